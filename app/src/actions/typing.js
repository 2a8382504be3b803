// Text and numbers that save as they are typed. They show at once, and are written behind.
import { explain, i18n } from "@acquisition-crm/core";
import { problemShown } from "../reducers/notice";
import {
  fieldsTyped,
  selectTypingProblem,
  selectUnsavedEdits,
  typingProblemChanged,
  typingSaved,
} from "../reducers/records";
import { systemClock } from "../services/clock";
import { currentWorkspace } from "../services/session";
import { RefusedEdit } from "../services/storage/edits";

const RETRY_MS = 2000;

/** By workspace: `{ writing, cancelRetry }`. */
const writers = new WeakMap();

const writeUnsaved = (workspace) => async (dispatch, getState) => {
  const next = () =>
    workspace === currentWorkspace() && selectUnsavedEdits(getState())[0];

  for (let edit = next(); edit; edit = next()) {
    await workspace.records.save([edit]).catch((error) => {
      if (!(error instanceof RefusedEdit)) throw error;
      dispatch(problemShown(`${i18n.t("Not saved.")} ${explain(error)}`));
    });
    dispatch(typingSaved(edit));
  }
};

/**
 * Writes what has been typed, and after a failure keeps trying by itself. Keystrokes that come
 * during a write share the next one, so a slow disk is never more than one write behind.
 */
export const saveTyping = () => (dispatch, getState) => {
  const workspace = currentWorkspace();
  if (!workspace || selectUnsavedEdits(getState()).length === 0)
    return undefined;
  if (!writers.has(workspace)) writers.set(workspace, {});
  const writer = writers.get(workspace);

  function ended(problem) {
    writer.writing = null;
    if (workspace !== currentWorkspace()) return undefined;
    if (problem !== selectTypingProblem(getState()))
      dispatch(typingProblemChanged(problem));
    // A keystroke may have come between the last write and now.
    if (!problem) return dispatch(saveTyping());
    writer.cancelRetry = systemClock.after(RETRY_MS, () =>
      dispatch(saveTyping()),
    );
    return undefined;
  }

  writer.cancelRetry?.();
  writer.writing ??= dispatch(writeUnsaved(workspace)).then(
    () => ended(null),
    (error) => ended(explain(error)),
  );
  return writer.writing;
};

/** For a keystroke. `fields` must be valid, and name the record's parent. */
export const saveWhileTyping = (edit) => (dispatch) => {
  dispatch(fieldsTyped(edit));
  return dispatch(saveTyping());
};
