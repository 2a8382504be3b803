import { createSelector } from "@reduxjs/toolkit";
import { selectById } from "./records";

export const selectOffers = createSelector(
  [(state, propertyId) => selectById(state, "Offer", propertyId)],
  (byId) => Object.values(byId),
);
