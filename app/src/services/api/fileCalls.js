// The calls that carry a file. They go through a `fileTransport`, which takes a transport's request
// with `signal` and `onProgress(share)`. An upload adds `form`, the name of its `file`, and a `range`
// of `{ start, end }` unless it sends the whole. A download's body is its bytes.
import { Problem, i18n, ownerOf } from "@acquisition-crm/core";
import { networkError } from "./ApiError.js";
import { REPLIES } from "./replies.js";
import { createStallGuard } from "./stallGuard.js";

const STALL_MS = 60_000;

// It ends the wait itself, since a cancelled native transfer does not always report back.
export const guarded =
  ({ fileTransport, clock, signal, onProgress }) =>
  (request) =>
    new Promise((resolve, reject) => {
      if (signal?.aborted) throw networkError();
      const guard = createStallGuard(clock, STALL_MS, signal);
      guard.signal.addEventListener("abort", () => {
        guard.end();
        reject(networkError());
      });
      fileTransport({
        ...request,
        signal: guard.signal,
        onProgress(share) {
          guard.progressed();
          if (!guard.signal.aborted) onProgress?.(share);
        },
      })
        .finally(guard.end)
        .then(resolve, reject);
    });

const isWholeFile = ({ headers, body }) =>
  /^(image\/|audio\/|application\/octet-stream)/.test(
    headers["content-type"],
  ) && body.length === Number(headers["content-length"] ?? body.length);

// A login page answers 200 too, and must not be kept as a photo.
const refusingOtherContent = (send) => async (request) => {
  const reply = await send(request);
  return reply.status !== 200 || isWholeFile(reply)
    ? reply
    : { ...reply, body: null };
};

const download = (call, path, options) =>
  call(
    { method: "GET", path },
    REPLIES.bytes,
    refusingOtherContent(guarded(options)),
  );

/** Their `options` are `{ fileTransport, clock, signal, onProgress }`. */
export const fileCalls = (call) => ({
  /** Gives `{ received }` while more is due, and else a receipt that echoes the id, size and SHA-256. */
  async upload(item, options, range = { start: 0, end: item.size }) {
    const { id, kind, size, sha256, localUri } = item;
    const request = {
      method: "POST",
      path: "/media",
      form: {
        ...ownerOf(item),
        id,
        kind,
        size: String(size),
        sha256,
        offset: String(range.start),
      },
      file: localUri,
      range: range.end - range.start < size ? range : undefined,
    };
    const replies = REPLIES.upload.or(REPLIES.received);
    const reply = await call(request, replies, guarded(options));
    if ("received" in reply) return reply;
    if (reply.id !== id || reply.size !== size || reply.sha256 !== sha256) {
      throw new Problem(
        i18n.t("The server's receipt does not match the file."),
      );
    }
    return reply;
  },

  /** How much of an upload the server has. After a break, it waits a moment for more than `beyond`. */
  async bytesReceived({ id, size, sha256 }, beyond) {
    const query = { size, sha256, beyond };
    const request = { method: "GET", path: `/media/${id}/upload`, query };
    return (await call(request, REPLIES.received)).received;
  },

  download: (id, options) => download(call, `/media/${id}/file`, options),

  downloadThumbnail: (id, options) =>
    download(call, `/media/${id}/thumbnail`, options),
});
