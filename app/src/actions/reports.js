// Making a deal's reports. `options` are `{ language, locale, withLimit, withNotes }`, and a `job`
// is `{ signal, onProgress }`.
import {
  REPORT_FILES,
  positionOf,
  suggestedPhotoIds,
} from "@acquisition-crm/core";
import { selectDeal, selectProperty } from "../reducers/deals";
import { selectMapLinks } from "../reducers/places";
import { selectChosenPhotoIds } from "../reducers/reportPhotos";
import { writeOutgoing } from "../services/device/outgoingFiles";
import { jpegsOf, jpegsOfUrl } from "../services/device/pictureBytes";
import { currentWorkspace } from "../services/session";
import { withoutMetadata } from "../services/uploads/jpeg";
import { loadMapLinks } from "./places";

const MAP_SIZE = { pixels: 1200 * 600, quality: 0.8 };
const MAP_WAIT_MS = 8000;

async function deletedUnitsOf(records, { units, defects, unitVisits }) {
  const ids = new Set(
    [...defects, ...unitVisits].flatMap(({ unitId }) => unitId ?? []),
  );
  for (const { id } of units) ids.delete(id);
  const found = await Promise.all(
    [...ids].map((id) => records.get("Unit", id)),
  );
  return found.filter(Boolean);
}

/** A deal with all that was noted at its viewings, as core's reports take it. */
export const loadReportSource = (propertyId) => async (_, getState) => {
  const { records, uploads } = currentWorkspace();
  const deal = selectDeal(getState(), propertyId);
  const viewings = await records.list("Viewing", { propertyId });
  const ofViewings = async (entity) =>
    (
      await Promise.all(
        viewings.map(({ id }) => records.list(entity, { viewingId: id })),
      )
    ).flat();
  const unitVisits = await ofViewings("UnitVisit");
  return {
    ...deal,
    viewings,
    answers: await ofViewings("Answer"),
    unitVisits,
    deletedUnits: await deletedUnitsOf(records, { ...deal, unitVisits }),
    media: await uploads.filesOf(propertyId),
  };
};

/** A picture's JPEGs, with nothing in them that could hold a position. */
export const bareJpegsOf = async (uri, sizes) =>
  (await jpegsOf(uri, sizes)).map(withoutMetadata);

/** Resolves to null without a map, and on a link so slow that the report would wait for it. */
const loadMap = (propertyId) => (dispatch, getState) => {
  const position = positionOf(selectProperty(getState(), propertyId));
  const url = () => selectMapLinks(getState(), position)?.staticMapUrl;

  async function load() {
    if (position && url() === undefined)
      await dispatch(loadMapLinks({ lat: position.lat, lng: position.lng }));
    return url() && (await jpegsOfUrl(url(), [MAP_SIZE]))[0];
  }
  return new Promise((resolve) => {
    const timer = setTimeout(resolve, MAP_WAIT_MS, null);
    load()
      .then(resolve, () => resolve(null))
      .finally(() => clearTimeout(timer));
  });
};

/** Resolves to `{ uri, name, type, missing }`, or to null once the job is cancelled. */
export const makeReport =
  (kind, propertyId, options, job) => async (dispatch, getState) => {
    const { uploads } = currentWorkspace();
    const source = await dispatch(loadReportSource(propertyId));
    const photoIds =
      selectChosenPhotoIds(getState(), propertyId) ?? suggestedPhotoIds(source);

    async function encode(photoId, sizes) {
      const photo = source.media.find(({ id }) => id === photoId);
      // Offline, the small copy that a screen has shown is better than none.
      const uri = await uploads
        .fileUri(photo)
        .catch(() => uploads.thumbnailUri(photo));
      return bareJpegsOf(uri, sizes);
    }
    const device = { ...job, encode, map: () => dispatch(loadMap(propertyId)) };
    const made = await REPORT_FILES[kind](
      source,
      { ...options, photoIds },
      device,
    );
    if (!made || job.signal.aborted) return null;
    const { bytes, ...file } = made;
    return { ...file, uri: await writeOutgoing(made) };
  };
