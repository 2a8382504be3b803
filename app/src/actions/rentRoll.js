import {
  IMPORT_LIMITS,
  explain,
  i18n,
  importEdits,
  importRefusal,
  readRentRoll,
} from "@acquisition-crm/core";
import { pickDocuments, readPicked } from "../services/device/documentPicker";
import { keepDocument } from "./documents";
import { readStored, saveUndoably } from "./records";

/**
 * Lets the person choose a file and reads it, after `onChosen()`. Resolves to the rent roll with
 * its `file`, to `{ error }`, or to null if they cancel.
 */
export const chooseRentRoll = (locale, onChosen) => async () => {
  try {
    // Any type: mail apps and clouds often pass a spreadsheet on under the wrong one.
    const [file] = await pickDocuments();
    if (!file) return null;
    if (file.size > IMPORT_LIMITS.bytes) return importRefusal("tooLarge");
    onChosen();
    const roll = await readRentRoll(await readPicked(file.uri), { locale });
    return { ...roll, file };
  } catch (error) {
    return {
      error: `${i18n.t("The file could not be opened.")} ${explain(error)}`,
    };
  }
};

/** Writes the steps of `planImport` as one change that can be undone, and keeps `file` if given. */
export const importUnits = (propertyId, steps, file) => async (dispatch) => {
  const deleted = (await dispatch(readStored(({ bin }) => bin.list())))
    .filter(({ entity }) => entity === "Unit")
    .map(({ record }) => record);
  const edits = importEdits(propertyId, steps, deleted);
  const saved =
    edits.length === 0 ||
    (await dispatch(saveUndoably(i18n.t("Rent roll imported"), ...edits)));
  if (saved && file) await dispatch(keepDocument(propertyId, file));
  return saved;
};
