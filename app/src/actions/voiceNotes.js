// The phone has one microphone and one speaker, so their state lives here and not in a screen.
import { LIMITS, QUESTIONS, i18n } from "@acquisition-crm/core";
import pLimit from "p-limit";
import { noticeShown } from "../reducers/notice";
import { playbackChanged, recordingChanged } from "../reducers/viewings";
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
const INTERRUPTED = "The recording was interrupted. What you said is saved.";
const AT_LIMIT = `Saved. A voice note ends after ${LIMITS.voiceMs / 60_000} minutes.`;

// In turn, so that a stop which comes during a start finds something to stop.
const inTurn = pLimit(1);
let endRecording = null;
let endPlayback = null;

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

function keep(dispatch, workspace, note) {
  if (currentWorkspace() === workspace) return dispatch(addCapture(note));
  // The sign-in expired meanwhile. The file still reaches its folder, and the next start adopts it.
  return workspace.uploads.add(note).catch(() => false);
}

async function record(dispatch, workspace, place) {
  const stopWith = async (notice) =>
    (await dispatch(stopRecording())) && dispatch(noticeShown(notice));
  const show = (elapsedMs) =>
    dispatch(recordingChanged({ ...place, elapsedMs }));

  const recorder = await openRecorder({
    onProgress: (ms) => (ms < LONGEST_MS ? show(ms) : stopWith(AT_LIMIT)),
    onInterrupted: () => stopWith(INTERRUPTED),
  });
  if (!recorder) return false;

  // In the background the phones record silence or nothing, and may end the app.
  const unwatch = watchForeground((shown) => shown || stopWith(INTERRUPTED));
  const recording = await openRecording(workspace, place, recorder.spool);
  show(0);
  endRecording = async () => {
    unwatch();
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
  return true;
}

/** Records for `{ viewingId, questionKey }`. Resolves to false when the microphone is refused. */
export const startRecording = (place) => (dispatch) =>
  inTurn(async () => {
    if (endRecording) return true;
    await silence(dispatch);
    let allowed = true;
    await dispatch(
      attempt(i18n.t("The recording did not start."), async (workspace) => {
        allowed = await record(dispatch, workspace, place);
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
        i18n.t(
          "A recording was cut short. What you said is saved under {question}.",
          { question },
        ),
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

export const stopPlayback = () => (dispatch) => inTurn(() => silence(dispatch));

export const playVoiceNote = (mediaId, uri) => (dispatch) =>
  inTurn(async () => {
    await silence(dispatch);
    const show = (elapsedMs) =>
      dispatch(playbackChanged({ mediaId, elapsedMs }));
    await dispatch(
      attempt(i18n.t("This voice note cannot be played."), async () => {
        endPlayback = await openPlayer(uri, {
          onProgress: (ms) => endPlayback && show(ms),
          onEnd: () => dispatch(stopPlayback()),
        });
        show(0);
      }),
    );
  });
