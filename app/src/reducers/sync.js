import { createSelector, createSlice } from "@reduxjs/toolkit";
import { selectFailedTypingCount } from "./records";
import { selectPendingUploadCount } from "./uploads";

const slice = createSlice({
  name: "sync",
  initialState: {
    online: true,
    running: false,
    pending: 0,
    failed: 0,
    lastSyncAt: null,
    error: null,
    serverIsNewer: false,
    /** What one device has deleted while another worked on it: `{ items, noted }`. */
    overtaken: null,
  },
  reducers: {
    syncStatusChanged: (state, { payload }) =>
      void Object.assign(state, payload),
    overtakenFound: (state, { payload }) => void (state.overtaken = payload),
    connectivityChanged: (state, { payload }) => void (state.online = payload),
  },
});

export const syncReducer = slice.reducer;
export const { syncStatusChanged, overtakenFound, connectivityChanged } =
  slice.actions;

export const selectSync = (state) => state.sync;
export const selectIsOnline = (state) => state.sync.online;

/** The sync status with all else that has not reached the server: `uploads`, and `unsaved` text. */
export const selectSending = createSelector(
  [selectSync, selectPendingUploadCount, selectFailedTypingCount],
  (sync, uploads, unsaved) => ({ ...sync, uploads, unsaved }),
);

export function selectIsAllSent(state) {
  const { pending, failed, uploads, unsaved } = selectSending(state);
  return pending + failed + uploads + unsaved === 0;
}
