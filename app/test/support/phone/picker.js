// expo-image-picker.
import { Platform } from "react-native";
import { putInCache } from "./disk";

/**
 * `pick` gives the bytes of the photos that the person picks. `pending` holds those that Android
 * kept when it ended the app behind the picker.
 */
export const picker = {};

beforeEach(() => Object.assign(picker, { pick: () => [], pending: null }));

const resultOf = (photos) =>
  photos.length === 0
    ? { canceled: true, assets: null }
    : {
        canceled: false,
        assets: photos.map((bytes, index) => ({
          uri: putInCache(bytes),
          fileName: `IMG_${index + 1}.jpg`,
        })),
      };

// Stands for the worst that iOS holds: a 10-bit HEIC, which the encoder cannot draw.
const asStoredOnIos = () => Buffer.from("ftypheix");

export async function launchImageLibraryAsync(options) {
  const photos = await picker.pick();
  const isConverted = options.preferredAssetRepresentationMode === "compatible";
  return resultOf(
    Platform.OS === "ios" && !isConverted ? photos.map(asStoredOnIos) : photos,
  );
}

export async function getPendingResultAsync() {
  const { pending } = picker;
  picker.pending = null;
  return pending && resultOf(pending);
}
