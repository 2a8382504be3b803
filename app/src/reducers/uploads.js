import {
  declarationOf,
  ownerFieldOf,
  ownerIdOf,
  parentFieldOf,
} from "@acquisition-crm/core";
import { createSelector, createSlice } from "@reduxjs/toolkit";
import { selectById, selectByParent, selectRecord } from "./records";
import { selectInDemo } from "./session";

const slice = createSlice({
  name: "uploads",
  initialState: {
    /** The items that the server has not confirmed, oldest first. */
    byId: {},
    /** From 0 to 1, for those under way. */
    progress: {},
    /** Confirmed items, whose records get their `remoteKey` only with the next pull. */
    confirmed: {},
    paused: false,
    /** `{ ownerId, done, total }` while picked files are copied. The counts come with the picker's answer. */
    picking: null,
    /** By property, for "Keep on this device": `{ total, here, fetching }`. */
    kept: {},
  },
  reducers: {
    uploadsChanged(state, { payload: items }) {
      for (const item of items) {
        state.byId[item.id] = item;
        delete state.confirmed[item.id];
        delete state.progress[item.id];
      }
    },
    uploadsConfirmed(state, { payload: ids }) {
      for (const id of ids) {
        state.confirmed[id] = true;
        delete state.byId[id];
        delete state.progress[id];
      }
    },
    uploadDropped: (state, { payload: id }) => void delete state.byId[id],
    uploadProgressed: (state, { payload: { id, share } }) =>
      void (state.progress[id] = share),
    uploadsPaused: (state, { payload }) => void (state.paused = payload),
    pickingChanged: (state, { payload }) => void (state.picking = payload),
    keptDealChanged(state, { payload: { propertyId, status } }) {
      if (status) state.kept[propertyId] = status;
      else delete state.kept[propertyId];
    },
  },
});

export const uploadsReducer = slice.reducer;
export const {
  uploadsChanged,
  uploadsConfirmed,
  uploadDropped,
  uploadProgressed,
  uploadsPaused,
  pickingChanged,
  keptDealChanged,
} = slice.actions;

export const selectUploads = createSelector(
  (state) => state.uploads.byId,
  (byId) => Object.values(byId),
);

const UPLOADED = { uploadState: "uploaded" };

/**
 * An item's queue row, or undefined when this device has nothing to upload for it. A confirmed item
 * reads "uploaded" at least until its record has a `remoteKey`.
 */
export const selectUpload = ({ uploads }, mediaId) =>
  uploads.byId[mediaId] ?? (uploads.confirmed[mediaId] ? UPLOADED : undefined);

export const selectPendingUploadCount = (state) =>
  selectInDemo(state) ? 0 : selectUploads(state).length;

export const selectHasFailedUploads = (state) =>
  selectUploads(state).some(({ uploadState }) => uploadState === "failed");

export const selectUploadProgress = (state, { id, received, size }) =>
  state.uploads.progress[id] ?? (received ? received / size : 0);

const selectParentIds = createSelector(
  [selectByParent],
  (byParent) =>
    new Map(
      Object.entries(byParent).flatMap(([parentId, byId]) =>
        Object.keys(byId).map((id) => [id, parentId]),
      ),
    ),
);

/** The property that a file belongs to, through whatever owns it. */
export function selectUploadProperty(state, item) {
  let entity = declarationOf("Media").owners[ownerFieldOf(item)];
  let id = ownerIdOf(item);
  while (entity && entity !== "Property") {
    id = selectParentIds(state, entity).get(id);
    entity = declarationOf(entity).owners[parentFieldOf(entity)];
  }
  return selectRecord(state, "Property", id);
}

export const selectPicking = (state) => state.uploads.picking;

export const selectKeptDeal = (state, propertyId) =>
  state.uploads.kept[propertyId];

export const selectKeptProperties = createSelector(
  [(state) => state.uploads.kept, (state) => selectById(state, "Property")],
  (kept, byId) => Object.keys(kept).flatMap((id) => byId[id] ?? []),
);

export const selectUploadsPaused = (state) => state.uploads.paused;

/** A queue state, "local" in the demo, or "elsewhere" while another device has yet to upload it. */
export function selectUploadState(state, { id, remoteKey }) {
  const { uploadState } = selectUpload(state, id) ?? {};
  if (selectInDemo(state)) return uploadState === "failed" ? "failed" : "local";
  return uploadState ?? (remoteKey ? "uploaded" : "elsewhere");
}
