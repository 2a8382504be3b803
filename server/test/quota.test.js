import assert from "node:assert/strict";
import { test } from "node:test";
import { assertRefused, call, eventually, signUp } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { at, create, edit, picture, remove } from "./support/samples.js";
import { scratchFiles } from "./support/stores.js";

const ONE_MB = { ACCOUNT_QUOTA_MB: "1" };

test("an account's uploads stop at its quota, and nothing else does", async (t) => {
  const server = await ownServer(t, ONE_MB);
  const [device, other] = [await signUp(server), await signUp(server)];
  const photo = await picture("png", 450);
  assert.equal((await device.upload(photo)).status, 201);
  assertRefused(await device.upload(photo), 507, "account_full");

  await device.save(create("Task"));
  assert.equal((await other.upload(photo)).status, 201);
  assert.equal((await call(server, "GET /health")).status, 200);
});

test("an upload that is under way counts towards the quota", async (t) => {
  const server = await ownServer(t, ONE_MB);
  const device = await signUp(server);
  const photo = await picture("png", 450);
  const first = await device.beginUpload(photo);
  await eventually(async () => (await scratchFiles(server)).length > 0);
  assertRefused(await device.upload(photo), 507, "account_full");
  assert.equal(await first.finish(), 201);
});

async function accountOverQuota(t) {
  const server = await ownServer(t, ONE_MB);
  const device = await signUp(server);
  const notes = Array.from({ length: 60 }, () =>
    create("Activity", { text: "x".repeat(19_000) }),
  );
  await device.save(...notes);
  // Records are added up once a minute, and at a start.
  await server.restart();
  return { device, notes };
}

test("an account whose records pass the quota can still delete", async (t) => {
  const { device, notes } = await accountOverQuota(t);
  assertRefused(await device.push([create("Task")]), 507, "account_full");
  await device.save(remove(notes[0]));
});

test("a delete carries nothing else past the quota, and holds back no small change", async (t) => {
  const { device, notes } = await accountOverQuota(t);
  const [deleted, lengthened, changed] = notes;
  const [fresh, unknown] = [create("Task"), remove(create("Task"))];
  const { body } = await device.push([
    fresh,
    edit(lengthened, { text: "x".repeat(20_000) }, at(1)),
    edit(changed, { at: at(1) }, at(1)),
    unknown,
    remove(deleted),
  ]);
  assert.deepEqual(
    body.results.map(({ status, error }) => error?.code ?? status),
    ["account_full", "account_full", 200, "account_full", 200],
  );
  const records = await device.records();
  assert.equal(Object.keys(records).length, notes.length);
  assert.equal(records[deleted.recordId].deleted, true);
  assert.equal(records[lengthened.recordId].text, lengthened.payload.text);

  assertRefused(await device.push([fresh, unknown]), 507, "account_full");
});
