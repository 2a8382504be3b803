import {
  AudioModule,
  RecordingPresets,
  getRecordingPermissionsAsync,
  requestRecordingPermissionsAsync,
  setAudioModeAsync,
} from "expo-audio";
import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { Platform } from "react-native";
import { promptClosed } from "./foreground";
import { spoolOf } from "./spool";

const PROGRESS_MS = 250;
const AWAKE_TAG = "recording";

// The high preset's AAC, but in ADTS: an M4A is unreadable until its index is written at the end.
// Android takes the container from the option, and iOS from the extension.
function speechOptions() {
  const { sampleRate, android, ios } = RecordingPresets.HIGH_QUALITY;
  return {
    ...Platform.select({
      ios,
      android: { ...android, outputFormat: "aac_adts" },
    }),
    extension: ".aac",
    // The system may empty the cache between a kill and the next start.
    directory: "document",
    sampleRate,
    numberOfChannels: 1,
    bitRate: 64_000,
    isMeteringEnabled: false,
  };
}

const allowRecording = (allowsRecording) =>
  setAudioModeAsync({
    allowsRecording,
    playsInSilentMode: true,
    interruptionMode: "doNotMix",
  });

// Android pauses the app for each request, even for one that it answers unseen.
const mayRecord = async () =>
  (await getRecordingPermissionsAsync()).granted ||
  (await requestRecordingPermissionsAsync()).granted;

function release(recorder) {
  recorder?.release();
  allowRecording(false).catch(() => {});
}

async function startRecording() {
  // An inactive app gets no audio session.
  await promptClosed();
  await allowRecording(true);
  let recorder;
  try {
    // The library's only other way to a recorder is a hook, and a note outlives its screen.
    recorder = new AudioModule.AudioRecorder(speechOptions());
    await recorder.prepareToRecordAsync();
    recorder.record();
    return recorder;
  } catch (error) {
    release(recorder);
    throw error;
  }
}

/**
 * Starts the microphone, or gives null when it is not allowed. The result's `stop()` gives
 * `{ uri, durationMs }`, and must also be called after `onInterrupted()`. Its `spool` names
 * where the sound is stored meanwhile.
 */
export async function openRecorder({ onProgress, onInterrupted }) {
  if (!(await mayRecord())) return null;
  const recorder = await startRecording();
  // Read now: after a reset of iOS's media services, the recorder names a new, empty file.
  const { uri } = recorder;

  // Kept here, since a recorder that is stopped reports 0.
  let durationMs = 0;
  // A call pauses the recorder without an event, and `getStatus()` on iOS does not notice.
  const progress = setInterval(() => {
    if (!recorder.isRecording) return onInterrupted();
    durationMs = Math.round(recorder.currentTime * 1000);
    onProgress(durationMs);
  }, PROGRESS_MS);
  // Android goes on counting after its recorder has failed.
  const failures = recorder.addListener("recordingStatusUpdate", onInterrupted);
  // A screen that locks itself would end the note. The note matters more than this comfort.
  activateKeepAwakeAsync(AWAKE_TAG).catch(() => {});

  return {
    spool: spoolOf(uri),
    async stop() {
      clearInterval(progress);
      failures.remove();
      deactivateKeepAwake(AWAKE_TAG).catch(() => {});
      await recorder.stop().finally(() => release(recorder));
      return { uri, durationMs };
    },
  };
}
