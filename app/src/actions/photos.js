// `place` is `{ viewingId, questionKey }`: where a photo belongs.
import { QUESTIONS, counted, i18n } from "@acquisition-crm/core";
import { noticeShown } from "../reducers/notice";
import {
  galleryCopiesChanged,
  selectCopiesToGallery,
} from "../reducers/viewings";
import {
  mayAddToGallery,
  setAsideForGallery,
} from "../services/device/phoneGallery";
import {
  photosPickedMeanwhile,
  pickPhotos,
} from "../services/device/photoPicker";
import {
  OPEN_PICKER,
  forget,
  recall,
  remember,
} from "../services/device/reminders";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";
import { addCapture } from "./uploads";

const COPIES_TO_GALLERY = "copiesToGallery";

const addPhoto = (place, uri) => addCapture({ ...place, kind: "photo", uri });

/** Keeps a shot from the camera. The gallery gets its copy once the viewing's own is safe. */
export const keepShot = (place, uri) => async (dispatch, getState) => {
  const addToGallery =
    selectCopiesToGallery(getState()) &&
    (await setAsideForGallery(uri).catch(
      (error) => () => Promise.reject(error),
    ));
  const isSafe = await dispatch(addPhoto(place, uri));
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

const addPicked = (place, uris) => async (dispatch) => {
  let added = 0;
  for (const uri of uris) if (await dispatch(addPhoto(place, uri))) added += 1;
  await forget(OPEN_PICKER);
  return added;
};

export const addFromGallery = (place) => (dispatch) =>
  dispatch(
    attempt(i18n.t("No photo was added."), async ({ name }) => {
      await remember(OPEN_PICKER, { workspace: name, place });
      await dispatch(addPicked(place, await pickPhotos()));
    }),
  );

/** Android may end the app behind the picker, and hands the picked photos to its next start. */
export const recoverPickedPhotos = () => (dispatch) =>
  dispatch(
    attempt(
      i18n.t("The photos you picked were not added."),
      async (workspace) => {
        const picker = await recall(OPEN_PICKER);
        if (picker?.workspace !== workspace.name) return;
        const uris = await photosPickedMeanwhile();
        if (uris.length === 0 || currentWorkspace() !== workspace) return;

        const added = await dispatch(addPicked(picker.place, uris));
        if (added < uris.length) return;
        const question = QUESTIONS[picker.place.questionKey];
        dispatch(
          noticeShown(`${counted(added, "photo")} added to ${question}`),
        );
      },
    ),
  );
