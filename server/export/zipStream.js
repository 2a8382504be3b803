import { PassThrough } from "node:stream";
import { finished, pipeline } from "node:stream/promises";
import { ZipFile } from "yazl";

/**
 * A ZIP as a stream, of the `{ name, content, compress }` that `entries` yields. Each entry is
 * asked for once the one before has been read. A failure, or a reader that hangs up, ends both sides.
 * `comment()` is asked for last.
 */
export function zipStream(entries, comment) {
  const zip = new ZipFile();
  const output = zip.outputStream;
  const closed = new AbortController();
  const { signal } = closed;
  output.on("close", () => closed.abort());
  zip.on("error", (error) => output.destroy(error));

  // yazl keeps what it is given until the ZIP ends, so it gets a function and not each stream.
  let entry;
  const openEntry = (done) => done(null, entry);

  async function fill() {
    for await (const { name, content, compress } of entries) {
      entry = new PassThrough();
      zip.addReadStreamLazy(name, { compress }, openEntry);
      await pipeline(content, entry, { signal });
      // A small entry fits the stream's buffer, and many of them would pile up there.
      await finished(entry, { signal });
    }
    zip.end({ comment: comment?.() });
  }
  fill().catch((error) => output.destroy(error));
  return output;
}
