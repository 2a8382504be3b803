import { currencyOf, i18n, parentFieldOf } from "@acquisition-crm/core";
import {
  priceTried,
  selectScenario,
  selectWhatIfPrice,
} from "../reducers/calculation";
import { selectProperty } from "../reducers/deals";
import { selectRecord } from "../reducers/records";
import { activity, saveEdits, saveWhileTyping } from "./records";

/** A keystroke in one `field` of a property, of its inputs or of one of its units. */
export const enterNumber =
  ({ entity, id, propertyId, field }, value) =>
  (dispatch, getState) => {
    const parent = parentFieldOf(entity) && { propertyId };
    const record = selectRecord(getState(), entity, id, parent?.propertyId);
    if (value === (record?.[field] ?? null)) return;
    dispatch(
      saveWhileTyping({ entity, id, fields: { ...parent, [field]: value } }),
    );
  };

/** `priceFor` takes what `selectScenario` gives, and returns a price or null for the stored one. */
export const tryPrice =
  (propertyId, scenario, priceFor) => (dispatch, getState) => {
    const price = priceFor(selectScenario(getState(), propertyId, scenario));
    dispatch(priceTried({ propertyId, price }));
  };

/** Makes the what-if price the property's price, and logs the change. `format` words the amounts. */
export const adoptPrice = (propertyId, format) => (dispatch, getState) => {
  const property = selectProperty(getState(), propertyId);
  const purchasePrice = selectWhatIfPrice(getState(), propertyId);
  if (purchasePrice === null) return false;
  const [from, to] = [property.purchasePrice, purchasePrice].map((price) =>
    format.money(price, currencyOf(property.country)),
  );
  return dispatch(
    saveEdits(
      { entity: "Property", id: propertyId, fields: { purchasePrice } },
      activity(
        "note",
        i18n.t("Price changed from {from} to {to}", { from, to }),
        { propertyId },
      ),
    ),
  );
};
