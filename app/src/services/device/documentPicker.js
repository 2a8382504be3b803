import { getDocumentAsync } from "expo-document-picker";

export {
  readFile as readPicked,
  removeFile as discardPicked,
} from "./mediaFiles";

/**
 * The system's file picker, which needs no permission. Gives `{ uri, name, size }` for each file,
 * and nothing when it is cancelled. `types` are content types.
 */
export async function pickDocuments({ multiple = false, types = "*/*" } = {}) {
  const { assets } = await getDocumentAsync({
    type: types,
    multiple,
    base64: false,
  });
  return (assets ?? []).map(({ uri, name, size }) => ({ uri, name, size }));
}
