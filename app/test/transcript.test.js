import { act, screen, waitFor } from "@testing-library/react-native";
import {
  goBack,
  launchDemo,
  launchSignedIn,
  press,
  stored,
} from "./support/app";
import { backend } from "./support/backend";
import { setNetwork } from "./support/phone/network";
import {
  goToStep,
  openViewings,
  recordNote,
  startViewing,
} from "./support/viewingSteps";

const SAID = "The walls are damp.";

async function recordInNewViewing() {
  await openViewings();
  await startViewing();
  await recordNote(10_000);
}

async function recordPendingNote() {
  await launchSignedIn();
  await recordInNewViewing();
  await screen.findByText("Transcribing…");
}

const callsTo = (endpoint) =>
  backend.requests.filter((request) => request.endsWith(endpoint)).length;

test("check 9: a 10-second note gets its transcript, and its state becomes done", async () => {
  await recordPendingNote();
  await waitFor(() => expect(callsTo("/transcript")).toBeGreaterThan(0));
  backend.transcribesTo = SAID;

  await screen.findByText(SAID);
  await waitFor(async () =>
    expect(await stored("Media")).toMatchObject([
      { transcript: SAID, transcriptState: "done", durationMs: 10_000 },
    ]),
  );
});

test("silence reads “No speech found”", async () => {
  await recordPendingNote();
  backend.transcribesTo = "";
  expect(await screen.findByText("No speech found")).toBeOnTheScreen();
});

test.each([
  ["the model fails", { transcribesTo: null }],
  ["the server answers 500", { failure: 500 }],
])("when %s, Retry brings the transcript", async (_, trouble) => {
  await recordPendingNote();
  Object.assign(backend, trouble);
  await screen.findByText("Transcript unavailable");

  Object.assign(backend, { failure: null, transcribesTo: undefined });
  backend.requests.length = 0;
  await press("Retry");
  expect(callsTo("/transcribe")).toBe(1);
  await screen.findByText("Transcribing…");
  backend.transcribesTo = SAID;
  expect(await screen.findByText(SAID)).toBeOnTheScreen();
});

test("a note recorded offline is transcribed after its upload", async () => {
  await launchSignedIn();
  await act(async () => setNetwork(false));
  await recordInNewViewing();
  await screen.findByText("Transcribed after the upload");

  backend.transcribesTo = SAID;
  await act(async () => setNetwork(true));
  expect(await screen.findByText(SAID)).toBeOnTheScreen();
});

test("polling stops when the viewing is left", async () => {
  async function pollsInHalfAMinute() {
    const before = callsTo("/transcript");
    await act(() => jest.advanceTimersByTimeAsync(30_000));
    return callsTo("/transcript") - before;
  }
  await launchSignedIn();
  jest.useFakeTimers();
  await recordInNewViewing();
  await screen.findByText("Transcribing…");
  expect(await pollsInHalfAMinute()).toBeGreaterThan(0);

  await goBack();
  expect(await pollsInHalfAMinute()).toBe(0);
  jest.useRealTimers();
});

test("the demo keeps the note, and calls no server", async () => {
  await launchDemo();
  await recordInNewViewing();
  expect(await screen.findByText("Sign in to transcribe")).toBeOnTheScreen();
  expect(backend.requests).toEqual([]);
});

test("one failed poll shows nothing, and the text comes", async () => {
  await recordPendingNote();
  const polls = callsTo("/transcript");
  backend.failure = "network";
  await waitFor(() => expect(callsTo("/transcript")).toBeGreaterThan(polls));
  backend.failure = null;
  await act(async () => {});
  expect(screen.queryByText("Transcript unavailable")).toBeNull();

  backend.transcribesTo = SAID;
  expect(await screen.findByText(SAID)).toBeOnTheScreen();
});

test("after a retry, the note is still being transcribed when its step is opened again", async () => {
  await recordPendingNote();
  const isStoredAs = (transcriptState) =>
    waitFor(async () =>
      expect(await stored("Media")).toMatchObject([{ transcriptState }]),
    );
  backend.transcribesTo = null;
  await isStoredAs("failed");

  backend.transcribesTo = undefined;
  await press("Retry");
  await goToStep("Cellar");
  await isStoredAs("pending");
  await goToStep("Roof");
  expect(screen.getByText("Transcribing…")).toBeOnTheScreen();
});
