import {
  getPendingResultAsync,
  launchImageLibraryAsync,
} from "expo-image-picker";

/** A phone's pickers close, then copy every file, from the cloud if need be, and only then answer. */
export const PICKERS_COPY_FIRST = true;

const picksIn = (result) =>
  result?.assets?.map(({ uri, fileName }) => ({
    uri,
    name: fileName ?? uri.split("/").pop(),
  })) ?? [];

/** Gives each `{ uri, name }`. The system's picker hands over only what the person picks, and so needs no permission. */
export const pickPhotos = async () =>
  picksIn(
    await launchImageLibraryAsync({
      mediaTypes: "images",
      allowsMultipleSelection: true,
      // No compression here; the upload queue re-encodes them.
      quality: 1,
      // iOS then turns HEIC into JPEG. The encoder cannot draw a 10-bit HEIC, such as an HDR screenshot.
      preferredAssetRepresentationMode: "compatible",
    }),
  );

/** What was picked while Android had ended the app behind the picker. It is given once. */
export const photosPickedMeanwhile = async () =>
  picksIn(await getPendingResultAsync());
