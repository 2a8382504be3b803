// The queue through the screens, and through the phones' own file, encoding and upload code.
import { act, screen, waitFor, within } from "@testing-library/react-native";
import { Platform } from "react-native";
import * as imagePicker from "expo-image-picker";
import {
  describePhoto,
  photoWithPosition,
} from "../../test/support/samplePhotos";
import { closeWorkspace, currentWorkspace } from "../src/services/session";
import {
  LOGIN,
  agree,
  boardIsOpen,
  launch,
  launchDemo,
  launchSignedIn,
  navigation,
  openTab,
  press,
  relaunch,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { setAppState } from "./support/phone/appState";
import { registered, wakeInBackground } from "./support/phone/backgroundFetch";
import { somePhoto } from "./support/phone/camera";
import {
  caches,
  disk,
  documents,
  emptyCache,
  moveContainer,
  putInCache,
  readBytes,
  urisUnder,
} from "./support/phone/disk";
import { unreleased } from "./support/phone/imageManipulator";
import { setNetwork } from "./support/phone/network";
import { picker } from "./support/phone/picker";
import { databaseFiles } from "./support/phone/sqlite";
import {
  openViewings,
  resumeViewing,
  startViewing,
  takePhotos,
} from "./support/viewingSteps";
import "../src/services/backgroundCatchUp";

const onServer = (email = LOGIN.email) => [
  ...(backend.accountOf(email).files?.values() ?? []),
];
const badge = (name) => screen.findByRole("button", { name });
const goOnline = () => act(async () => setNetwork(true));
const queueRests = () => act(() => currentWorkspace().uploads.run());
const openMore = () =>
  act(async () =>
    navigation.navigate("Main", { screen: "More" }, { pop: true }),
  );

const photosAre = (count, state) =>
  waitFor(() =>
    expect(
      screen.getAllByRole("button", {
        name: new RegExp(`photo \\d+, ${state}$`),
      }),
    ).toHaveLength(count),
  );

// Whole from end to end, but of no width, which only a decoder finds.
async function unreadablePhoto() {
  const jpeg = await somePhoto();
  const frame = jpeg.indexOf(Buffer.from("ffc0", "hex"));
  return jpeg.fill(0, frame + 5, frame + 9);
}

async function inViewing() {
  await launchSignedIn();
  await openViewings();
  await startViewing();
}

async function withPhotosOffline(count) {
  await inViewing();
  await act(async () => setNetwork(false));
  await takePhotos(count);
  await queueRests();
}

async function thumbnailSizes() {
  const images = await screen.findAllByTestId("thumbnail");
  return Promise.all(
    images.map(async ({ props }) => {
      const { width, height } = await describePhoto(
        readBytes(props.source[0].uri),
      );
      return [width, height];
    }),
  );
}

test("check 7: three photos wait while offline, and upload when the network returns", async () => {
  await withPhotosOffline(3);
  await badge("3 uploads pending");
  await photosAre(3, "waiting to upload");
  expect(backend.requests).not.toContain("POST /media");

  await goOnline();
  await badge("No uploads pending");
  await photosAre(3, "uploaded");
  await queueRests();

  const onPhone = urisUnder(documents()).filter(
    (uri) => !uri.includes("small"),
  );
  expect([onPhone.length, onServer().length]).toEqual([3, 3]);
  for (const { receipt, bytes } of onServer())
    expect(bytes).toEqual(
      readBytes(onPhone.find((uri) => uri.includes(receipt.id))),
    );
  expect(urisUnder(caches())).toEqual([]);
  expect(unreleased.size).toBe(0);
});

test("uploads finish and thumbnails show after the documents have moved and the cache is emptied", async () => {
  await withPhotosOffline(2);
  emptyCache();
  moveContainer();
  await relaunch();
  await resumeViewing();
  await waitFor(async () =>
    expect(await thumbnailSizes()).toEqual([
      [65, 48],
      [64, 48],
    ]),
  );

  await goOnline();
  await photosAre(2, "uploaded");
  expect(onServer()).toHaveLength(2);
});

test("a gallery photo reaches the server upright, reduced and without its position", async () => {
  const original = await photoWithPosition();
  expect(await describePhoto(original)).toMatchObject({
    hasExif: true,
    hasXmp: true,
  });
  picker.pick = () => [original];
  await inViewing();
  await press("Gallery");
  await photosAre(1, "uploaded");

  expect(await describePhoto(onServer()[0].bytes)).toEqual({
    format: "jpeg",
    width: 1810,
    height: 2715,
    hasExif: false,
    hasXmp: false,
  });
  expect(await thumbnailSizes()).toEqual([[283, 424]]);
});

test("the queue says what is safe, counts down to the next attempt, and uploads on request", async () => {
  await withPhotosOffline(3);
  await press("3 uploads pending");
  await screen.findByText("Offline. 3 photos are safe on this phone.");

  backend.failure = 503;
  await goOnline();
  await screen.findByText(
    "Waiting to try again. 3 photos are safe on this phone.",
  );
  const row = within(screen.getAllByTestId("upload")[0]);
  row.getByText("Lindenstraße 12");
  row.getByText("The server answered with error 503.");
  await row.findByText(/^Attempt 1 of 10 · next in 0:2\d$/);

  Object.assign(backend, { failure: null, delayMs: 500 });
  await press("Upload now");
  await screen.findByText("Uploading 3 photos.");
  await screen.findAllByText("50%");
  await screen.findByText("Everything is uploaded");
});

test("a failed upload shows its reason, and can be retried or deleted", async () => {
  picker.pick = async () => [await unreadablePhoto(), await somePhoto()];
  await inViewing();
  backend.failure = 413;
  await press("Gallery");
  await photosAre(2, "upload failed");
  await press("2 uploads pending");
  await screen.findByText("2 photos could not be uploaded.");

  backend.failure = null;
  await press("Retry all");
  await screen.findByText("1 photo could not be uploaded.");
  await queueRests();
  expect(onServer()).toHaveLength(1);
  screen.getByText(/cannot be read as a picture/);
  await press("Retry");
  await press("Delete");
  await agree("Delete");
  await screen.findByText("Everything is uploaded");
});

test("on a full disk the person is told that the photo was not saved", async () => {
  await inViewing();
  const uri = putInCache(await somePhoto());
  jest
    .spyOn(imagePicker, "launchImageLibraryAsync")
    .mockResolvedValueOnce({ assets: [{ uri, fileName: "Roof.jpg" }] });
  disk.isFull = true;
  await press("Gallery");
  await screen.findByText(
    "Nothing was added. No room on this device for Roof.jpg.",
  );
  expect(await stored("Media")).toEqual([]);
});

test("coming to the foreground tries a waiting upload at once", async () => {
  await inViewing();
  backend.failure = 500;
  await takePhotos(1);
  await queueRests();
  await badge("1 upload pending");

  backend.failure = null;
  await act(async () => setAppState("active"));
  await badge("No uploads pending");
});

test("a signal that gets good unannounced starts the uploads once sync gets through", async () => {
  await inViewing();
  backend.failure = "network";
  await takePhotos(1);
  await queueRests();
  await syncNow();

  backend.failure = null;
  await syncNow();
  await badge("No uploads pending");
});

test("the background task syncs and uploads with no screen open", async () => {
  await withPhotosOffline(2);
  screen.unmount();
  await closeWorkspace();
  setNetwork(true);

  const { options, newData, noData } = Platform.select({
    ios: { options: { minimumInterval: 900 }, newData: 2, noData: 1 },
    android: { options: { minimumInterval: 15 }, newData: 1, noData: 1 },
  });
  expect([...registered.values()]).toMatchObject([{ options }]);
  expect(await wakeInBackground()).toEqual([newData]);
  expect(onServer()).toHaveLength(2);
  expect(await currentWorkspace().sync.status()).toMatchObject({ pending: 0 });
  expect(await wakeInBackground()).toEqual([noData]);

  launch();
  await resumeViewing();
  await photosAre(2, "uploaded");
});

test("after signing out with five pending, another account sends none and the first resumes all", async () => {
  const other = { ...LOGIN, email: "other@example.com" };
  await withPhotosOffline(5);
  await openMore();
  await press("Sign out");
  await screen.findByText(/5 (photos|files).*Unsent work stays/s);
  await agree("Sign out");
  await screen.findByRole("button", { name: "Try demo" });

  await goOnline();
  await submitLogin("Create account", other);
  await boardIsOpen();
  await queueRests();
  expect(backend.requests).not.toContain("POST /media");
  await openTab("More");
  await screen.findByText("Nothing is waiting");
  await syncNow();
  await press("Sign out");

  await submitLogin("Sign in");
  await boardIsOpen();
  await waitFor(() => expect(onServer()).toHaveLength(5));
  expect(onServer(other.email)).toEqual([]);
});

test("a new phone downloads thumbnails, and a photo only when it is opened", async () => {
  await inViewing();
  await takePhotos(2);
  await photosAre(2, "uploaded");
  await syncNow();
  screen.unmount();
  await closeWorkspace();
  databaseFiles.clear();
  disk.files.clear();

  launch();
  await resumeViewing();
  await photosAre(2, "uploaded");
  await waitFor(async () =>
    expect(await thumbnailSizes()).toEqual([
      [65, 48],
      [64, 48],
    ]),
  );
  const downloads = () =>
    backend.requests.filter((request) => request.endsWith("/file"));
  expect(downloads()).toHaveLength(0);

  await press(/^Roof photo 2/);
  await screen.findByTestId("photo");
  expect(downloads()).toHaveLength(1);
  expect(urisUnder(caches())).toEqual([]);
});

test("the demo keeps its photos on the device", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  await takePhotos(1);
  await badge("On this device only");
  await photosAre(1, "on this device only");
  await screen.findByTestId("thumbnail");
  expect(backend.requests).toEqual([]);
});
