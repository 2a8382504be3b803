// expo-sharing. It takes only a local file, and does not tell whether anything was sent.
import { readBytes } from "./disk";

/** Each file that the share sheet got, as `{ name, bytes, mimeType }`. */
export const shareSheet = {};

beforeEach(() => void (shareSheet.files = []));

export async function shareAsync(uri, { mimeType } = {}) {
  if (!uri.startsWith("file://"))
    throw new Error("Only local file URLs are supported");
  const name = decodeURIComponent(uri.split("/").pop());
  shareSheet.files.push({ name, bytes: readBytes(uri), mimeType });
}
