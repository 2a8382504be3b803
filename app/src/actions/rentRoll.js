import {
  IMPORT_LIMITS,
  explain,
  i18n,
  importRefusal,
  newId,
  readRentRoll,
} from "@acquisition-crm/core";
import { pickDocuments, readPicked } from "../services/device/documentPicker";
import { keepDocument } from "./documents";
import { saveUndoably } from "./records";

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

function editsOf(propertyId, { action, unit, changes }) {
  const fields = {
    add: { ...unit, propertyId },
    change: changes,
    remove: { deleted: true },
  }[action];
  return fields ? { entity: "Unit", id: unit.id ?? newId(), fields } : [];
}

/** Writes the steps of `planImport` as one change that can be undone, and keeps `file` if given. */
export const importUnits = (propertyId, steps, file) => async (dispatch) => {
  const edits = steps.flatMap((step) => editsOf(propertyId, step));
  const saved =
    edits.length === 0 ||
    (await dispatch(saveUndoably(i18n.t("Rent roll imported"), ...edits)));
  if (saved && file) await dispatch(keepDocument(propertyId, file));
  return saved;
};
