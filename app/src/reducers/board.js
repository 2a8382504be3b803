import { STAGES, byBoardOrder, formatAddress } from "@acquisition-crm/core";
import { createSelector, lruMemoize } from "@reduxjs/toolkit";
import { selectById } from "./records";
import { searchIn } from "./searchIn";

const byStage = (valueOf) =>
  Object.fromEntries(
    Object.keys(STAGES).map((stage) => [stage, valueOf(stage)]),
  );

/** Each stage's properties, in board order. */
export const selectColumns = createSelector(
  [(state) => selectById(state, "Property")],
  (byId) => {
    const columns = byStage(() => []);
    for (const property of Object.values(byId))
      columns[property.stage]?.push(property);
    for (const column of Object.values(columns)) column.sort(byBoardOrder);
    return columns;
  },
);

export const selectHasProperties = (state) =>
  "Property" in state.records.byEntity;

const matching = searchIn(
  (property) => `${property.title} ${formatAddress(property)}`,
);

/** Each stage's ids that match a search, in board order. */
export const selectMatchingIds = createSelector(
  [selectColumns, (_, query) => query],
  (columns, query) => {
    const isShown = matching(query);
    return byStage((stage) =>
      columns[stage].filter(isShown).map((property) => property.id),
    );
  },
  { memoize: lruMemoize },
);
