// Files on their way to another app, under the names that the person will see.
import { newId } from "@acquisition-crm/core";
import { File } from "expo-file-system";
import * as FileSystem from "expo-file-system/legacy";
import { shareAsync } from "expo-sharing";
import { Share } from "react-native";
import { removeFile } from "./mediaFiles";

const root = () => `${FileSystem.cacheDirectory}outgoing/`;

// An app on Android reads a shared file after the sheet has closed, so the last few stay.
const KEPT = 3;

export const removeOutgoingFiles = () => removeFile(root());

/** A place for a new file of this name. */
export async function outgoingUri(name) {
  const folder = `${root()}${newId()}/`;
  await FileSystem.makeDirectoryAsync(folder, { intermediates: true });
  const oldestFirst = (await FileSystem.readDirectoryAsync(root())).sort();
  for (const old of oldestFirst.slice(0, -KEPT)) await removeFile(root() + old);
  return folder + encodeURIComponent(name);
}

/** Gives the `uri` of a file with these bytes. */
export async function writeOutgoing({ name, bytes }) {
  const uri = await outgoingUri(name);
  new File(uri).write(bytes);
  return uri;
}

/** Resolves when the share sheet closes. It does not tell whether anything was sent. */
export const shareFile = ({ uri, name, type }) =>
  shareAsync(uri, { mimeType: type, dialogTitle: name });

/** Resolves to "shared", or to "dismissed", which only iOS tells. */
export async function shareText(message) {
  const { action } = await Share.share({ message });
  return action === Share.dismissedAction ? "dismissed" : "shared";
}
