import { createHash } from "node:crypto";
import { createWriteStream } from "node:fs";
import { finished } from "node:stream/promises";
import { promisify } from "node:util";
import multer from "multer";
import { LIMITS } from "#core";
import { ApiError, inMiB, invalid, tooLarge } from "../http/errors.js";
import { SECOND } from "../time.js";

const ROOM_FOR_FIELDS = 64 * 1024;
// What waits here is still written when the connection breaks. What waits in the request is not.
const WRITE_BUFFER_BYTES = 512 * 1024;
// A phone that lost its signal never says so, and may be back on another connection at once.
const KEEP_EVERY_MS = 2 * SECOND;

const fileTooLarge = () =>
  tooLarge(`A file may be at most ${inMiB(LIMITS.fileBytes)}.`);

const cutShort = () =>
  new ApiError(
    400,
    "bad_request",
    "The upload was cut short or is not a multipart form.",
  );

async function saveAndHash(stream, target, checkRoom) {
  const hash = createHash("sha256");
  const closed = new Promise((resolve) => target.on("close", resolve));
  let arrived = 0;
  stream.on("data", (chunk) => {
    hash.update(chunk);
    try {
      checkRoom((arrived += chunk.length));
    } catch (error) {
      target.destroy(error);
    }
  });
  stream.pipe(target);
  try {
    await Promise.all([finished(stream), finished(target)]);
  } finally {
    target.end();
    // Or a file that is still being opened could appear after it was cleared away.
    await closed;
  }
  return { size: target.bytesWritten, sha256: hash.digest("hex") };
}

function refusalFor(error) {
  if (error instanceof ApiError) return error;
  // Our own disk failing is no fault of the request.
  if (error.syscall === "open" || error.syscall === "write") return error;
  if (error.code === "LIMIT_FILE_SIZE") return fileTooLarge();
  if (error instanceof multer.MulterError)
    return invalid({ [error.field ?? "file"]: error.message });
  return cutShort();
}

/**
 * Streams a form's file to `path`, and gives `{ fields, file: { path, size, sha256 } }`. While that
 * takes long, and when the connection breaks, `keep(fields, bytesWritten)` gets what has arrived.
 * `checkRoom(bytes)` may end it by throwing.
 */
export async function receiveUpload(
  request,
  response,
  { path, keep, checkRoom },
) {
  if (request.get("Content-Length") > LIMITS.fileBytes + ROOM_FOR_FIELDS)
    throw fileTooLarge();
  if (request.destroyed) throw cutShort();

  let saving;
  let source;
  let target;
  const readForm = multer({
    limits: {
      fileSize: LIMITS.fileBytes,
      files: 1,
      fields: 20,
      fieldSize: 1024,
      fieldNestingDepth: 0,
    },
    storage: {
      _handleFile(_request, { stream }, done) {
        source = stream;
        target = createWriteStream(path, {
          mode: 0o600,
          highWaterMark: WRITE_BUFFER_BYTES,
        });
        saving = saveAndHash(stream, target, checkRoom);
        saving.then((saved) => done(null, saved), done);
      },
      _removeFile: (_request, _file, done) => done(null),
    },
  }).single("file");

  const keepSoFar = () => target && keep(request.body, target.bytesWritten);
  const timer = setInterval(keepSoFar, KEEP_EVERY_MS);
  try {
    await promisify(readForm)(request, response);
  } catch (error) {
    source?.destroy();
    await saving?.catch(() => {});
    if (!request.complete) await keepSoFar();
    throw refusalFor(error);
  } finally {
    clearInterval(timer);
  }
  if (!saving) throw invalid({ file: "Required, in a multipart form" });
  return { fields: request.body, file: { path, ...(await saving) } };
}
