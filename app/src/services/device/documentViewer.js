import { Problem, i18n } from "@acquisition-crm/core";
import * as FileSystem from "expo-file-system/legacy";
import { startActivityAsync } from "expo-intent-launcher";
import { shareAsync } from "expo-sharing";
import { Platform } from "react-native";
import { removeFile } from "./mediaFiles";
import { shownTypeOf } from "./shownTypes";

const GRANT_READ_URI_PERMISSION = 1;

const LONGEST_NAME_BYTES = 255;

// A long name loses its start, since its end holds the extension.
function asFileName(name) {
  const letters = [...name.replace(/[/\\\0]|^\.+$/g, "_")];
  while (new TextEncoder().encode(letters.join("")).length > LONGEST_NAME_BYTES)
    letters.shift();
  return letters.join("");
}

/** Removes the copy that the system's viewer got last. */
export const forgetViewedDocument = () =>
  removeFile(`${FileSystem.cacheDirectory}viewed/`);

/**
 * Hands the system a copy under the document's own name, from which it also takes the type. An
 * iPhone has no app to hand a PDF or a picture to, so this gives that copy's URI, to be shown.
 */
export async function viewDocument(uri, name) {
  const folder = `${FileSystem.cacheDirectory}viewed/`;
  const copy = folder + encodeURIComponent(asFileName(name));
  await forgetViewedDocument();
  await FileSystem.makeDirectoryAsync(folder, { intermediates: true });
  await FileSystem.copyAsync({ from: uri, to: copy });

  if (Platform.OS === "ios")
    return shownTypeOf(name) ? copy : void (await shareAsync(copy));
  await startActivityAsync("android.intent.action.VIEW", {
    data: await FileSystem.getContentUriAsync(copy),
    flags: GRANT_READ_URI_PERMISSION,
  }).catch((cause) => {
    throw new Problem(i18n.t("No app on this phone opens this kind of file."), {
      cause,
    });
  });
}
