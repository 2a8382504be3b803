import { rivalLists } from "@acquisition-crm/core";
import { createSelector, weakMapMemoize } from "@reduxjs/toolkit";
import { selectByParent } from "./records";

const rivalsAmong = weakMapMemoize((byId) => rivalLists(Object.values(byId)));

/** Those of the first property that has any, or undefined. */
export const selectRivalLists = createSelector(
  [(state) => selectByParent(state, "Unit")],
  (byProperty) => {
    const units = Object.values(byProperty).find((byId) => rivalsAmong(byId));
    return units && rivalsAmong(units);
  },
);
