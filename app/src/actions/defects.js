// Defects, and what a viewing finds in a unit. Both are stored with the first thing entered.
import { unitVisitId } from "@acquisition-crm/core";
import { selectRecord } from "../reducers/records";
import { saveEdits, saveWhileTyping } from "./records";

/** A stored defect takes only what changes, so that another device's edits stay. */
function defectEdit(state, { id, ...defect }, changes) {
  const { propertyId } = defect;
  const isStored = selectRecord(state, "Defect", id, propertyId);
  const fields = { ...(isStored ? { propertyId } : defect), ...changes };
  return { entity: "Defect", id, fields };
}

export const enterDefect = (defect, changes) => (dispatch, getState) => {
  const isSame = ([field, value]) => value === (defect[field] ?? null);
  if (Object.entries(changes).every(isSame)) return;
  dispatch(saveWhileTyping(defectEdit(getState(), defect, changes)));
};

/** Before a file is attached. Resolves to whether the defect is stored. */
export const keepDefect = (defect) => (dispatch, getState) =>
  dispatch(saveEdits(defectEdit(getState(), defect)));

const visitEdit = ({ viewingId, unitId }, changes) => ({
  entity: "UnitVisit",
  id: unitVisitId(viewingId, unitId),
  fields: { viewingId, unitId, ...changes },
});

export const enterVisit = (place, changes) =>
  saveWhileTyping(visitEdit(place, changes));

export const keepVisit = (place) => saveEdits(visitEdit(place));
