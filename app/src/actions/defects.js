// Defects, and what a viewing finds in a unit. Both are stored with the first thing entered.
import { RESERVED, i18n, unitVisitId } from "@acquisition-crm/core";
import { recordsStored, selectRecord } from "../reducers/records";
import { attempt, readStored, saveEdits, saveWhileTyping } from "./records";

/** A stored defect takes only what changes, so that another device's edits stay. */
function defectEdit(state, { id, ...defect }, changes) {
  const { propertyId } = defect;
  const isStored = selectRecord(state, "Defect", id, propertyId);
  const base = isStored ? { propertyId } : { ...defect, deleted: false };
  return { entity: "Defect", id, fields: { ...base, ...changes } };
}

export const enterDefect = (defect, changes) => (dispatch, getState) => {
  const isSame = ([field, value]) => value === (defect[field] ?? null);
  if (Object.entries(changes).every(isSame)) return;
  dispatch(saveWhileTyping(defectEdit(getState(), defect, changes)));
};

/** Before a file is attached, which may be cancelled. Resolves to whether it worked. */
export const reserveDefect = ({ id, ...defect }) =>
  attempt(i18n.t("Not saved."), async ({ records }) => {
    if (await records.get("Defect", id)) return;
    const fields = { ...defect, ...RESERVED };
    await records.save([{ entity: "Defect", id, fields }]);
  });

const visitEdit = ({ viewingId, unitId }, changes) => ({
  entity: "UnitVisit",
  id: unitVisitId(viewingId, unitId),
  fields: { viewingId, unitId, ...changes },
});

export const enterVisit = (place, changes) =>
  saveWhileTyping(visitEdit(place, changes));

export const keepVisit = (place) => saveEdits(visitEdit(place));

/** Brings the photos and voice notes of these defects and visits into the store. */
export const loadFilesOf =
  ({ defectIds, unitVisitIds }) =>
  async (dispatch) => {
    const owners = [
      ...defectIds.map((defectId) => ({ defectId })),
      ...unitVisitIds.map((unitVisitId) => ({ unitVisitId })),
    ];
    const lists = await dispatch(
      readStored(({ records }) =>
        Promise.all(owners.map((owner) => records.list("Media", owner))),
      ),
    );
    const files = lists.flat().map((record) => ({ entity: "Media", record }));
    if (files.length > 0) dispatch(recordsStored(files));
  };
