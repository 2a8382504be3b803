import pLimit from "p-limit";
import { BadFile } from "../media/soundBytes.js";

const FILES_AT_ONCE = 4;

/** Runs `read` on each file, and gives `{ file, reason }` for those that it finds lost. */
export async function findBadFiles(files, read) {
  const bad = [];
  let failure;
  // Nothing may still be running when an error reaches the caller, who closes the stores.
  await pLimit(FILES_AT_ONCE).map(files, async (file) => {
    if (failure) return;
    try {
      await read(file);
    } catch (error) {
      if (error instanceof BadFile) bad.push({ file, reason: error.message });
      else failure ??= error;
    }
  });
  if (failure) throw failure;
  return bad;
}
