import { statfsSync } from "node:fs";
import { writeFile } from "node:fs/promises";
import path from "node:path";

/** `{ free, total }` in bytes, of the disk that holds this folder. */
export function diskSpace(folder) {
  const { bsize, bavail, blocks } = statfsSync(folder);
  return { free: bavail * bsize, total: blocks * bsize };
}

/** Throws where the folder takes no writes. */
export const tryWriting = (folder) =>
  writeFile(path.join(folder, "write-test"), "");
