import { Problem, explain, i18n } from "@acquisition-crm/core";
import { noticeDismissed, problemShown, undoOffered } from "../reducers/notice";
import { recordsStored, selectTypingProblem } from "../reducers/records";
import { currentWorkspace } from "../services/session";
import { saveTyping } from "./typing";

export { saveWhileTyping } from "./typing";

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

/** Resolves to the list that `read(workspace)` gives, or tells the person and gives an empty one. */
export const readStored = (read) => async (dispatch) => {
  let list = [];
  await dispatch(
    attempt(i18n.t("Could not be read."), async (workspace) => {
      list = await read(workspace);
    }),
  );
  return list;
};

// What was typed goes first: a viewing must not count as finished without its last comment, and a
// late retry must not undo a later edit.
const saveAfterTyping = (edits, then) => (dispatch, getState) =>
  dispatch(
    attempt(i18n.t("Not saved."), async ({ records }) => {
      const typing = dispatch(saveTyping());
      if (typing) await typing;
      const problem = selectTypingProblem(getState());
      // A full disk is freed by deleting, so that must always be tried.
      if (problem && !edits.every(({ fields }) => fields.deleted))
        throw new Problem(problem);
      const undo = await records.save(edits);
      then?.(undo);
    }),
  );

/** Saves `{ entity, id, fields }` edits in one transaction. Resolves to whether it worked. */
export const saveEdits = (...edits) => saveAfterTyping(edits);

/** The same, followed by a notice that shows `message` and offers "Undo". */
export const saveUndoably =
  (message, ...edits) =>
  (dispatch) =>
    dispatch(
      saveAfterTyping(edits, (undo) =>
        dispatch(undoOffered({ message, undo })),
      ),
    );

export const undoSave = (undo) => (dispatch) => {
  dispatch(noticeDismissed());
  return dispatch(saveEdits(...undo));
};

export const deleteRecord = (entity, id, message = i18n.t("Deleted")) =>
  saveUndoably(message, { entity, id, fields: { deleted: true } });

/** Brings stored records into the store, such as `("Media", { viewingId })`. */
export const loadRecords = (entity, where) => async (dispatch) => {
  const records = await currentWorkspace().records.list(entity, where);
  dispatch(recordsStored(records.map((record) => ({ entity, record }))));
};
