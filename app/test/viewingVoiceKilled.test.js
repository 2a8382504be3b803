import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";
import { recoverRecordings } from "../src/actions/voiceNotes";
import { createStore } from "../src/reducers";
import { closeWorkspace, signOut } from "../src/services/session";
import {
  LOGIN,
  boardIsOpen,
  launch,
  launchSignedIn,
  openTab,
  press,
  relaunch,
  stored,
  submitLogin,
} from "./support/app";
import { backend } from "./support/backend";
import { catchLog } from "./support/log";
import { RECORDED, audio } from "./support/phone/audio";
import { wakeInBackground } from "./support/phone/backgroundFetch";
import {
  disk,
  documents,
  emptyCache,
  moveContainer,
} from "./support/phone/disk";
import {
  goToStep,
  openViewings,
  recordFor,
  resumeViewing,
  startViewing,
} from "./support/viewingSteps";

const SAVED = "A recording was cut short. What you said is saved under Cellar.";
// Within the 30th frame, which starts at 673 ms.
const CUT = 6000;

const reminders = async () =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.includes("recording/"));

// Takes its turn after the start's own recovery, and so also waits for it.
const recoverAgain = () =>
  act(() => createStore().dispatch(recoverRecordings()));

async function kill(length = CUT) {
  catchLog();
  audio.recording.dieAfter(length);
  screen.unmount();
  await closeWorkspace();
}

async function start() {
  launch();
  await boardIsOpen();
  await recoverAgain();
}

async function expectNothingLeft() {
  await waitFor(async () => expect(await reminders()).toEqual([]));
  const outsideMedia = (uri) => !uri.startsWith(`${documents()}media/`);
  expect([...disk.files.keys()].filter(outsideMedia)).toEqual([]);
}

beforeEach(async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await goToStep("Cellar");
  await recordFor(700);
});

test("what was said before a kill is back in its step, once, and uploads and plays", async () => {
  const [viewing] = await stored("Viewing");
  await goToStep("Roof");
  await kill();
  emptyCache();
  moveContainer();
  launch();
  await screen.findByText(SAVED);
  await expectNothingLeft();

  await relaunch();
  await boardIsOpen();
  await recoverAgain();
  const notes = await stored("Media");
  expect(notes).toMatchObject([
    {
      kind: "voice",
      viewingId: viewing.id,
      questionKey: "cellar",
      durationMs: 673,
    },
  ]);
  const said = RECORDED.subarray(0, CUT);
  await waitFor(() => {
    const { bytes } = backend.accountOf(LOGIN.email).files.get(notes[0].id);
    expect(Buffer.from(bytes)).toEqual(said);
  });

  await resumeViewing();
  await goToStep("Cellar");
  await press("Play voice note 1");
  expect(audio.sound.bytes).toEqual(said);
  await press("Stop voice note 1");
});

test("another account does not get it, and it waits for its own", async () => {
  await kill();
  await signOut({ byPerson: true });
  launch();
  await submitLogin("Create account", { ...LOGIN, email: "other@example.com" });
  await boardIsOpen();
  await recoverAgain();
  expect(await stored("Media")).toEqual([]);

  await openTab("More");
  await press("Sign out");
  await submitLogin("Sign in");
  await screen.findByText(SAVED);
});

test("a recording that is running is left alone, and leaves nothing behind", async () => {
  await act(wakeInBackground);
  await recoverAgain();
  expect(await stored("Media")).toEqual([]);

  await press("Stop");
  await screen.findByText("Voice note 1");
  await expectNothingLeft();
  expect(await stored("Media")).toMatchObject([{ durationMs: 700 }]);
});

test("a kill between saving and tidying up does not save the note again", async () => {
  const [key] = await reminders();
  const reminder = await AsyncStorage.getItem(key);
  const uri = audio.recording.uri;
  await press("Stop");
  await expectNothingLeft();
  const saved = await stored("Media");

  await AsyncStorage.setItem(key, reminder);
  disk.files.set(uri, RECORDED);
  await recoverAgain();
  expect(await stored("Media")).toMatchObject(
    saved.map(({ id }) => ({ id, durationMs: 700 })),
  );
  await expectNothingLeft();
});

test("on a full disk it says so, and is saved at a later start", async () => {
  await kill();
  disk.isFull = true;
  await start();
  expect(screen.getByText(/^The voice note was not saved/)).toBeOnTheScreen();

  disk.isFull = false;
  await relaunch();
  await screen.findByText(SAVED);
});

test("a kill before any sound was written leaves no broken note", async () => {
  await kill(0);
  await start();
  expect(await stored("Media")).toEqual([]);
  await expectNothingLeft();
});
