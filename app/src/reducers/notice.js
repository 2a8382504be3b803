import { createSlice } from "@reduxjs/toolkit";

const slice = createSlice({
  name: "notice",
  initialState: null,
  reducers: {
    noticeShown: (_, { payload }) => ({ message: payload, isProblem: false }),
    /** Stays until the person dismisses it. */
    problemShown: (_, { payload }) => ({ message: payload, isProblem: true }),
    /** `{ message, undo }`, where `undo` holds the edits that take a save back. */
    undoOffered: (_, { payload }) => ({ ...payload, isProblem: false }),
    noticeDismissed: () => null,
  },
});

export const noticeReducer = slice.reducer;
export const { noticeShown, problemShown, undoOffered, noticeDismissed } =
  slice.actions;

export const selectNotice = (state) => state.notice;
