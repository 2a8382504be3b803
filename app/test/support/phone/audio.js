// expo-audio. A recorder sends no progress, and one that is stopped reports a time of 0.
import { randomUUID } from "node:crypto";
import { readFileSync } from "node:fs";
import { AppState, Platform } from "react-native";
import { setAppState } from "./appState";
import { caches, disk, documents, readBytes, writeBytes } from "./disk";

export const RECORDED = readFileSync("server/test/fixtures/tone.aac");
const M4A = readFileSync("server/test/fixtures/tone.m4a");

/** Tests set `granted` and `isBusy`. `recording` and `sound` are the ones in use, or null. */
export const audio = {};

beforeEach(() =>
  Object.assign(audio, {
    granted: true,
    wasAsked: false,
    isBusy: false,
    mode: {},
    recording: null,
    sound: null,
  }),
);

const isIos = () => Platform.OS === "ios";

class SharedObject {
  listener = null;

  addListener(_, listener) {
    this.listener = listener;
    return { remove: () => void (this.listener = null) };
  }
}

class AudioRecorder extends SharedObject {
  isRecording = false;
  currentTime = 0;
  uri = "";

  constructor(options) {
    super();
    if (audio.recording) throw new Error("Two notes are recorded at once.");
    if (options.ios || options.android)
      throw new Error("The native recorder takes one platform's options.");
    this.options = options;
    const isAdts = isIos()
      ? options.extension === ".aac"
      : options.outputFormat === "aac_adts";
    this.bytes = isAdts ? RECORDED : M4A;
    audio.recording = this;
  }

  async prepareToRecordAsync() {
    if (audio.isBusy || AppState.currentState !== "active")
      throw new Error("Failed to configure audio session");
    this.nameNewFile();
    writeBytes(this.uri, []);
  }

  nameNewFile() {
    const { directory, extension } = this.options;
    const root = directory === "document" ? documents() : caches();
    const folder = isIos() ? "ExpoAudio" : "Audio";
    this.uri = `${root}${folder}/recording-${randomUUID()}${extension}`;
  }

  record() {
    if (isIos() && !audio.mode.allowsRecording)
      throw new Error("Recording not allowed on iOS.");
    this.isRecording = true;
    // The app asks for the time on an interval, which here ticks when the test moves the time.
    const timers = jest.spyOn(global, "setInterval");
    timers.mockImplementation((tick) => {
      timers.mockRestore();
      this.tick = tick;
    });
  }

  async stop() {
    if (audio.recording !== this) throw new Error("The recorder was released.");
    Object.assign(this, { isRecording: false, currentTime: 0 });
    disk.files.set(this.uri, this.bytes);
    this.listener?.({ isFinished: true, hasError: false });
  }

  release() {
    audio.recording = null;
  }

  // What tests do to it.

  reach(ms) {
    writeBytes(this.uri, this.bytes.subarray(0, this.bytes.length / 2));
    this.currentTime = ms / 1000;
    this.tick();
  }

  /** A call. */
  interrupt() {
    this.isRecording = false;
    this.tick();
  }

  /** The system's media server dies. iOS then prepares another file. */
  fail() {
    if (isIos()) {
      disk.files.set(this.uri, this.bytes);
      this.nameNewFile();
      this.bytes = Buffer.alloc(0);
    }
    this.listener?.({ isFinished: true, hasError: !isIos() });
  }

  /** As a kill does: the file keeps that many bytes, and the app never gets to finish it. */
  dieAfter(length) {
    writeBytes(this.uri, this.bytes.subarray(0, length));
    audio.recording = null;
  }
}

class AudioPlayer extends SharedObject {
  constructor(uri) {
    super();
    if (audio.sound) throw new Error("Two notes play at once.");
    this.bytes = readBytes(uri);
    // iOS picks the reader by the extension.
    this.isDamaged = isIos() && uri.endsWith(".m4a") && this.bytes[0] === 0xff;
    audio.sound = this;
  }

  play() {
    if (this.isDamaged) Promise.resolve().then(() => this.fail());
  }

  pause() {}

  remove() {}

  release() {
    audio.sound = null;
  }

  // What tests do to it.

  reach(ms) {
    this.listener?.({ currentTime: ms / 1000 });
  }

  end() {
    this.listener?.({ didJustFinish: true });
  }

  fail() {
    this.listener?.({ error: "This media may be damaged." });
  }
}

export const AudioModule = { AudioRecorder };

export const createAudioPlayer = ({ uri }) => new AudioPlayer(uri);

export const { RecordingPresets } = jest.requireActual(
  "../../../../node_modules/expo-audio/src/RecordingConstants",
);

export const getRecordingPermissionsAsync = async () => ({
  granted: audio.granted && audio.wasAsked,
});

export async function requestRecordingPermissionsAsync() {
  // Android pauses the app for each request, even for one that it answers unseen.
  if (!isIos()) {
    setAppState("background");
    setAppState("active");
  }
  audio.wasAsked = true;
  return { granted: audio.granted };
}

// Each call replaces the whole mode.
export async function setAudioModeAsync(mode) {
  if (isIos() && mode.allowsRecording && !mode.playsInSilentMode)
    throw new Error("Impossible audio mode");
  audio.mode = { allowsRecording: false, ...mode };
}
