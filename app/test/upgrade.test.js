// fixtures/phone-0.2.1.json is all that release 0.2.1 stored on a phone and its server. It synced a
// viewing's first step, went on offline, and was killed during a recording. Never edit it.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";
import { openSqliteConnection } from "../../test/support/sqliteConnection";
import { currentWorkspace } from "../src/services/session";
import old from "./fixtures/phone-0.2.1.json";
import {
  LOGIN,
  boardIsOpen,
  launch,
  press,
  relaunch,
  stored,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { audio } from "./support/phone/audio";
import { disk, moveContainer, readBytes } from "./support/phone/disk";
import { setNetwork } from "./support/phone/network";
import { databaseFiles } from "./support/phone/sqlite";
import { goToStep, resumeViewing } from "./support/viewingSteps";

const bytesOf = (base64) => Buffer.from(base64, "base64");

/** The old file whose name has that in it. */
const oldFile = (part) =>
  bytesOf(Object.entries(old.files).find(([uri]) => uri.includes(part))[1]);

const oldBytesOf = ({ id, kind }) =>
  oldFile(kind === "photo" ? `${id}.jpg` : `${id}_`);

async function restoreServer() {
  const { body: tokens } = await backend.transport({
    method: "POST",
    path: "/auth/register",
    json: LOGIN,
  });
  const { user, clock, records, files } = JSON.parse(
    JSON.stringify(old.server),
  );
  for (const file of Object.values(files)) file.bytes = bytesOf(file.bytes);
  Object.assign(backend.accountOf(LOGIN.email), {
    user,
    clock,
    records: new Map(Object.entries(records)),
    files: new Map(Object.entries(files)),
  });
  return tokens;
}

async function restorePhone({ token, refreshToken }) {
  const database = openSqliteConnection();
  await database.execAsync(old.database.statements.join(";\n"));
  databaseFiles.set(old.database.name, database);

  disk.folders = new Set(old.folders);
  for (const [uri, base64] of Object.entries(old.files))
    disk.files.set(uri, bytesOf(base64));
  moveContainer();

  await AsyncStorage.multiSet(Object.entries(old.keyValues));
  // Unlike the real server, the fake knows only the tokens that it has made.
  const account = { token, refreshToken };
  await AsyncStorage.mergeItem("session/1", JSON.stringify({ account }));
}

async function expectOldRecords(recordsOf) {
  for (const [entity, records] of Object.entries(old.shown)) {
    const found = await recordsOf(entity);
    for (const record of records)
      expect(found.find(({ id }) => id === record.id)).toMatchObject(record);
  }
}

beforeEach(async () => {
  await restorePhone(await restoreServer());
  setNetwork(false);
  launch();
  await screen.findByText(/^A recording was cut short/);
});

test("0.2.1's records, photos and voice notes open with no connection, also a second time", async () => {
  await relaunch();
  await boardIsOpen();
  await expectOldRecords(stored);
  expect(await stored("Property")).toHaveLength(1);
  expect(await stored("Unit")).toHaveLength(2);
  for (const media of old.shown.Media) {
    const uri = await currentWorkspace().uploads.fileUri(media);
    expect(readBytes(uri)).toEqual(oldBytesOf(media));
  }

  await resumeViewing();
  await screen.findByRole("button", { name: "4 uploads pending" });
  await press("Play voice note 1");
  expect(audio.sound.bytes).toEqual(oldFile("/AV/"));
  await press("Stop voice note 1");
  await goToStep("Cellar");
  expect(screen.getByText("2 photos")).toBeOnTheScreen();
  expect(
    screen.getByDisplayValue("Damp in the north corner"),
  ).toBeOnTheScreen();
});

test("what 0.2.1 had not sent reaches the server whole", async () => {
  const { records, files } = backend.accountOf(LOGIN.email);
  await act(async () => setNetwork(true));
  await waitFor(() => expect(files.size).toBe(6));
  await syncNow();

  expect(await currentWorkspace().sync.status()).toMatchObject({ pending: 0 });
  const onServer = (wanted) =>
    [...records.values()]
      .filter(({ entity }) => entity === wanted)
      .map(({ record }) => record);
  await expectOldRecords(onServer);
  await expectOldRecords(stored);
  expect(onServer("Property").filter(({ deleted }) => deleted)).toMatchObject([
    { title: "Dropped" },
  ]);

  const sent = ({ id }) => Buffer.from(files.get(id).bytes);
  for (const media of old.shown.Media)
    expect(sent(media)).toEqual(oldBytesOf(media));
  const [cutShort] = await stored("Media", { questionKey: "facade" });
  expect(sent(cutShort)).toEqual(oldFile("/AV/"));
});
