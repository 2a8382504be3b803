// Documents and storage, through the screens and the phones' own file code.
import { randomBytes } from "node:crypto";
import { act, screen, waitFor } from "@testing-library/react-native";
import { Platform } from "react-native";
import { currentWorkspace } from "../src/services/session";
import {
  LOGIN,
  addProperty,
  agree,
  fillIn,
  goBack,
  launchSignedIn,
  navigation,
  press,
  pressOn,
  stored,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { documents, readBytes, urisUnder } from "./support/phone/disk";
import { systemFiles } from "./support/phone/documents";
import { setNetwork } from "./support/phone/network";
import { shareSheet } from "./support/phone/sharing";

const EXPOSE = { name: "Exposé #2 (100 %).pdf", bytes: randomBytes(4000) };

const onServer = () => [
  ...(backend.accountOf(LOGIN.email).files?.values() ?? []),
];

const previewed = () =>
  screen.UNSAFE_queryAllByType("WebView").map(({ props: { source } }) => ({
    name: decodeURIComponent(source.uri.split("/").pop()),
    bytes: readBytes(source.uri),
  }));

const isAndroid = Platform.OS === "android";
const viewed = () => (isAndroid ? systemFiles.viewed : previewed());
const inOtherApps = () => (isAndroid ? systemFiles.viewed : shareSheet.files);

async function add(...files) {
  systemFiles.picked = files;
  await press("Add document");
}

async function withUploadedDocument(file = EXPOSE) {
  await add(file);
  await screen.findByLabelText("Document, uploaded");
  await syncNow();
}

beforeEach(async () => {
  await launchSignedIn();
  await addProperty();
});

test("a document added offline opens under its name, and arrives byte for byte", async () => {
  await act(async () => setNetwork(false));
  await add(EXPOSE, { name: "Plan.pdf", bytes: Buffer.alloc(0) });
  await screen.findByText("Added 1 of 2. Empty: Plan.pdf.");
  await pressOn(await screen.findByText(EXPOSE.name));
  await waitFor(() => expect(viewed()).toEqual([EXPOSE]));

  await act(async () => setNetwork(true));
  await screen.findByLabelText("Document, uploaded");
  expect(onServer()).toMatchObject([{ kind: "document", bytes: EXPOSE.bytes }]);
  expect(await stored("Media")).toMatchObject([
    { name: EXPOSE.name, size: 4000 },
  ]);
});

test("a PDF can go on to another app, and a web page is never shown in ours", async () => {
  const page = { name: "Listing.html", bytes: Buffer.from("<h1>Flat</h1>") };
  await add(EXPOSE, page);
  await pressOn(await screen.findByText(EXPOSE.name));
  if (!isAndroid) {
    await press("Open in another app");
    await press("Close");
  }
  await waitFor(() => expect(inOtherApps()).toEqual([EXPOSE]));

  await pressOn(await screen.findByText(page.name));
  await waitFor(() => expect(inOtherApps()).toEqual([EXPOSE, page]));
  expect(previewed()).toEqual([]);
});

test("the search finds a document by its name, and opens it", async () => {
  await withUploadedDocument();
  await goBack();
  await fillIn({ "Search everything": "expose" });
  await press(/Document · Lindenstraße 12/);
  await waitFor(() => expect(viewed()).toEqual([EXPOSE]));
});

test("a large document goes in pieces", async () => {
  const bytes = randomBytes(9 * 1024 ** 2);
  await withUploadedDocument({ name: "Plans.pdf", bytes });
  expect(
    backend.requests.filter((request) => request === "POST /media"),
  ).toHaveLength(2);
  expect(bytes.equals(onServer()[0].bytes)).toBe(true);
});

test("the queue says that the server is full, and keeps the file", async () => {
  const { client, uploads } = currentWorkspace();
  const full = Object.assign(new Error(), { status: 507, code: "server_full" });
  jest.spyOn(client, "upload").mockRejectedValueOnce(full);
  await add(EXPOSE);
  await act(async () => navigation.navigate("Uploads"));
  await screen.findByText(
    "The server is full. 1 document is safe on this phone.",
  );
  expect(uploads.list()).toMatchObject([{ attempts: 0 }]);

  await press("Upload now");
  await screen.findByText("Everything is uploaded");
});

test("“Free up space” removes an uploaded file, and “Keep on this device” fetches it for a trip", async () => {
  await withUploadedDocument();
  await act(async () => navigation.navigate("Storage"));
  await press("Free up space");
  await screen.findByText(/^4\skB freed$/);
  expect(urisUnder(documents())).toEqual([]);

  await goBack();
  await press(/^Keep on this device/, "checkbox");
  await screen.findByText("All its files open without reception.");
  await act(async () => setNetwork(false));
  await pressOn(await screen.findByText(EXPOSE.name));
  await waitFor(() => expect(viewed()).toEqual([EXPOSE]));
});

test("a deleted document comes back with Undo", async () => {
  await withUploadedDocument();
  await press(`Delete ${EXPOSE.name}`);
  await agree("Delete");
  expect(screen.queryByText(EXPOSE.name)).toBeNull();
  await press("Undo");
  expect(await screen.findByText(EXPOSE.name)).toBeOnTheScreen();
});
