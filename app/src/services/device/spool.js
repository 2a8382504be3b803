// Where a recording lies while it runs: the file that expo-audio writes, in a folder of the cache.
import { adtsDurationMs } from "@acquisition-crm/core";
import * as FileSystem from "expo-file-system/legacy";
import { readFile, removeFile } from "./mediaFiles";

// Relative, because iOS moves the cache on an update.
export const spoolOf = (uri) => uri.split("/").slice(-2).join("/");

const uriOf = (spool) => `${FileSystem.cacheDirectory}${spool}`;

/** `{ uri, durationMs }` of what was recorded, or null when nothing is there. */
export async function readSpool(spool) {
  const uri = uriOf(spool);
  if (!(await FileSystem.getInfoAsync(uri)).size) return null;
  return { uri, durationMs: adtsDurationMs(await readFile(uri)) };
}

export const removeSpool = (spool) => removeFile(uriOf(spool));
