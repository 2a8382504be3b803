// Write-only: the app can add a photo to the gallery, and read none.
import { copyAsync } from "expo-file-system/legacy";
import {
  requestPermissionsAsync,
  saveToLibraryAsync,
} from "expo-media-library/legacy";
import { removeFile } from "./mediaFiles";

const WRITE_ONLY = true;

export const mayAddToGallery = async () =>
  (await requestPermissionsAsync(WRITE_ONLY, [])).granted;

/** Copies a cache file that is about to move. Gives the function that puts it in the gallery. */
export async function setAsideForGallery(uri) {
  const copy = uri.replace(/\.\w+$/, "-copy$&");
  await copyAsync({ from: uri, to: copy });
  return () => saveToLibraryAsync(copy).finally(() => removeFile(copy));
}
