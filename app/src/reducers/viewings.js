import { createSelector, createSlice } from "@reduxjs/toolkit";
import { newestFirst } from "./newestFirst";
import { selectById, selectRecord } from "./records";

const slice = createSlice({
  name: "viewings",
  initialState: {
    /**
     * By viewing, on this device: `{ step, locating }`. `locating` is "asking", "interrupted",
     * or the outcome of the request for the position.
     */
    progress: {},
    /** `{ label, elapsedMs }` while the microphone is on. */
    recording: null,
    /** `{ mediaId, elapsedMs }` while a voice note plays. */
    playback: null,
    copiesToGallery: false,
  },
  reducers: {
    progressChanged(state, { payload: { viewingId, ...changes } }) {
      state.progress[viewingId] = { ...state.progress[viewingId], ...changes };
    },
    recordingChanged: (state, { payload }) => void (state.recording = payload),
    playbackChanged: (state, { payload }) => void (state.playback = payload),
    galleryCopiesChanged: (state, { payload }) =>
      void (state.copiesToGallery = payload),
  },
});

export const viewingsReducer = slice.reducer;
export const {
  progressChanged,
  recordingChanged,
  playbackChanged,
  galleryCopiesChanged,
} = slice.actions;

export const selectProgress = (state, viewingId) =>
  state.viewings.progress[viewingId];
export const selectRecording = (state) => state.viewings.recording;
export const selectCopiesToGallery = (state) => state.viewings.copiesToGallery;

/** How far this note has played, or null when it is not playing. */
export const selectPlayedMs = ({ viewings: { playback } }, mediaId) =>
  playback?.mediaId === mediaId ? playback.elapsedMs : null;

export const selectViewing = (state, { propertyId, viewingId }) =>
  selectRecord(state, "Viewing", viewingId, propertyId);

export const selectViewings = createSelector(
  [(state, propertyId) => selectById(state, "Viewing", propertyId)],
  (byId) => Object.values(byId).sort(newestFirst("startedAt")),
);

/** A viewing's answers by question. */
export const selectAnswers = createSelector(
  [(state, viewingId) => selectById(state, "Answer", viewingId)],
  (byId) =>
    Object.fromEntries(
      Object.values(byId).map((answer) => [answer.questionKey, answer]),
    ),
);
