import {
  answerId,
  completionId,
  describeViewing,
  newId,
} from "@acquisition-crm/core";
import { selectProperty } from "../reducers/deals";
import { selectById } from "../reducers/records";
import { selectRecording, selectViewing } from "../reducers/viewings";
import { locateOnce } from "../services/device/location";
import { currentWorkspace } from "../services/session";
import { logged } from "./activities";
import { stageMove } from "./properties";
import { saveEdits, saveWhileTyping } from "./records";
import { plannedViewingsDone } from "./tasks";
import { forgetProgress, noteProgress } from "./viewingProgress";
import { stopRecording } from "./voiceNotes";

// Not exported: starting a viewing is the only way to the position.
const locateViewing = (ids) => async (dispatch, getState) => {
  const workspace = currentWorkspace();
  const { viewingId } = ids;
  await dispatch(noteProgress(viewingId, { locating: "asking" }));
  const { outcome, fix } = await locateOnce();
  if (currentWorkspace() !== workspace || !selectViewing(getState(), ids))
    return;

  if (fix)
    await dispatch(
      saveEdits({ entity: "Viewing", id: viewingId, fields: fix }),
    );
  await dispatch(noteProgress(viewingId, { locating: outcome }));
};

/** Resolves to the new viewing's id, or null. Its position arrives behind it, or not at all. */
export const startViewing = (propertyId) => async (dispatch) => {
  const id = newId();
  const startedAt = new Date().toISOString();
  const fields = { propertyId, startedAt, status: "draft" };
  if (!(await dispatch(saveEdits({ entity: "Viewing", id, fields }))))
    return null;

  dispatch(locateViewing({ propertyId, viewingId: id }));
  return id;
};

/** `changes` is `{ rating }` or `{ comment }`. */
export const answerQuestion = (viewingId, questionKey, changes) =>
  saveWhileTyping({
    entity: "Answer",
    id: answerId(viewingId, questionKey),
    fields: { viewingId, questionKey, ...changes },
  });

/** Resolves to whether it worked. The viewing's answers and media must be in the store. */
export const finishViewing =
  ({ id, propertyId }, format) =>
  async (dispatch, getState) => {
    if (selectRecording(getState())) await dispatch(stopRecording());
    const state = getState();
    const all = (entity) => Object.values(selectById(state, entity, id));
    const summary = describeViewing(all("Answer"), all("Media"), format);
    const wasPlanned =
      selectProperty(state, propertyId)?.stage === "viewingPlanned";
    const fields = { status: "done", finishedAt: new Date().toISOString() };

    const saved = await dispatch(
      saveEdits(
        { entity: "Viewing", id, fields },
        logged(
          "viewingFinished",
          { propertyId, viewingId: id, summary },
          completionId(id),
        ),
        ...plannedViewingsDone(state, propertyId),
        ...(wasPlanned
          ? stageMove(state, propertyId, "viewed", { automatic: true })
          : []),
      ),
    );
    if (saved) await dispatch(forgetProgress(id));
    return saved;
  };
