import {
  achievableRent,
  atPrice,
  currencyOf,
  scenarioPages,
} from "@acquisition-crm/core";
import { createSelector, createSlice } from "@reduxjs/toolkit";
import { selectDeal, selectInputs, selectProperty } from "./deals";
import { selectRecord } from "./records";

const slice = createSlice({
  name: "whatIfPrices",
  initialState: {},
  reducers: {
    /** `{ propertyId, price }`, where null goes back to the stored price. */
    priceTried(prices, { payload }) {
      if (payload.price === null) delete prices[payload.propertyId];
      else prices[payload.propertyId] = payload.price;
    },
  },
});

export const whatIfPricesReducer = slice.reducer;
export const { priceTried } = slice.actions;

export const selectWhatIfPrice = (state, propertyId) =>
  state.whatIfPrices[propertyId] ?? null;

/** What a keystroke or the slider can change. */
export const selectTypable = (state) => [state.records, state.whatIfPrices];

const selectPages = createSelector(
  [selectDeal, selectWhatIfPrice],
  (deal, whatIfPrice) => {
    const isWhatIf =
      whatIfPrice !== null && whatIfPrice !== deal.property.purchasePrice;
    const pages = scenarioPages(isWhatIf ? atPrice(deal, whatIfPrice) : deal);
    const shared = {
      ...deal,
      whatIfPrice,
      isWhatIf,
      currency: currencyOf(deal.property.country),
      targetRent: pages.target.figures.monthlyRent,
    };
    return Object.fromEntries(
      Object.entries(pages).map(([scenario, page]) => [
        scenario,
        { ...shared, ...page, scenario },
      ]),
    );
  },
);

/** What a page of the Calculation tab shows. */
export const selectScenario = (state, propertyId, scenario) =>
  selectPages(state, propertyId)[scenario];

/** What one unit's row shows on any page: the unit, its lawful rent and the rule that holds that. */
export function selectRentRow(state, propertyId, unitId) {
  const unit = selectRecord(state, "Unit", unitId, propertyId);
  const property = selectProperty(state, propertyId);
  if (!unit || !property) return {};
  const inputs = selectInputs(state, propertyId);
  const { rent, heldBy } = achievableRent(unit, { property, inputs });
  return {
    unit,
    lawful: rent,
    heldBy,
    tightMarket: inputs?.tightMarket,
    currency: currencyOf(property.country),
  };
}
