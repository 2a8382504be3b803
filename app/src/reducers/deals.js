import {
  DEFAULTS_ID,
  calculate,
  currencyOf,
  inLabelOrder,
  limitScenarioOf,
} from "@acquisition-crm/core";
import { createSelector } from "@reduxjs/toolkit";
import { selectById, selectRecord } from "./records";

export const selectProperty = (state, propertyId) =>
  selectRecord(state, "Property", propertyId);

export const selectUnits = createSelector(
  [(state, propertyId) => selectById(state, "Unit", propertyId)],
  (units) => inLabelOrder(Object.values(units)),
);

/** A property's defects, in the order in which they were noted: ids follow the time. */
export const selectDefects = createSelector(
  [(state, propertyId) => selectById(state, "Defect", propertyId)],
  (defects) => Object.values(defects).sort((a, b) => (a.id < b.id ? -1 : 1)),
);

export const selectInputs = (state, propertyId) =>
  selectRecord(state, "CalcInputs", propertyId, propertyId);

/** My assumptions, or undefined before the first is entered. */
export const selectDefaults = (state) =>
  selectRecord(state, "Defaults", DEFAULTS_ID);

/** What `calculate` takes, or undefined for a property that is gone. */
export const selectDeal = createSelector(
  [selectProperty, selectUnits, selectInputs, selectDefects, selectDefaults],
  (property, units, inputs, defects, defaults) =>
    property && { property, units, inputs, defects, defaults },
);

/** The limit that stands for a property outside Calculation, with all `figures` of its scenario. */
export const selectLimit = createSelector([selectDeal], (deal) => {
  if (!deal) return undefined;
  const scenario = limitScenarioOf(deal);
  const figures = calculate(deal, scenario);
  const { limit, limitedBy, limitLoweredBy: loweredBy, price } = figures;
  const currency = currencyOf(deal.property.country);
  return { scenario, limit, limitedBy, loweredBy, price, currency, figures };
});
