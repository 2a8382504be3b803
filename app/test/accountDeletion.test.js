import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";
import { HOUR } from "../../server/time";
import { newContact } from "../../test/support/edits";
import { networkError } from "../src/services/api/ApiError";
import { createClient } from "../src/services/api/client";
import { remember } from "../src/services/device/reminders";
import { settleAccounts } from "../src/services/session";
import { savedSession } from "../src/services/session/savedSession";
import {
  LOGIN,
  agree,
  boardIsOpen,
  goBack,
  launchSignedIn,
  navigation,
  openTab,
  press,
  relaunch,
  seed,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { catchLog } from "./support/log";
import { audio } from "./support/phone/audio";
import { disk } from "./support/phone/disk";
import { setNetwork } from "./support/phone/network";
import { databaseFiles } from "./support/phone/sqlite";
import {
  goToStep,
  openViewings,
  recordFor,
  recordNote,
  startViewing,
} from "./support/viewingSteps";

const DELETED = "The account is deleted, also from this device.";
const ELSEWHERE = /^The account was deleted on another device/;

async function openMore() {
  while (navigation.canGoBack()) await goBack();
  await openTab("More");
}

async function askToDelete() {
  await press("Delete account");
  await agree("Delete account");
}

/** The signal goes with the request to delete: after the server has it, or before. */
async function deleteWithoutReply({ arrives }) {
  const { transport } = backend;
  backend.transport = async (request) => {
    if (request.method !== "DELETE") return transport(request);
    if (arrives) await transport(request);
    Object.assign(backend, { transport, failure: "network" });
    throw networkError();
  };
  await openMore();
  await askToDelete();
  await screen.findByText(/^Deletion not confirmed/);
  await syncNow();
}

async function expectWiped() {
  await waitFor(() => expect([...databaseFiles.keys()]).toEqual([]));
  expect([...disk.files.keys()]).toEqual([]);
  expect(await AsyncStorage.getAllKeys()).toEqual(["session/1"]);
  expect(savedSession().deletions).toEqual([]);
}

beforeEach(async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await goToStep("Cellar");
  await recordNote(1000);
});

test("a wipe takes the account's reminders and unsaved recordings, and no other's", async () => {
  await recordFor(1000);
  catchLog();
  audio.recording.dieAfter(6000);
  await remember("viewing/another", { step: "roof" });
  await openMore();
  await askToDelete();
  await screen.findByText("Try demo");

  const other = "reminders.v1/viewing/another";
  expect(await AsyncStorage.getItem(other)).not.toBeNull();
  await AsyncStorage.removeItem(other);
  await expectWiped();
});

test.each([
  ["a second try", askToDelete],
  ["the next sync", syncNow],
  ["the next start", relaunch],
])("after a lost reply, %s wipes the deleted account", async (_, next) => {
  await deleteWithoutReply({ arrives: true });
  backend.failure = null;
  await next();
  await screen.findByText(DELETED);
  await expectWiped();
});

test("after a lost reply and a sign-out, it goes when the network is back, and the open demo stays", async () => {
  await deleteWithoutReply({ arrives: true });
  await act(async () => setNetwork(false));
  await press("Sign out");
  await agree("Sign out");
  await press("Try demo");
  await boardIsOpen();
  await seed(newContact());

  backend.failure = null;
  await act(async () => setNetwork(true));
  await screen.findByText(DELETED);
  expect([...databaseFiles.keys()]).toEqual(["demo.db"]);
  expect(await stored("Contact")).toHaveLength(1);
});

test("a request that never arrived wipes nothing, even when the sign-in then expires", async () => {
  await deleteWithoutReply({ arrives: false });
  await seed(newContact());
  backend.failure = null;
  backend.endSignIns();
  await askToDelete();
  await screen.findByText(/^The account was not deleted, because your sign-in/);

  await submitLogin("Sign in");
  await boardIsOpen();
  expect(await stored("Contact")).toHaveLength(1);
  expect(await stored("Media")).toHaveLength(1);
});

test("a request that never arrived is forgotten after an hour, and then nothing is wiped", async () => {
  await deleteWithoutReply({ arrives: false });
  backend.failure = null;
  await settleAccounts();
  expect(savedSession().deletions).toHaveLength(1);

  const now = jest.spyOn(Date, "now").mockReturnValue(Date.now() + 2 * HOUR);
  await settleAccounts().finally(() => now.mockRestore());
  backend.loseAccount(LOGIN.email);
  await syncNow();
  await screen.findByText("Create account again");
  expect(databaseFiles.size).toBe(1);
});

function deleteOnAnotherDevice() {
  const headers = { authorization: `Bearer ${savedSession().account.token}` };
  return backend.transport({ method: "DELETE", path: "/account", headers });
}

test("an account that another device has deleted goes at the next sync, and that is said", async () => {
  await deleteOnAnotherDevice();
  await syncNow();
  await screen.findByText(ELSEWHERE);
  await expectWiped();
});

test("it also goes from a device that had signed out", async () => {
  const { token } = await createClient(backend).login(LOGIN);
  await syncNow();
  await openMore();
  await press("Sign out");
  await screen.findByText("Try demo");

  const headers = { authorization: `Bearer ${token}` };
  await backend.transport({ method: "DELETE", path: "/account", headers });
  await relaunch();
  await screen.findByText(ELSEWHERE);
  await expectWiped();
});
