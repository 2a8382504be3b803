import { createSlice } from "@reduxjs/toolkit";

const slice = createSlice({
  name: "language",
  /** `chosen` is null to follow the device, and `spoken` until the choice has been read. */
  initialState: { chosen: null, spoken: null },
  reducers: { languageChosen: (_, { payload }) => payload },
});

export const languageReducer = slice.reducer;
export const { languageChosen } = slice.actions;

export const selectLanguage = (state) => state.language;
