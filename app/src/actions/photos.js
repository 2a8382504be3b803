// A `place` says where a photo belongs, such as `{ viewingId, questionKey }` or `{ unitId }`.
import { i18n, ownerOf } from "@acquisition-crm/core";
import {
  galleryCopiesChanged,
  selectCopiesToGallery,
} from "../reducers/viewings";
import {
  mayAddToGallery,
  setAsideForGallery,
} from "../services/device/phoneGallery";
import { pickPhotos } from "../services/device/photoPicker";
import { recall, remember } from "../services/device/reminders";
import { pickAndKeep } from "./pickedFiles";
import { attempt, saveWhileTyping } from "./records";
import { addCapture } from "./uploads";

const COPIES_TO_GALLERY = "copiesToGallery";

/** Keeps a shot from the camera. The gallery gets its copy once the viewing's own is safe. */
export const keepShot = (place, uri) => async (dispatch, getState) => {
  const addToGallery =
    selectCopiesToGallery(getState()) &&
    (await setAsideForGallery(uri).catch(
      (error) => () => Promise.reject(error),
    ));
  const isSafe = await dispatch(addCapture({ ...place, kind: "photo", uri }));
  if (!addToGallery) return;
  // When the viewing could not keep it, the gallery has the only copy, and that message stays.
  if (isSafe)
    dispatch(attempt(i18n.t("Not copied to the gallery."), addToGallery));
  else addToGallery().catch(() => {});
};

export const restoreGalleryChoice = () => async (dispatch) =>
  dispatch(galleryCopiesChanged(Boolean(await recall(COPIES_TO_GALLERY))));

/**
 * The app asks for itself, since Android from 13 lets any app add photos unasked. Resolves to
 * false when the system refuses.
 */
export const chooseGalleryCopies = (wanted) => async (dispatch) => {
  if (wanted && !(await mayAddToGallery().catch(() => false))) return false;
  dispatch(galleryCopiesChanged(wanted));
  await remember(COPIES_TO_GALLERY, wanted);
  return true;
};

/** `label` names the place to the person. */
export const addFromGallery = (place, label) => (dispatch) =>
  dispatch(
    attempt(i18n.t("No photo was added."), (workspace) => {
      const picker = { facts: { ...place, kind: "photo" }, label };
      return dispatch(pickAndKeep(workspace, picker, pickPhotos));
    }),
  );

export const captionPhoto = (media, caption) =>
  saveWhileTyping({
    entity: "Media",
    id: media.id,
    fields: { ...ownerOf(media), caption },
  });
