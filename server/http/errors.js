import { fieldErrors } from "#core";
import { DISK_PROBLEMS, diskProblemOf } from "./diskProblems.js";

/** A refusal that the client is meant to read. */
export class ApiError extends Error {
  constructor(status, code, message, fields) {
    super(message);
    Object.assign(this, { status, code, fields });
  }
}

export const notFound = (message = "Nothing was found at this address.") =>
  new ApiError(404, "not_found", message);

export const tooLarge = (message) => new ApiError(413, "too_large", message);

export const inMiB = (bytes) => `${bytes / 1024 ** 2} MiB`;

export function invalid(fields) {
  const problems = Object.entries(fields).map(
    ([field, problem]) => `${field || "body"}: ${problem}`,
  );
  return new ApiError(422, "invalid", problems.join("; "), fields);
}

/** The checked input, or a 422 that names each bad field. */
export function parse(schema, input) {
  const parsed = schema.safeParse(input ?? {});
  if (!parsed.success) throw invalid(fieldErrors(parsed.error));
  return parsed.data;
}

function asApiError(error) {
  if (error instanceof ApiError) return error;
  if (error.type === "entity.too.large")
    return tooLarge(`This request may hold at most ${inMiB(error.limit)}.`);
  // The parser's own message would quote the body.
  if (error.type === "entity.parse.failed")
    return new ApiError(400, "bad_request", "The body is not a JSON object.");
  if (error.type === "encoding.unsupported")
    return new ApiError(415, "bad_request", "Send the body uncompressed.");
  if (error.status >= 400 && error.status < 500)
    return new ApiError(error.status, "bad_request", "Unreadable request.");
  return null;
}

const SERVER_FAULT = new ApiError(
  500,
  "server_error",
  "The server could not do this. Try again later.",
);

function faultFor(error) {
  const code = diskProblemOf(error);
  return code ? new ApiError(507, code, DISK_PROBLEMS[code]) : SERVER_FAULT;
}

/** The last handler. `onFault` hears of each error that is the server's own. */
export const answerErrors = (log, onFault) =>
  // eslint-disable-next-line no-unused-vars -- Express knows an error handler by its four parameters.
  function answerError(error, request, response, _next) {
    const refusal = asApiError(error);
    if (!refusal) {
      const { method, path } = request;
      log.error({ err: error, method, path }, "A request failed");
      onFault(error);
    }
    if (response.headersSent) return response.destroy();

    const { status, code, message, fields } = refusal ?? faultFor(error);
    if (status === 401) response.set("WWW-Authenticate", "Bearer");
    if (status === 507) response.set("Retry-After", 60);
    response.status(status).json({ error: { code, message, fields } });
  };
