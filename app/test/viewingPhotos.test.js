import { act, screen, waitFor, within } from "@testing-library/react-native";
import * as Linking from "expo-linking";
import { Platform } from "react-native";
import { OPEN_PICKER, recall } from "../src/services/device/reminders";
import {
  agree,
  launchDemo,
  press,
  pressOn,
  relaunch,
  stored,
} from "./support/app";
import { catchLog } from "./support/log";
import { camera, somePhoto } from "./support/phone/camera";
import { caches, urisUnder } from "./support/phone/disk";
import { gallery } from "./support/phone/gallery";
import { picker } from "./support/phone/picker";
import {
  goToStep,
  later,
  openViewings,
  resumeViewing,
  shutter,
  startViewing,
  takePhotos,
} from "./support/viewingSteps";

jest.mock("expo-linking", () => ({ openSettings: jest.fn() }));

beforeEach(async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
});

const questionsOfMedia = async () =>
  (await stored("Media")).map(({ questionKey }) => questionKey).sort();

test("photos from the camera and the gallery belong to their questions", async () => {
  await takePhotos(2);
  await goToStep("Cellar");
  picker.pick = () => Promise.all([somePhoto(5), somePhoto(6)]);
  await press("Gallery");
  await screen.findByText("2 photos");

  expect(await questionsOfMedia()).toEqual([
    "cellar",
    "cellar",
    "roof",
    "roof",
  ]);
});

test("taps during a slow shot each give a photo, and Done waits for them", async () => {
  const firstShot = later();
  camera.expose = () => firstShot.promise;
  await press("Take photo");
  for (let tap = 0; tap < 3; tap += 1) await pressOn(await shutter());
  await press("Done");
  expect(screen.getByTestId("camera")).toBeOnTheScreen();

  await firstShot.resolve(await somePhoto());
  await screen.findByText("Step 1 of 8");
  await screen.findByText("3 photos");
});

test("Done waits for four shots that take a busy phone 10 s each", async () => {
  const photo = await somePhoto();
  await press("Take photo");
  const capture = await shutter();
  jest.useFakeTimers();
  camera.expose = () =>
    new Promise((resolve) => setTimeout(resolve, 10_000, photo));
  for (let tap = 0; tap < 4; tap += 1) await pressOn(capture);
  await press("Done");
  for (let shot = 0; shot < 4; shot += 1)
    await act(() => jest.advanceTimersByTimeAsync(10_000));
  jest.useRealTimers();

  await screen.findByText("Step 1 of 8");
  await screen.findByText("4 photos");
});

test("a camera that hangs lets the person go, and says what was not taken", async () => {
  await press("Take photo");
  const capture = await shutter();
  jest.useFakeTimers();
  camera.expose = () => new Promise(() => {});
  await pressOn(capture);
  await press("Done");
  await act(() => jest.advanceTimersByTimeAsync(15_000));
  expect(
    screen.getByText(/^The camera did not finish 1 photo/),
  ).toBeOnTheScreen();
  jest.useRealTimers();
  await screen.findByText("Step 1 of 8");
});

test("photos that Android hands over after ending the app behind the picker are added", async () => {
  picker.pick = () => new Promise(() => {});
  await goToStep("Cellar");
  await press("Gallery");
  picker.pending = await Promise.all([1, 2].map(somePhoto));
  await relaunch();
  await screen.findByText("2 photos added to Cellar");
  expect(await questionsOfMedia()).toEqual(["cellar", "cellar"]);
});

test("while the phone copies picked photos the app asks to stay open, and after a kill it says so once", async () => {
  const CLOSED = /^The app was closed while you added photos to Cellar\./;
  picker.pick = () => new Promise(() => {});
  await goToStep("Cellar");
  await press("Gallery");
  await screen.findByText("Waiting for your files. Keep the app open.");

  await relaunch();
  await screen.findByText(CLOSED);
  await waitFor(async () => expect(await recall(OPEN_PICKER)).toBeNull());
});

test.each([
  ["is cancelled", () => []],
  ["fails", () => Promise.reject(new Error("Cannot load representation"))],
])("a picker that %s leaves nothing waiting", async (_, pick) => {
  catchLog();
  picker.pick = jest.fn(pick);
  await press("Gallery");
  await waitFor(() => expect(picker.pick).toHaveBeenCalled());
  await screen.findByRole("button", { name: "Gallery", disabled: false });
  await waitFor(async () => expect(await recall(OPEN_PICKER)).toBeNull());
});

test("a shot that fails says so, and the next one works", async () => {
  const log = catchLog();
  camera.expose = jest.fn(somePhoto).mockRejectedValueOnce(new Error("Busy."));
  await press("Take photo");
  await pressOn(await shutter());
  await screen.findByText("The photo was not taken. Try again.");
  expect(log).toHaveBeenCalledWith(new Error("Busy."));
  await pressOn(await shutter());
  await screen.findByText("1 photo");
});

test("a denied camera gets the reason and the settings, and works once it is allowed", async () => {
  camera.granted = false;
  await press("Take photo");
  await screen.findByText("Photos need the camera");
  await press("Open settings");
  expect(Linking.openSettings).toHaveBeenCalled();

  camera.granted = true;
  await press("Try again");
  await pressOn(await shutter());
  await screen.findByText("1 photo");
});

test("the gallery gets copies only once the person has switched them on", async () => {
  await takePhotos(1);
  expect(gallery.photos).toEqual([]);

  await press("Take photo");
  await press("Copy to gallery", "switch");
  await relaunch();
  await resumeViewing();
  await takePhotos(1);
  await waitFor(() => expect(gallery.photos).toEqual([camera.shots[1]]));
  await waitFor(() => expect(urisUnder(caches())).toEqual([]));
});

test("a refused gallery keeps the switch off, and the viewing keeps its photo", async () => {
  gallery.granted = false;
  await press("Take photo");
  await press("Copy to gallery", "switch");
  expect(screen.getByText(/^Copies need the permission/)).toBeOnTheScreen();
  expect(
    screen.getByRole("switch", { name: "Copy to gallery" }),
  ).not.toBeChecked();
  await pressOn(await shutter());
  await screen.findByText("1 photo");
});

test("a photo is deleted after a confirmation, and the viewer stays open until none is left", async () => {
  await takePhotos(2);
  const [first] = (await stored("Media")).sort((a, b) =>
    a.capturedAt.localeCompare(b.capturedAt),
  );
  await press(/^Roof photo 2/);
  const page = within(await screen.findByTestId("Roof photo 2 of 2"));
  const remove = page.getByRole("button", { name: "Delete photo" });
  await pressOn(remove);
  await agree("Cancel");
  expect(await stored("Media")).toHaveLength(2);

  await pressOn(remove);
  await agree("Delete");
  await screen.findByTestId("Roof photo 1 of 1");
  expect(await stored("Media")).toMatchObject([{ id: first.id }]);

  await press("Delete photo");
  await agree("Delete");
  await screen.findByText("Step 1 of 8");
});

test("Android's camera has no shutter flash, which could leave the app white", async () => {
  await press("Take photo");
  await shutter();
  expect(screen.getByTestId("camera").props.animateShutter).toBe(
    Platform.OS === "ios",
  );
});
