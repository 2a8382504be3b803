import {
  declarationOf,
  i18n,
  isReserved,
  ownerFieldOf,
  ownerIdOf,
} from "@acquisition-crm/core";
import {
  keptDealChanged,
  selectUploads,
  uploadDropped,
  uploadProgressed,
  uploadsChanged,
  uploadsConfirmed,
  uploadsPaused,
} from "../reducers/uploads";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";

/** Shows a workspace's queue in the store, and keeps it up to date. */
export const showUploads =
  ({ uploads }) =>
  async (dispatch) => {
    uploads.events
      .on("changed", (item) => dispatch(uploadsChanged([item])))
      .on("uploaded", (id) => dispatch(uploadsConfirmed([id])))
      .on("dropped", (id) => dispatch(uploadDropped(id)))
      .on("progress", (progress) => dispatch(uploadProgressed(progress)))
      .on("paused", (paused) => dispatch(uploadsPaused(paused)))
      .on("kept", (change) => dispatch(keptDealChanged(change)));
    for (const [propertyId, status] of Object.entries(uploads.keptDeals()))
      dispatch(keptDealChanged({ propertyId, status }));
    dispatch(uploadsConfirmed(await uploads.justUploaded()));
    dispatch(uploadsChanged(uploads.list()));
    dispatch(uploadsPaused(uploads.isPaused()));
  };

/**
 * Takes over the file at `uri`, which is gone from there afterwards. Resolves to true once it is
 * safe, or to false after telling the person.
 */
export const addCapture = (capture) =>
  attempt(
    capture.kind === "photo"
      ? i18n.t("The photo was not saved.")
      : i18n.t("The voice note was not saved."),
    ({ uploads }) => uploads.add(capture),
  );

/** Resolves to whether the record that a place names is on this device and not deleted. */
export const hasOwner = (place) => async () => {
  const entity = declarationOf("Media").owners[ownerFieldOf(place)];
  const owner = await currentWorkspace().records.get(entity, ownerIdOf(place));
  return Boolean(owner) && (!owner.deleted || isReserved(owner));
};

const retry = (ids) => () => void currentWorkspace().uploads.retry(ids);

export const retryUpload = (mediaId) => retry([mediaId]);

export const retryFailedUploads = () => (dispatch, getState) => {
  const failed = selectUploads(getState()).filter(
    ({ uploadState }) => uploadState === "failed",
  );
  dispatch(retry(failed.map(({ id }) => id)));
};

export const uploadNow = () => () =>
  void currentWorkspace().uploads.uploadNow();

// These resolve to a URI, downloading the file if need be, or reject with a message for the person.

export const findFile = (media) => async () =>
  currentWorkspace().uploads.fileUri(media);

export const findThumbnail = (media, signal) => async () =>
  media.kind === "photo"
    ? currentWorkspace().uploads.thumbnailUri(media, signal)
    : null;
