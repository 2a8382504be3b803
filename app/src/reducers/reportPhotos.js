import { createSlice } from "@reduxjs/toolkit";

/** By property: the ids of the photos chosen for its deal report, the cover first. */
const slice = createSlice({
  name: "reportPhotos",
  initialState: {},
  reducers: {
    reportPhotosChosen: (state, { payload: { propertyId, ids } }) =>
      void (state[propertyId] = ids),
  },
});

export const reportPhotosReducer = slice.reducer;
export const { reportPhotosChosen } = slice.actions;

/** Undefined until the person has chosen. */
export const selectChosenPhotoIds = (state, propertyId) =>
  state.reportPhotos[propertyId];
