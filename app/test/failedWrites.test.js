import { screen, waitFor } from "@testing-library/react-native";
import { newUnit } from "../../test/support/edits";
import {
  boardIsOpen,
  fillIn,
  goBack,
  launchSignedIn,
  navigation,
  openTab,
  press,
  relaunch,
  seed,
  stored,
  syncNow,
} from "./support/app";
import { enterCalculation, unfold } from "./support/calculation";
import { databaseFiles } from "./support/phone/sqlite";
import { openViewings, startViewing } from "./support/viewingSteps";

const UNSAVED = "What you typed is not saved yet. The app keeps trying.";

/** Gives the function that makes room again. */
function fillDisk() {
  const [database] = databaseFiles.values();
  const full = jest
    .spyOn(database, "runAsync")
    .mockRejectedValue(new Error("database or disk is full"));
  return () => full.mockRestore();
}

const writtenByItself = () =>
  waitFor(() => expect(screen.queryByText(UNSAVED)).toBeNull(), {
    timeout: 10_000,
  });

beforeEach(async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await screen.findByText(/^Position saved/);
  await syncNow();
});

test("a comment that could not be written shows as unsaved everywhere, and is written by itself", async () => {
  const makeRoom = fillDisk();
  await fillIn({ Comment: "Tiles are loose" });
  await screen.findByText(UNSAVED);
  screen.getByText("This device is full. Free some storage.");
  while (navigation.canGoBack()) await goBack();
  await openTab("More");
  await screen.findByText("1 entry not saved");

  makeRoom();
  await writtenByItself();
  expect(await stored("Answer")).toMatchObject([
    { comment: "Tiles are loose" },
  ]);
});

test("“Finish” saves that comment first", async () => {
  const makeRoom = fillDisk();
  await fillIn({ Comment: "Tiles are loose" });
  await screen.findByText(UNSAVED);
  await press("Summary");
  await press("Finish");
  await screen.findByText(/^Not saved/);

  makeRoom();
  await press("Finish");
  await screen.findByRole("button", { name: "Start viewing" });
  expect(await stored("Answer")).toMatchObject([
    { comment: "Tiles are loose" },
  ]);
  expect(await stored("Viewing")).toMatchObject([{ status: "done" }]);
});

test("a figure in Calculation is written by itself too, and is there after a restart", async () => {
  while (navigation.canGoBack()) await goBack();
  const [{ id: propertyId }] = await stored("Property");
  await seed(newUnit({ propertyId }));
  await enterCalculation();
  await unfold("Refinancing");
  const makeRoom = fillDisk();
  await fillIn({ Equity: "75000" });
  await screen.findByText(UNSAVED);

  makeRoom();
  await writtenByItself();
  await relaunch();
  await boardIsOpen();
  expect(await stored("CalcInputs")).toMatchObject([{ equity: 75_000 }]);
});
