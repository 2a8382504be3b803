import { buffer } from "node:stream/consumers";
import { promisify } from "node:util";
import yauzl from "yauzl";

/** A ZIP's files by name. It rejects a broken archive, and a name that leads out of it. */
export async function unzip(bytes) {
  const zip = await promisify(yauzl.fromBuffer)(Buffer.from(bytes), {
    lazyEntries: true,
    strictFileNames: true,
  });
  const open = promisify(zip.openReadStream.bind(zip));
  const files = {};
  return new Promise((resolve, reject) => {
    zip.on("error", reject).on("end", () => resolve(files));
    zip.on("entry", (entry) =>
      open(entry)
        .then(buffer)
        .then((content) => {
          files[entry.fileName] = content;
          zip.readEntry();
        }, reject),
    );
    zip.readEntry();
  });
}
