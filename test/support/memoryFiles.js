import { createHash, randomUUID } from "node:crypto";

const isJpeg = (bytes) => bytes[0] === 0xff && bytes[1] === 0xd8;

/**
 * A phone's files in memory: `stored` by name, and the `cache` that captures land in. Unless
 * `encode(bytes, size)` is given, a JPEG is its own encoding.
 */
export function createMemoryFiles({
  encode = (bytes) => (isJpeg(bytes) ? bytes : null),
} = {}) {
  const stored = new Map();
  const cache = new Map();

  function bytesIn(folder, name) {
    if (!folder.has(name)) throw new Error(`No such file: ${name}`);
    return folder.get(name);
  }

  return {
    stored,
    cache,
    /** Puts bytes where a camera would, and gives their URI. */
    capture(bytes) {
      const uri = `cache/${randomUUID()}`;
      cache.set(uri, bytes);
      return uri;
    },

    async keep(uri, name) {
      stored.set(name, bytesIn(cache, uri));
      cache.delete(uri);
    },
    async source(uri) {
      const bytes = bytesIn(cache, uri);
      const read = async (at, length) => bytes.subarray(at, at + length);
      return { size: bytes.length, read };
    },
    discard: async (uri) => void cache.delete(uri),
    list: async () => [...stored.keys()],
    size: async (name) => stored.get(name)?.length ?? null,
    read: async (name) => bytesIn(stored, name),
    blob: async (name) => new Blob([bytesIn(stored, name)]),
    write: async (name, bytes) => void stored.set(name, Buffer.from(bytes)),
    remove: async (name) => void stored.delete(name),
    uriOf: async (name) => name,
    sha256: async (bytes) => createHash("sha256").update(bytes).digest("hex"),
    async toJpegs(name, sizes) {
      const bytes = bytesIn(stored, name);
      const jpegs = await Promise.all(sizes.map((size) => encode(bytes, size)));
      return jpegs.includes(null) ? null : jpegs;
    },
  };
}

/** Carries files to the fake backend's `transport`. */
export const fakeFileTransport = (transport, files) => async (request) =>
  transport({
    ...request,
    bytes:
      request.file &&
      (await files.read(request.file)).subarray(
        request.range?.start,
        request.range?.end,
      ),
  });
