import { act, screen } from "@testing-library/react-native";
import { newViewing } from "../../test/support/edits";
import { currentWorkspace } from "../src/services/session";
import {
  LOGIN,
  addProperty,
  agree,
  boardIsOpen,
  goBack,
  launchDemo,
  openTab,
  press,
  seed,
  stored,
  submitLogin,
} from "./support/app";
import { backend } from "./support/backend";
import { documents, putInCache, urisUnder } from "./support/phone/disk";
import { databaseFiles } from "./support/phone/sqlite";

const EMPTY_BOARD = "No properties yet – add your first";

beforeEach(async () => {
  await launchDemo();
  expect(screen.getByText(EMPTY_BOARD)).toBeOnTheScreen();
  await addProperty({ City: "Berlin" });
  await goBack();
  const [{ id: propertyId }] = await stored("Property");
  const viewing = newViewing({ propertyId });
  await seed(viewing);
  await act(() =>
    currentWorkspace().uploads.add({
      viewingId: viewing.id,
      kind: "voice",
      uri: putInCache("sound", "m4a"),
    }),
  );
  await openTab("More");
});

test("the demo is marked, offers no account actions, and makes no request", async () => {
  expect(screen.getByText("You are trying the demo")).toBeOnTheScreen();
  expect(screen.getByText("On this device only")).toBeOnTheScreen();
  expect(screen.queryByText(/Sync status|Sign out|Delete account/)).toBeNull();
  await act(async () => currentWorkspace().catchUp());
  expect(backend.requests).toEqual([]);
});

test("check 12: registering, once confirmed, clears the sandbox and the board is empty", async () => {
  expect(urisUnder(documents())).toHaveLength(1);
  await submitLogin("Create account");
  await agree("Clear and register");

  expect(await screen.findByText(EMPTY_BOARD)).toBeOnTheScreen();
  expect(databaseFiles.has("demo.db")).toBe(false);
  expect(urisUnder(documents())).toEqual([]);
  expect(backend.accountOf(LOGIN.email).records.size).toBe(0);
});

test("declining, and a registration that fails, leave the sandbox alone", async () => {
  await submitLogin("Create account");
  await agree("Cancel");
  expect(backend.requests).toEqual([]);

  backend.failure = "network";
  await press("Create account");
  await agree("Clear and register");
  await screen.findByText(/^The server could not be reached/);
  expect(await stored("Property")).toHaveLength(1);
  expect(urisUnder(documents())).toHaveLength(1);
});

test("the sandbox is still there after leaving the demo", async () => {
  await press("Leave demo");
  await press("Try demo");
  await boardIsOpen();
  expect(screen.getByText("Lindenstraße 12")).toBeOnTheScreen();
});
