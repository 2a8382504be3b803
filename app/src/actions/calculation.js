import { DEFAULTS_ID, i18n, parentFieldOf } from "@acquisition-crm/core";
import {
  priceTried,
  selectScenario,
  selectWhatIfPrice,
} from "../reducers/calculation";
import { selectRecord } from "../reducers/records";
import { changePrice } from "./prices";
import { saveUndoably, saveWhileTyping } from "./records";

/** A keystroke or a tap that changes `fields` of a property, of a record under it, or of Defaults. */
export const enterFields =
  ({ entity, id, propertyId }, fields) =>
  (dispatch, getState) => {
    const parent = parentFieldOf(entity) && { propertyId };
    const record = selectRecord(getState(), entity, id, parent?.propertyId);
    const changes = Object.entries(fields).filter(
      ([field, value]) => value !== (record?.[field] ?? null),
    );
    if (changes.length === 0) return;
    dispatch(
      saveWhileTyping({
        entity,
        id,
        fields: { ...parent, ...Object.fromEntries(changes) },
      }),
    );
  };

export const showLimitOf = (limitScenario) =>
  enterFields({ entity: "Defaults", id: DEFAULTS_ID }, { limitScenario });

/** Stores what `targetsAt` gives. */
export const setTargets = (targets) =>
  saveUndoably(
    i18n.t("{count, plural, one {# target set} other {# targets set}}", {
      count: targets.length,
    }),
    ...targets.map(({ unit, targetRent }) => ({
      entity: "Unit",
      id: unit.id,
      fields: { targetRent },
    })),
  );

/** `priceFor` takes what `selectScenario` gives, and returns a price or null for the stored one. */
export const tryPrice =
  (propertyId, scenario, priceFor) => (dispatch, getState) => {
    const price = priceFor(selectScenario(getState(), propertyId, scenario));
    dispatch(priceTried({ propertyId, price }));
  };

/** Makes the what-if price the property's price. Resolves to whether it did. */
export const adoptPrice = (propertyId) => (dispatch, getState) => {
  const price = selectWhatIfPrice(getState(), propertyId);
  return price !== null && dispatch(changePrice(propertyId, price));
};
