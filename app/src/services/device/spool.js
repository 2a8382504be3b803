// Where a recording lies while it runs: the file that expo-audio writes, in a folder of the documents.
import { adtsDurationMs } from "@acquisition-crm/core";
import * as FileSystem from "expo-file-system/legacy";
import { readFile, removeFile } from "./mediaFiles";

// Relative, because iOS moves the documents on an update.
export const spoolOf = (uri) => uri.split("/").slice(-2).join("/");

// Release 0.2.1 recorded into the cache.
const placesOf = (spool) =>
  [FileSystem.documentDirectory, FileSystem.cacheDirectory].map(
    (folder) => folder + spool,
  );

/** `{ uri, durationMs }` of what was recorded, or null when nothing is there. */
export async function readSpool(spool) {
  for (const uri of placesOf(spool)) {
    if ((await FileSystem.getInfoAsync(uri)).size)
      return { uri, durationMs: adtsDurationMs(await readFile(uri)) };
  }
  return null;
}

export const removeSpool = (spool) =>
  Promise.all(placesOf(spool).map(removeFile));
