// The phone has one microphone and one speaker, so their state lives here and not in a screen.
import { LIMITS, QUESTIONS, i18n, ownerIdOf } from "@acquisition-crm/core";
import pLimit from "p-limit";
import { noticeShown } from "../reducers/notice";
import { playbackChanged, recordingChanged } from "../reducers/viewings";
import { systemClock } from "../services/clock";
import { watchForeground } from "../services/device/foreground";
import { openPlayer } from "../services/device/player";
import { openRecorder } from "../services/device/recorder";
import { readSpool } from "../services/device/spool";
import {
  closeRecording,
  listOpenRecordings,
  openRecording,
} from "../services/openRecordings";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";
import { addCapture } from "./uploads";

// Stopping takes a moment, and the server transcribes nothing that is over the limit.
const LONGEST_MS = LIMITS.voiceMs - 2000;
// Between one screen and the next, none shows the recording for a moment.
const OUT_OF_SIGHT_MS = 1500;

const interrupted = () =>
  i18n.t("The recording was interrupted. What you said is saved.");
const atLimit = () =>
  i18n.t("Saved. A voice note ends after {minutes} minutes.", {
    minutes: LIMITS.voiceMs / 60_000,
  });

// In turn, so that a stop which comes during a start finds something to stop.
const inTurn = pLimit(1);
let endRecording = null;
let endPlayback = null;
// Not in the store, which a sign-out empties.
let recordingFor = null;
let playing = null;
let screensShowingIt = 0;
let cancelLookout = null;

async function silence(dispatch) {
  const end = endPlayback;
  if (!end) return;
  endPlayback = null;
  dispatch(playbackChanged(null));
  await dispatch(attempt(i18n.t("The voice note did not stop."), end));
}

/** Ends the recording, if there is one, and keeps it. Resolves to whether one was saved. */
export const stopRecording = () => () =>
  inTurn(() => {
    const end = endRecording;
    endRecording = null;
    return end?.() ?? false;
  });

const stopSaying = (notice) => async (dispatch) =>
  (await dispatch(stopRecording())) && dispatch(noticeShown(notice()));

const ended = () => i18n.t("The recording has ended, and is saved.");

export const stopRecordingFor = (ownerId) => async (dispatch) => {
  // Behind a start that is still under way.
  await inTurn(() => {});
  if (recordingFor === ownerId) await dispatch(stopSaying(ended));
};

function stopIfOutOfSight(dispatch) {
  cancelLookout?.();
  if (!endRecording || screensShowingIt > 0) return;
  cancelLookout = systemClock.after(OUT_OF_SIGHT_MS, () =>
    dispatch(stopSaying(ended)),
  );
}

/** For as long as a screen shows the recording, since the microphone is never on unseen. Returns the way to end that. */
export const keepRecordingInSight = () => (dispatch) => {
  screensShowingIt += 1;
  cancelLookout?.();
  return () => {
    screensShowingIt -= 1;
    stopIfOutOfSight(dispatch);
  };
};

function keep(dispatch, workspace, note) {
  if (currentWorkspace() === workspace) return dispatch(addCapture(note));
  // The sign-in expired meanwhile. The file still reaches its folder, and the next start adopts it.
  return workspace.uploads.add(note).catch(() => false);
}

async function record(dispatch, workspace, place, label) {
  const stopWith = (notice) => dispatch(stopSaying(notice));
  const show = (elapsedMs) => dispatch(recordingChanged({ label, elapsedMs }));

  const recorder = await openRecorder({
    onProgress: (ms) => (ms < LONGEST_MS ? show(ms) : stopWith(atLimit)),
    onInterrupted: () => stopWith(interrupted),
  });
  if (!recorder) return false;

  // In the background the phones record silence or nothing, and may end the app.
  const unwatch = watchForeground((shown) => shown || stopWith(interrupted));
  const recording = await openRecording(workspace, place, recorder.spool);
  show(0);
  recordingFor = ownerIdOf(place);
  endRecording = async () => {
    unwatch();
    cancelLookout?.();
    let saved = false;
    await dispatch(
      attempt(i18n.t("The voice note was not saved."), async () => {
        const note = { ...recording.note, ...(await recorder.stop()) };
        saved = await keep(dispatch, workspace, note);
      }),
    );
    dispatch(recordingChanged(null));
    if (saved) await closeRecording(workspace, recording);
    return saved;
  };
  stopIfOutOfSight(dispatch);
  return true;
}

/** Records for a place, which `label` names. Resolves to false when the microphone is refused. */
export const startRecording = (place, label) => (dispatch) =>
  inTurn(async () => {
    if (endRecording) return true;
    await silence(dispatch);
    let allowed = true;
    await dispatch(
      attempt(i18n.t("The recording did not start."), async (workspace) => {
        allowed = await record(dispatch, workspace, place, label);
      }),
    );
    return allowed;
  });

async function adopt(dispatch, workspace, recording) {
  const { note, spool } = recording;
  const wasSaved = await workspace.records.get("Media", note.id);
  const sound = !wasSaved && (await readSpool(spool));
  if (currentWorkspace() !== workspace) return;
  if (sound) {
    if (!(await dispatch(addCapture({ ...note, ...sound })))) return;
    const question = QUESTIONS[note.questionKey];
    dispatch(
      noticeShown(
        question
          ? i18n.t(
              "A recording was cut short. What you said is saved under {question}.",
              { question },
            )
          : i18n.t("A recording was cut short. What you said is saved."),
      ),
    );
  }
  await closeRecording(workspace, recording);
}

/** Saves what was said before the app was killed. In turn, so it never takes a running recording. */
export const recoverRecordings = () => (dispatch) =>
  inTurn(() =>
    dispatch(
      attempt(
        i18n.t("A recording that was cut short is not saved yet."),
        async (workspace) => {
          if (!workspace || endRecording) return;
          for (const recording of await listOpenRecordings(workspace))
            await adopt(dispatch, workspace, recording);
        },
      ),
    ),
  );

const stopPlayback = () => (dispatch) => inTurn(() => silence(dispatch));

export const stopPlaybackOf = (mediaId) => (dispatch) =>
  inTurn(() => playing === mediaId && silence(dispatch));

export const playVoiceNote = (mediaId, uri) => (dispatch) =>
  inTurn(async () => {
    await silence(dispatch);
    playing = mediaId;
    const show = (elapsedMs) =>
      dispatch(playbackChanged({ mediaId, elapsedMs }));
    const tryTo = (work) =>
      dispatch(attempt(i18n.t("This voice note cannot be played."), work));
    await tryTo(async () => {
      endPlayback = await openPlayer(uri, {
        onProgress: (ms) => endPlayback && show(ms),
        onEnd(error) {
          dispatch(stopPlayback());
          if (error) tryTo(() => Promise.reject(error));
        },
      });
      show(0);
    });
  });
