import { FORMAT, TERMS } from "@acquisition-crm/core";
import { act, screen } from "@testing-library/react-native";
import sharp from "sharp";
import { newContact, newProperty, newViewing } from "../../test/support/edits";
import { networkError } from "../src/services/api/ApiError";
import { currentWorkspace } from "../src/services/session";
import {
  LOGIN,
  agree,
  boardIsOpen,
  launchSignedIn,
  navigation,
  openTab,
  press,
  seed,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { documents, putInCache, urisUnder } from "./support/phone/disk";
import { setNetwork } from "./support/phone/network";
import { databaseFiles } from "./support/phone/sqlite";

jest.mock("expo-device", () => ({
  manufacturer: "Fairphone",
  modelName: "FP5",
  osName: "Android",
  osVersion: "15",
}));

const welcomeIsOpen = () => screen.findByRole("button", { name: "Try demo" });
const connect = (online) => act(async () => setNetwork(online));
const onServer = () => backend.accountOf(LOGIN.email).records;

async function addPhotos(count) {
  const property = newProperty();
  const viewing = newViewing({ propertyId: property.id });
  const create = { width: 8, height: 8, channels: 3, background: "red" };
  const photo = await sharp({ create }).jpeg().toBuffer();
  await seed(property, viewing);
  for (let index = 0; index < count; index += 1) {
    const capture = { viewingId: viewing.id, kind: "photo" };
    await act(() =>
      currentWorkspace().uploads.add({ ...capture, uri: putInCache(photo) }),
    );
  }
}

beforeEach(async () => {
  await launchSignedIn();
  await openTab("More");
});

test("Sync status shows what is pending and why, and Sync now sends it", async () => {
  backend.failure = "network";
  await seed(newContact(), newProperty());
  await press(/^Sync status/);
  await press("Sync now");
  await screen.findByText(/^The server could not be reached at http/);
  expect(screen.getByText("2 changes pending")).toBeOnTheScreen();
  expect(screen.getByText("Property: Lindenstraße 12")).toBeOnTheScreen();
  expect(screen.getByText("Fairphone FP5")).toBeOnTheScreen();

  backend.failure = null;
  await press("Sync now");
  expect(await screen.findByText("Up to date")).toBeOnTheScreen();
  expect(onServer().size).toBe(2);
});

test("a refused change is named, and Retry sends it again", async () => {
  await syncNow();
  jest.spyOn(backend, "transport").mockImplementationOnce(async ({ json }) => {
    const error = { message: "name: Too odd" };
    const results = json.ops.map(({ id }) => ({ id, status: 422, error }));
    return { status: 200, headers: {}, body: { results, format: FORMAT } };
  });
  await seed(newContact());
  await syncNow();
  await screen.findByText("1 change failed");
  await press(/^Sync status/);
  await screen.findByText("Contact: Broker");
  expect(screen.getByText(/^The server refused this/)).toBeOnTheScreen();

  await press("Retry");
  await screen.findByText("Up to date");
  expect(screen.queryByText(/^The server refused this/)).toBeNull();
  expect(onServer().size).toBe(1);
});

test("with everything sent, signing out asks only when offline", async () => {
  await connect(false);
  await press("Sign out");
  expect(screen.getByText("Sign out while offline?")).toBeOnTheScreen();
  await agree("Cancel");

  await connect(true);
  await press("Sign out");
  expect(await welcomeIsOpen()).toBeOnTheScreen();
});

test("signing out with five pending warns with the count, and keeps them for that account", async () => {
  await connect(false);
  await addPhotos(5);
  expect(screen.getByLabelText("5 uploads pending")).toBeOnTheScreen();
  await press("Sign out");
  expect(
    screen.getByText(/^7 changes pending · 5 files waiting/),
  ).toBeOnTheScreen();
  await agree("Sign out");
  await welcomeIsOpen();

  await connect(true);
  await submitLogin("Create account", { ...LOGIN, email: "other@example.com" });
  await boardIsOpen();
  await syncNow();
  expect(screen.queryByLabelText(/uploads? pending/)).toBeNull();
  expect(backend.accountOf("other@example.com").records.size).toBe(0);

  await openTab("More");
  await press("Sign out");
  await submitLogin("Sign in");
  await openTab("More");
  await screen.findByText("Nothing is waiting");
  await syncNow();
  const media = await stored("Media");
  expect(media.filter(({ remoteKey }) => remoteKey)).toHaveLength(5);
});

test("deleting the account asks, then removes it from the server and the device", async () => {
  await addPhotos(1);
  await screen.findByText("Nothing is waiting");
  await press("Delete account");
  await agree("Cancel");
  expect(backend.accountOf(LOGIN.email)).toBeDefined();
  expect(urisUnder(documents())).not.toEqual([]);

  await press("Delete account");
  await agree("Delete account");
  await screen.findByText("The account is deleted, also from this device.");
  expect(backend.accountOf(LOGIN.email)).toBeUndefined();
  expect([...databaseFiles.keys()]).toEqual([]);
  expect(urisUnder(documents())).toEqual([]);
});

test("an account that the server could not delete stays whole on the device", async () => {
  await seed(newContact());
  await connect(false);
  await press("Delete account");
  await agree("Delete account");

  await screen.findByText(
    /^Deletion not confirmed. The server could not be reached./,
  );
  expect(await stored("Contact")).toHaveLength(1);
  expect(screen.getByRole("button", { name: "Delete account" })).toBeEnabled();
});

test("“Up to date” waits for the files too", async () => {
  const { transport } = backend;
  backend.transport = (request) =>
    request.path === "/media"
      ? Promise.reject(networkError())
      : transport(request);
  await addPhotos(1);
  await syncNow();
  await press(/^Sync status/);
  await screen.findByRole("button", {
    name: /^Photos, voice notes and documents/,
  });
  expect(screen.queryByText("Up to date")).toBeNull();

  backend.transport = transport;
  await act(() => currentWorkspace().uploads.uploadNow());
  expect(await screen.findByText("Up to date")).toBeOnTheScreen();
});

test("the cloud has its tick only once the records are sent too", async () => {
  const ticks = () =>
    screen.UNSAFE_queryAllByProps({ name: "cloud-check-outline" });
  await act(async () => navigation.navigate("Uploads"));
  backend.failure = "network";
  await seed(newProperty());
  await syncNow();
  expect(ticks()).toHaveLength(0);

  backend.failure = null;
  await syncNow();
  expect(ticks()).not.toHaveLength(0);
});

test("an older server is named as the cause, and a newer one asks for the app's update", async () => {
  await syncNow();
  backend.terms = TERMS.filter((term) => !term.startsWith("Defect."));
  await syncNow();
  await seed(newContact());
  await syncNow();
  await press(/^Sync status/);
  await screen.findByText("Update the server · 1 change pending");
  expect(onServer().size).toBe(0);

  backend.terms = [...TERMS, "Meter.reading"];
  await syncNow();
  await screen.findByText("Up to date");
  expect(screen.getByText("Update the app")).toBeOnTheScreen();
});
