import { readFile, stat } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import zlib from "node:zlib";
import pLimit from "p-limit";

const WORTH_COMPRESSING = /\.(css|ico|js|json|svg|ttf|wasm)$/;

const COMPRESSORS = {
  br: (bytes) =>
    promisify(zlib.brotliCompress)(bytes, {
      params: { [zlib.constants.BROTLI_PARAM_QUALITY]: 4 },
    }),
  gzip: promisify(zlib.gzip),
};

/**
 * Middleware that serves a folder's scripts and fonts compressed, and keeps each result. Compressing
 * for every request takes 10 MB of memory each time, and needs no sign-in.
 */
export function compressedOnce(folder, setHeaders) {
  const inTurn = pLimit(2);
  // By the file itself, since many paths can spell one name.
  const kept = new Map();

  return async (request, response, next) => {
    if (!WORTH_COMPRESSING.test(request.path)) return next();
    response.vary("Accept-Encoding");
    const encoding = Object.keys(COMPRESSORS).find((name) =>
      request.acceptsEncodings(name),
    );
    // Hidden names and ".." are left to the caller's own file server.
    if (!encoding || /[/\\]\./.test(request.path)) return next();
    const file = path.join(folder, request.path);
    const stats = await stat(file, { bigint: true }).catch(() => null);
    if (!stats?.isFile()) return next();

    const key = `${stats.ino}-${stats.mtimeMs}-${stats.size}-${encoding}`;
    if (!kept.has(key)) {
      const compressing = inTurn(async () =>
        COMPRESSORS[encoding](await readFile(file)),
      );
      kept.set(key, compressing);
      compressing.catch(() => kept.delete(key));
    }
    const bytes = await kept.get(key);
    setHeaders(response);
    response
      .type(path.extname(file))
      .set({ "Content-Encoding": encoding, ETag: `W/"${key}"` })
      .send(bytes);
  };
}
