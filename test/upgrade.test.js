// The fixture holds what release 0.2.1 itself wrote, as base64 by path: a server's folder, its
// backup, and a phone's database with one unsent edit.
import assert from "node:assert/strict";
import { mkdir, readFile, writeFile } from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import { gunzipSync } from "node:zlib";
import { createClient } from "../app/src/services/api/client.js";
import { createHttpTransport } from "../app/src/services/api/httpTransport.js";
import { deviceWith, eventually } from "../server/test/support/api.js";
import { newFolder } from "../server/test/support/folders.js";
import { runCli } from "../server/test/support/serverProcess.js";
import {
  freshEnvironment,
  startTestServer,
} from "../server/test/support/testServer.js";
import { DAY } from "../server/time.js";
import { memoryKeyValues } from "./support/device.js";
import { createFakeClock } from "./support/fakeClock.js";
import { syncAll, watchedDevice } from "./support/syncDevices.js";
import { recordsOnDevice, recordsOnServer } from "./support/wholeRecords.js";

const LOGIN = { email: "buyer@example.com", password: "correct horse" };

async function unpacked(t) {
  const folder = await newFolder(t);
  const packed = await readFile(
    new URL("fixtures/release-0.2.1.json.gz", import.meta.url),
  );
  for (const [name, base64] of Object.entries(JSON.parse(gunzipSync(packed)))) {
    await mkdir(path.dirname(path.join(folder, name)), { recursive: true });
    await writeFile(path.join(folder, name), base64, "base64");
  }
  return (name) => path.join(folder, name);
}

async function startOn(t, DATA_DIR) {
  const clock = createFakeClock();
  clock.jump(DAY);
  const server = await startTestServer({ DATA_DIR }, { now: clock.now });
  t.after(server.close);
  const transport = createHttpTransport({ serverUrl: server.url });
  const tokens = await createClient({ transport }).login(LOGIN);
  const open = (parts) => watchedDevice({ transport, tokens, clock, ...parts });
  return { server, clock, tokens, open };
}

const labelsOn = async ({ records }) =>
  (await records.list("Unit")).map(({ label }) => label).sort();

async function assertRestoresWhole(device) {
  const items = await device.bin.list();
  assert.deepEqual(items.map(({ entity }) => entity).sort(), [
    "Contact",
    "Property",
  ]);
  const { record } = items.find(({ entity }) => entity === "Property");
  await device.bin.restore([{ entity: "Property", id: record.id }]);
  assert.deepEqual(await labelsOn(device), ["Kept flat", "Went with it"]);
  assert.equal((await device.records.list("Answer"))[0].comment, "Leaks");
}

async function assertOpensWhole({ server, tokens, open }) {
  const device = await open();
  await syncAll(device);
  assert.equal((await recordsOnDevice(device)).size, 11);
  const [photo] = await device.records.list("Media");
  assert.equal(
    (await deviceWith(server, tokens).download(photo.id)).status,
    200,
  );
  await assertRestoresWhole(device);
}

test("a server folder of 0.2.1 opens whole, and what it had deleted can be restored", async (t) =>
  assertOpensWhole(await startOn(t, (await unpacked(t))("data"))));

test("so does a backup of 0.2.1", async (t) => {
  const inFixture = await unpacked(t);
  const env = await freshEnvironment({ DATA_DIR: await newFolder(t) });
  await runCli(["restore", inFixture("backup")], env);
  await assertOpensWhole(await startOn(t, env.DATA_DIR));
});

test("what 0.2.1 had deleted is erased after its 30 days, with a property's own notes", async (t) => {
  const { server, clock, open } = await startOn(t, (await unpacked(t))("data"));
  clock.jump(30 * DAY);
  await server.restart();
  const device = await open();
  await eventually(async () => {
    const all = JSON.stringify([...(await recordsOnServer(device))]);
    return !/23125000|Leaks|Own note|Deleted before|Went with it/.test(all);
  });
  await syncAll(device);
  assert.deepEqual(await labelsOn(device), ["Kept flat"]);
});

test("a phone of 0.2.1 opens whole, and its unsent address meets another's field by field", async (t) => {
  const inFixture = await unpacked(t);
  const { open } = await startOn(t, inFixture("data"));
  const keyValues = memoryKeyValues();
  for (const entry of Object.entries(
    JSON.parse(await readFile(inFixture("keyValues.json"))),
  ))
    await keyValues.setItem(...entry);
  const phone = await open({ path: inFixture("phone.db"), keyValues });
  t.after(phone.close);
  const [{ id }] = await phone.records.list("Property");
  await assertRestoresWhole(phone);

  const tablet = await open();
  await syncAll(tablet);
  await tablet.save({ entity: "Property", id, fields: { street: "Allee" } });
  await syncAll(tablet, phone, tablet);
  const { street, number, city } = await tablet.records.get("Property", id);
  assert.deepEqual([street, number, city], ["Allee", "1", "Unsent"]);
  assert.deepEqual(await labelsOn(tablet), ["Kept flat", "Went with it"]);
});
