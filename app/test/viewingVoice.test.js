import { LIMITS } from "@acquisition-crm/core";
import { act, screen, waitFor } from "@testing-library/react-native";
import * as Linking from "expo-linking";
import {
  agree,
  boardIsOpen,
  goBack,
  launchSignedIn,
  navigation,
  press,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { catchLog } from "./support/log";
import { setAppState } from "./support/phone/appState";
import { RECORDED, audio } from "./support/phone/audio";
import { awakeFor } from "./support/phone/keepAwake";
import { setNetwork } from "./support/phone/network";
import {
  goToStep,
  openViewings,
  rate,
  recordFor,
  recordNote,
  startViewing,
  takePhotos,
} from "./support/viewingSteps";

jest.mock("expo-linking", () => ({ openSettings: jest.fn() }));

const INTERRUPTED = "The recording was interrupted. What you said is saved.";
const ENDED = "The recording has ended, and is saved.";

beforeEach(async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
});

async function expectSavedNote(durationMs) {
  await waitFor(async () =>
    expect(await stored("Media", { kind: "voice" })).toMatchObject([
      { questionKey: "roof", durationMs },
    ]),
  );
  expect(audio.recording).toBeNull();
  expect(awakeFor.size).toBe(0);
}

test("a recording shows its time, keeps the screen on, and is mono AAC", async () => {
  await recordFor(65_400);
  expect(screen.getByText("1:05")).toBeOnTheScreen();
  expect(awakeFor.size).toBe(1);
  const mono = { extension: ".aac", numberOfChannels: 1 };
  expect(audio.recording.options).toMatchObject(mono);
  await press("Stop");
  await expectSavedNote(65_400);
});

test("a call interrupts a recording at 8 s, and those 8 s are saved and queued", async () => {
  await act(async () => setNetwork(false));
  await recordFor(8000);
  await act(async () => audio.recording.interrupt());

  await screen.findByText(INTERRUPTED);
  await expectSavedNote(8000);
  expect(screen.getByLabelText("1 upload pending")).toBeOnTheScreen();
});

test("a recorder that fails at 8 s leaves those 8 s", async () => {
  await recordFor(8000);
  await act(async () => audio.recording.fail());

  await screen.findByText(INTERRUPTED);
  await expectSavedNote(8000);
  await press("Play voice note 1");
  expect(audio.sound.bytes).toEqual(RECORDED);
});

test("the first recording starts once the permission prompt has gone", async () => {
  setAppState("inactive");
  await press("Record");
  await act(async () => setAppState("active"));
  await screen.findByRole("button", { name: "Stop" });
  await act(async () => audio.recording.reach(2000));
  await press("Stop");
  await expectSavedNote(2000);
});

test("a microphone that is in use says so, and leaves playback on the speaker", async () => {
  catchLog();
  audio.isBusy = true;
  await press("Record");
  await screen.findByText(/^The recording did not start/);
  expect(audio.mode.allowsRecording).toBe(false);
});

test("going to the background saves the recording", async () => {
  await recordFor(3000);
  await act(async () => setAppState("background"));
  await screen.findByText(INTERRUPTED);
  await expectSavedNote(3000);
});

test("a recording goes on through other steps and the camera, and stays with its question", async () => {
  // The camera's first use has a prompt, which interrupts.
  await takePhotos(1);
  await recordFor(1000);
  await goToStep("Cellar");
  await takePhotos(1);
  await act(async () => audio.recording.reach(9000));
  expect(screen.getByText("Recording for Roof")).toBeOnTheScreen();
  await press("Stop");
  await expectSavedNote(9000);
});

test("going back saves the recording, and says so", async () => {
  await recordFor(2000);
  await goBack();
  await expectSavedNote(2000);
  await screen.findByText(ENDED);
});

test.each([
  ["a photo", /^Roof photo 1/],
  ["the upload queue", /uploads? pending$/],
])(
  "a recording goes on in %s, in sight and with a way to stop it",
  async (_, opener) => {
    await takePhotos(1);
    await recordFor(2000);
    await press(opener);
    await screen.findByRole("button", { name: "Stop recording" });
    await act(async () => audio.recording.reach(9000));
    expect(screen.getByRole("timer")).toHaveTextContent("0:09");

    await press("Stop recording");
    await expectSavedNote(9000);
  },
);

test("a screen that cannot show the recording ends it, and says so", async () => {
  await recordFor(2000);
  await act(async () => navigation.navigate("Privacy"));
  await screen.findByText(ENDED);
  await expectSavedNote(2000);
});

test("playback stops when its step is left", async () => {
  await recordNote(5000);
  await press("Play voice note 1");
  await screen.findByRole("button", { name: "Stop voice note 1" });
  await goToStep("Cellar");
  await waitFor(() => expect(audio.sound).toBeNull());
});

test("Finish saves the recording and counts it", async () => {
  await recordFor(2000);
  await press("Summary");
  await press("Finish");
  await screen.findByText("Finished viewing");
  expect((await stored("Activity"))[0].text).toMatch(/1 voice note$/);
});

test("a sign-in that expires during a recording does not lose it", async () => {
  await recordFor(4000);
  backend.failure = 401;
  await syncNow();
  await screen.findByText("Try demo");
  backend.failure = null;
  await submitLogin("Sign in");
  await boardIsOpen();
  await expectSavedNote(4000);
});

test("a recording stops itself just short of the limit", async () => {
  await recordFor(LIMITS.voiceMs - 5000);
  expect(audio.recording).not.toBeNull();
  await act(async () => audio.recording.reach(LIMITS.voiceMs - 1900));
  await screen.findByText("Saved. A voice note ends after 30 minutes.");
  await expectSavedNote(LIMITS.voiceMs - 1900);
});

test("a denied microphone gets the reason and the settings, and the viewing goes on", async () => {
  audio.granted = false;
  await press("Record");
  await screen.findByText("Voice notes need the microphone.");
  await press("Open settings");
  expect(Linking.openSettings).toHaveBeenCalled();
  await rate(4);
  expect(await stored("Answer")).toMatchObject([{ rating: 4 }]);
});

test("notes play one at a time, through the speaker, and can be deleted", async () => {
  await recordNote(5000);
  await recordNote(7000);
  await press("Play voice note 1");
  await act(async () => audio.sound.reach(2000));
  expect(screen.getByText("0:02 / 0:05")).toBeOnTheScreen();
  expect(audio.sound.bytes).toEqual(RECORDED);
  expect(audio.mode.allowsRecording).toBe(false);

  await press("Play voice note 2");
  expect(screen.getByText("0:00 / 0:07")).toBeOnTheScreen();
  await act(async () => audio.sound.end());
  expect(audio.sound).toBeNull();

  await press("Play voice note 2");
  await press("Delete voice note 2");
  await agree("Delete");
  await expectSavedNote(5000);
  expect(audio.sound).toBeNull();
});

test("a note that the player cannot read says so, and frees the player", async () => {
  await recordNote(5000);
  await press("Play voice note 1");
  catchLog();
  await act(async () => audio.sound.fail());
  await screen.findByText(/^This voice note cannot be played/);
  expect(audio.sound).toBeNull();
});
