// expo-document-picker, and Android's expo-intent-launcher.
import { putInCache, readBytes } from "./disk";

/** `picked` holds each file that the person picks as `{ name, bytes }`; `viewed` what a viewer got. */
export const systemFiles = {};

beforeEach(() => Object.assign(systemFiles, { picked: [], viewed: [] }));

export async function getDocumentAsync({ multiple }) {
  const { picked } = systemFiles;
  if (picked.length === 0) return { canceled: true, assets: null };
  const assets = picked
    .slice(0, multiple ? undefined : 1)
    .map(({ name, bytes }) => ({
      name,
      size: bytes.length,
      uri: putInCache(bytes, name.split(".").pop()),
    }));
  return { canceled: false, assets };
}

export async function startActivityAsync(action, { data, flags }) {
  if (!data.startsWith("content://"))
    throw new Error("FileUriExposedException");
  if (action !== "android.intent.action.VIEW" || !(flags & 1))
    throw new Error("No app may read this file");
  systemFiles.viewed.push({
    name: decodeURIComponent(data.split("/").pop()),
    bytes: readBytes(data.replace("content://", "file://")),
  });
}
