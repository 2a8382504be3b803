import {
  IMPORT_LIMITS,
  explain,
  i18n,
  importEdits,
  importRefusal,
  readRentRoll,
  settlingRivalLists,
} from "@acquisition-crm/core";
import {
  discardPicked,
  pickDocuments,
  readPicked,
} from "../services/device/documentPicker";
import { keepDocument } from "./documents";
import { readStored, saveUndoably } from "./records";

async function read({ uri, name, size }, locale, onChosen) {
  if (size > IMPORT_LIMITS.bytes) return importRefusal("tooLarge");
  onChosen();
  const bytes = await readPicked(uri);
  return { ...(await readRentRoll(bytes, { locale })), file: { name, bytes } };
}

/**
 * Lets the person choose a file and reads it, after `onChosen()`. Resolves to the rent roll with
 * its `file`, to `{ error }`, or to null if they cancel.
 */
export const chooseRentRoll = (locale, onChosen) => async () => {
  try {
    // Any type: mail apps and clouds often pass a spreadsheet on under the wrong one.
    const [file] = await pickDocuments();
    if (!file) return null;
    // The picker's copy holds the tenants' names, so it must not stay in the cache.
    return await read(file, locale, onChosen).finally(() =>
      discardPicked(file.uri),
    );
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
  const edits = importEdits(propertyId, steps, deleted, Date.now());
  const saved =
    edits.length === 0 ||
    (await dispatch(saveUndoably(i18n.t("Rent roll imported"), ...edits)));
  if (saved && file) await dispatch(keepDocument(propertyId, file));
  return saved;
};

export const settleRivalLists = (lists, { keepsBoth }) =>
  saveUndoably(
    keepsBoth
      ? i18n.t("Both rent rolls kept")
      : i18n.t("Earlier rent roll deleted"),
    ...settlingRivalLists(lists, { keepsBoth }),
  );
