// What can be done with a viewing's stored position. None of it asks the device again.
import { POSITION_FIELDS, addressKey, i18n } from "@acquisition-crm/core";
import { undoOffered } from "../reducers/notice";
import { locateProperty } from "./places";
import { saveEdits } from "./records";

export const removePosition = (viewingId) =>
  saveEdits({
    entity: "Viewing",
    id: viewingId,
    fields: { lat: null, lng: null, accuracy: null },
  });

/** The edit that puts `earlier`'s position in the place of one taken on site. */
const undoingPosition = ({ id }, earlier) => ({
  entity: "Property",
  id,
  fields: {
    ...Object.fromEntries(
      POSITION_FIELDS.map((field) => [field, earlier[field] ?? null]),
    ),
    positionUndoneAt: new Date().toISOString(),
  },
});

export const adoptPosition =
  (property, { lat, lng }) =>
  async (dispatch) => {
    const fields = {
      lat,
      lng,
      precision: "onSite",
      placeId: null,
      placeName: null,
      locatedAddress: addressKey(property),
    };
    const edit = { entity: "Property", id: property.id, fields };
    if (!(await dispatch(saveEdits(edit)))) return;
    const message = i18n.t("The property’s map now shows this position.");
    const undo = [undoingPosition(property, property)];
    dispatch(undoOffered({ message, undo }));
  };

/** Any time later: the address is looked up again, at once or when there is a connection. */
export const returnToAddress = (property) => async (dispatch) => {
  if (await dispatch(saveEdits(undoingPosition(property, {}))))
    dispatch(locateProperty(property.id));
};
