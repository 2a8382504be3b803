import { currencyOf, keptAskingPrice } from "@acquisition-crm/core";
import { selectProperty } from "../reducers/deals";
import { logged } from "./activities";
import { saveEdits } from "./records";

/** The edit that logs a property's new price, in a list that is empty if the price is the same. */
export function priceLog(property, toAmount) {
  const { id: propertyId, purchasePrice: fromAmount, country } = property;
  if (toAmount === undefined || toAmount === fromAmount) return [];
  const currency = currencyOf(country);
  return [
    logged("priceChanged", { propertyId, fromAmount, toAmount, currency }),
  ];
}

/** The edit that fixes today's asking price. One that was typed on another device beats it. */
export const keepingAskingPrice = (property) => ({
  entity: "Property",
  id: property.id,
  fields: keptAskingPrice(property),
  automatic: true,
});

/** The edits that make a negotiated amount the price, keep the asking price and log the change. */
export function priceChange(state, propertyId, purchasePrice) {
  const property = selectProperty(state, propertyId);
  if (!property || purchasePrice === property.purchasePrice) return [];
  return [
    keepingAskingPrice(property),
    { entity: "Property", id: propertyId, fields: { purchasePrice } },
    ...priceLog(property, purchasePrice),
  ];
}

export const changePrice = (propertyId, price) => (dispatch, getState) =>
  dispatch(saveEdits(...priceChange(getState(), propertyId, price)));
