import { STAGES, byBoardOrder, formatAddress } from "@acquisition-crm/core";
import { createSelector, createSlice, lruMemoize } from "@reduxjs/toolkit";
import { selectById } from "./records";
import { searchIn } from "./searchIn";

const slice = createSlice({
  name: "lastAdded",
  initialState: null,
  reducers: { propertyAdded: (_, { payload }) => payload },
});

export const lastAddedReducer = slice.reducer;
export const { propertyAdded } = slice.actions;

/** The id of the property that was last created on this device. */
export const selectLastAdded = (state) => state.lastAdded;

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
  Object.values(selectColumns(state)).some((column) => column.length > 0);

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
