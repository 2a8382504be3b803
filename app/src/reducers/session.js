import { createSlice } from "@reduxjs/toolkit";

const slice = createSlice({
  name: "session",
  initialState: {
    /** "changing", "ready", or "blocked" when the stored data cannot be opened. */
    status: "changing",
    problem: null,
    user: null,
    inDemo: false,
    hasSandbox: false,
    serverUrl: null,
    /** The address of an account that the server has lost, and this device still holds. */
    lostEmail: null,
    /** The server has ended the sign-in, and Welcome waits for the open forms. */
    hasEnded: false,
    /** The forms that hold unsaved text, by id. */
    openForms: {},
  },
  reducers: {
    sessionChanging: () => {},
    sessionReady: (state, { payload }) => ({
      ...state,
      ...payload,
      status: "ready",
    }),
    signInEnded: (state) => void (state.hasEnded = true),
    formOpened: (state, { payload }) => void (state.openForms[payload] = true),
    formClosed: (state, { payload }) => void delete state.openForms[payload],
    sessionBlocked: (state, { payload }) => ({
      ...state,
      problem: payload,
      status: "blocked",
    }),
  },
});

export const sessionReducer = slice.reducer;
export const {
  sessionChanging,
  sessionReady,
  signInEnded,
  formOpened,
  formClosed,
  sessionBlocked,
} = slice.actions;

export const selectSession = (state) => state.session;
export const selectHasOpenForm = (state) =>
  Object.keys(state.session.openForms).length > 0;
export const selectInDemo = (state) => state.session.inDemo;
export const selectIsSignedIn = (state) => state.session.user !== null;
export const selectHasWorkspace = (state) =>
  selectIsSignedIn(state) || selectInDemo(state);
