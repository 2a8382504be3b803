import { comparedFigures, sortedByFigure } from "@acquisition-crm/core";
import { createSelector } from "@reduxjs/toolkit";
import { selectDeal } from "./deals";

export const selectComparedFigures = createSelector(
  [selectDeal],
  (deal) => deal && comparedFigures(deal),
);

/** The properties' ids by one of their compared figures. */
export const selectSortedIds = (state, ids, { figure, direction }) =>
  sortedByFigure(
    ids,
    (id) => selectComparedFigures(state, id)?.[figure],
    direction,
  );
