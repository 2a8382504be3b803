import { ENTITIES, declarationOf } from "@acquisition-crm/core";
import { recordsStored } from "../reducers/records";
import { syncStatusChanged } from "../reducers/sync";
import { currentWorkspace } from "../services/session";
import { findOvertakenWork } from "./bin";
import { recoverPickedFiles } from "./pickedFiles";
import { locateWaitingAddresses } from "./places";
import { followStoredChanges } from "./storedChanges";
import { showUploads } from "./uploads";
import { recoverRecordings } from "./voiceNotes";

const LOADED_WITH_PROPERTIES = ENTITIES.filter(
  (entity) => entity !== "Property" && !declarationOf(entity).loadsOnDemand,
);

/** Fills the store from a workspace that has just opened, and keeps it up to date. */
export const showWorkspace = (workspace) => async (dispatch) => {
  const { records, sync } = workspace;
  dispatch(followStoredChanges(workspace));
  sync?.events.on("status", (status) => dispatch(syncStatusChanged(status)));
  sync?.events.on("synced", () => dispatch(locateWaitingAddresses()));
  sync?.events.on("synced", () => dispatch(findOvertakenWork(workspace)));

  // Properties come first, so that the Board can prepare its cards while the rest is read.
  for (const entities of [["Property"], LOADED_WITH_PROPERTIES])
    dispatch(recordsStored(await records.listAll(entities)));
  if (sync) dispatch(syncStatusChanged(await sync.status()));
  await dispatch(showUploads(workspace));
};

/** Takes up what was left when the workspace was last open. */
export const resumeWork = (workspace) => (dispatch) => {
  if (workspace !== currentWorkspace()) return;
  workspace.catchUp();
  dispatch(recoverPickedFiles());
  dispatch(recoverRecordings());
};
