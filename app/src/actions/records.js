import { explain, i18n, newId } from "@acquisition-crm/core";
import { noticeDismissed, problemShown, undoOffered } from "../reducers/notice";
import {
  fieldsTyped,
  recordsStored,
  selectUnsaved,
  typingSaved,
} from "../reducers/records";
import { currentWorkspace } from "../services/session";

/** Runs `work(workspace)` and tells the person if it fails. Resolves to whether it worked. */
export const attempt = (failure, work) => async (dispatch) => {
  try {
    await work(currentWorkspace());
    return true;
  } catch (error) {
    dispatch(problemShown(`${failure} ${explain(error)}`));
    return false;
  }
};

/** Saves `{ entity, id, fields }` edits in one transaction. Resolves to whether it worked. */
export const saveEdits = (...edits) =>
  attempt(i18n.t("Not saved."), ({ records }) => records.save(edits));

/** The same, followed by a notice that shows `message` and offers "Undo". */
export const saveUndoably =
  (message, ...edits) =>
  (dispatch) =>
    dispatch(
      attempt(i18n.t("Not saved."), async ({ records }) =>
        dispatch(undoOffered({ message, undo: await records.save(edits) })),
      ),
    );

export const undoSave = (undo) => (dispatch) => {
  dispatch(noticeDismissed());
  return dispatch(saveEdits(...undo));
};

export const deleteRecord = (entity, id, message = i18n.t("Deleted")) =>
  saveUndoably(message, { entity, id, fields: { deleted: true } });

const beingWritten = new Set();

/**
 * For a keystroke: shows the edit at once and writes it behind. `fields` must be valid and name
 * the record's parent. Keystrokes that come during a write share the next one, so a slow disk is
 * never more than one write behind. What a failed write held goes out with the next keystroke.
 */
export const saveWhileTyping = (edit) => async (dispatch, getState) => {
  const { entity, id } = edit;
  const key = `${entity}/${id}`;
  const unsaved = () => selectUnsaved(getState(), entity, id);
  dispatch(fieldsTyped(edit));
  if (beingWritten.has(key)) return;

  beingWritten.add(key);
  for (let fields; unsaved() && unsaved() !== fields;) {
    fields = unsaved();
    if (await dispatch(saveEdits({ entity, id, fields })))
      dispatch(typingSaved({ entity, id, fields }));
  }
  beingWritten.delete(key);
};

/** Brings stored records into the store, such as `("Media", { viewingId })`. */
export const loadRecords = (entity, where) => async (dispatch) => {
  const records = await currentWorkspace().records.list(entity, where);
  dispatch(recordsStored(records.map((record) => ({ entity, record }))));
};

/** The edit that logs an Activity now. `about` is `{ propertyId, contactId }`, or one of them. */
export const activity = (type, text, about) => ({
  entity: "Activity",
  id: newId(),
  fields: { ...about, type, text, at: new Date().toISOString() },
});
