import AsyncStorage from "@react-native-async-storage/async-storage";
import { screen } from "@testing-library/react-native";
import { newProperty } from "../../test/support/edits";
import {
  boardIsOpen,
  launchSignedIn,
  openTab,
  press,
  relaunch,
  seed,
  stored,
  syncNow,
} from "./support/app";

const write = AsyncStorage.setItem.getMockImplementation();

beforeEach(async () => {
  await launchSignedIn();
  await seed(newProperty());
  await syncNow();
  AsyncStorage.setItem.mockRejectedValue(new Error("The disk is full."));
});
afterEach(() => AsyncStorage.setItem.mockImplementation(write));

test("the app opens though async-storage cannot be written", async () => {
  await relaunch();
  expect(await screen.findByText("Lindenstraße 12")).toBeOnTheScreen();
});

test("a sign-out that cannot be written still keeps the account from the next person", async () => {
  await openTab("More");
  await press("Sign out");
  await screen.findByText("This device is full. Free some storage.");
  await press("Try demo");
  await boardIsOpen();
  expect(await stored("Property")).toEqual([]);
});
