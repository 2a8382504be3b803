// A device and the real server, with something going wrong between them.
import assert from "node:assert/strict";
import { after, test } from "node:test";
import { FORMAT, LIMITS } from "#core";
import { memoryKeyValues } from "./support/device.js";
import { changing, newProperty } from "./support/edits.js";
import { startRestorableServer } from "./support/restorableServer.js";
import { openSqliteConnection } from "./support/sqliteConnection.js";
import {
  answerWith,
  loseReply,
  newUnits,
  syncAll,
  twoDevices,
  watchedDevice,
} from "./support/syncDevices.js";
import { recordsOnDevice, recordsOnServer } from "./support/wholeRecords.js";

const server = await startRestorableServer();
const { transport } = server;
after(server.close);

const assertOutbox = async ({ outbox }, pending, failed = 0) =>
  assert.deepEqual(await outbox.counts(), { pending, failed });

const assertInStep = async (device) =>
  assert.deepEqual(
    await recordsOnDevice(device),
    await recordsOnServer(device),
  );

test("an op whose reply is lost waits, and sending it again does no harm", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { currentRent: 700 }));
  phone.intercept("/sync/push", loseReply);
  assert.equal((await phone.failToSync()).code, "network");
  await assertOutbox(phone, 1);

  await syncAll(tablet);
  await tablet.save(changing(unit, { currentRent: 800 }));
  await syncAll(tablet, phone);
  assert.equal((await phone.shows(unit)).currentRent, 800);
  await assertOutbox(phone, 0);
});

test("an edit made while its record is being pushed is not cleared by that push", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { currentRent: 700 }));
  phone.intercept("/sync/push", async (deliver) => {
    const reply = await deliver();
    await phone.save(changing(unit, { currentRent: 750 }));
    return reply;
  });
  await syncAll(phone, phone, tablet);
  assert.equal((await tablet.shows(unit)).currentRent, 750);
});

test("a refused op fails alone, says why, and goes out once it is mended", async () => {
  const { phone, tablet, property, unit } = await twoDevices(transport);
  await phone.save(
    changing(property, { yearBuilt: 9000 }),
    changing(unit, { area: 61 }),
  );
  await syncAll(phone, phone, tablet);
  assert.deepEqual(phone.batchSizes(), [2]);
  assert.equal((await tablet.shows(unit)).area, 61);
  const [{ refusal: reason, record }] = await phone.outbox.list(1);
  assert.match(reason, /^yearBuilt/);
  assert.equal(record.yearBuilt, 9000);

  await phone.save(changing(property, { yearBuilt: 1900 }));
  await syncAll(phone, tablet);
  assert.equal((await tablet.shows(property)).yearBuilt, 1900);
  await assertOutbox(phone, 0);
});

test("an op with a 5xx of its own goes on waiting", async () => {
  const { phone, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { area: 61 }));
  phone.intercept("/sync/push", (_deliver, { json }) =>
    answerWith(200, {
      results: [{ id: json.ops[0].id, status: 503 }],
      format: FORMAT,
    })(),
  );
  await syncAll(phone);
  await assertOutbox(phone, 1);
});

test("an error on the whole request, or a reply of the wrong shape, fails and clears no op", async () => {
  const { phone, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { area: 61 }));
  const replies = [
    ...[400, 403, 404, 413, 422, 429, 500, 503].map((status) =>
      answerWith(status),
    ),
    answerWith(200, { results: [] }),
    answerWith(200, { results: [{ id: "another", status: 200 }] }),
  ];
  for (const reply of replies) {
    phone.intercept("/sync/push", reply);
    await phone.failToSync();
    await assertOutbox(phone, 1);
  }
});

test("a Wi-Fi login page leaves the sign-in and the cursor as they were", async () => {
  const { phone } = await twoDevices(transport);
  const before = phone.cursor.get();
  for (const status of [200, 302, 401, 511]) {
    phone.intercept("/sync/pull", answerWith(status));
    assert.equal((await phone.failToSync()).code, "unexpected_reply");
  }
  assert.deepEqual(phone.cursor.get(), before);
  assert.equal(phone.credentials.hasExpired, false);
});

test("a batch that is too large for a proxy is halved until it fits", async () => {
  const { phone, property } = await twoDevices(transport);
  await phone.save(...newUnits(7, property));
  phone.intercept("/sync/push", answerWith(413));
  phone.intercept("/sync/push", answerWith(413));
  await syncAll(phone);
  assert.deepEqual(phone.batchSizes(), [7, 4, 2, 2, 2, 1]);
  await assertInStep(phone);
});

test("long notes are sent in batches that the server takes at the first try", async () => {
  const { phone } = await twoDevices(transport);
  const locatedAddress = "€".repeat(LIMITS.longText);
  await phone.save(
    ...Array.from({ length: 40 }, () => newProperty({ locatedAddress })),
  );
  await syncAll(phone);
  assert.deepEqual(phone.batchSizes(), [34, 6]);
});

test("a push that breaks off keeps what was acknowledged, and goes on from there", async () => {
  const { phone, property } = await twoDevices(transport);
  await phone.save(...newUnits(1100, property));
  phone.intercept("/sync/push", (deliver) => deliver());
  phone.intercept("/sync/push", answerWith(500));
  await phone.failToSync();
  await assertOutbox(phone, 600);
  await syncAll(phone);
  await assertInStep(phone);
});

test("a page that cannot be stored is pulled again, though the next has arrived", async () => {
  const connection = openSqliteConnection();
  const { phone, tablet, property } = await twoDevices(transport, {
    connection,
  });
  await tablet.save(...newUnits(600, property));
  await syncAll(tablet);

  await connection.execAsync("PRAGMA max_page_count = 1");
  assert.match((await phone.failToSync()).message, /full/);
  assert.equal(phone.requests.length, 2);
  await connection.execAsync("PRAGMA max_page_count = 1000000");
  await syncAll(phone);
  await assertInStep(phone);
});

test("a new database file does not inherit the cursor of the old one", async () => {
  const keyValues = memoryKeyValues();
  const { tokens } = await twoDevices(transport, { keyValues });
  const reinstalled = await watchedDevice({ transport, tokens, keyValues });
  await syncAll(reinstalled);
  assert.equal((await recordsOnDevice(reinstalled)).size, 2);
});

test("a reply that arrives after signing out changes nothing on the device", async (t) => {
  const keyValues = memoryKeyValues();
  const { phone, unit } = await twoDevices(transport, { keyValues });
  const setItem = t.mock.method(keyValues, "setItem");
  await phone.save(changing(unit, { area: 61 }));
  phone.intercept("/sync/push", async (deliver) => {
    await phone.close();
    return deliver();
  });
  await phone.sync.run();
  assert.equal(setItem.mock.callCount(), 0);
  assert.deepEqual(phone.paths(), ["/sync/push"]);
});

test("devices bring back what a restored server has lost, deletes included", async () => {
  const { phone, tablet, property, unit } = await twoDevices(transport);
  const backup = await server.backUp();
  await phone.save(changing(unit, { deleted: true }), ...newUnits(2, property));
  await syncAll(phone);
  const beforeRestore = await recordsOnServer(phone);

  await server.restore(backup);
  await syncAll(tablet, phone, tablet);
  assert.deepEqual(await recordsOnServer(phone), beforeRestore);
  await assertInStep(tablet);
});

test("a restore is noticed even when others have written past it", async () => {
  const { phone, tablet, property, unit } = await twoDevices(transport);
  const backup = await server.backUp();
  await phone.save(changing(unit, { currentRent: 700 }));
  await syncAll(phone);

  await server.restore(backup);
  await tablet.save(...newUnits(3, property));
  await syncAll(tablet, phone, tablet);
  assert.equal((await tablet.shows(unit)).currentRent, 700);
  await assertInStep(phone);
});

test("a server that keeps asking to start over is not hammered", async () => {
  const { phone } = await twoDevices(transport);
  const error = { code: "resync_required", message: "Restored." };
  for (let times = 0; times < 5; times += 1)
    phone.intercept("/sync/pull", answerWith(409, { error }));
  assert.deepEqual(await phone.failToSync(), { ...error, status: 409 });
  assert.deepEqual(phone.paths(), ["/sync/pull", "/sync/push", "/sync/pull"]);
});

test("a field that is unknown, or only the server's to write, fails the save at once", async () => {
  const { phone, unit } = await twoDevices(transport);
  await assert.rejects(phone.save(changing(unit, { colour: "red" })), /colour/);
  const fields = { viewingId: unit.id, kind: "voice", transcript: "Made up" };
  const media = { entity: "Media", id: unit.id, fields };
  await assert.rejects(phone.save(media), /transcript/);
  await assertOutbox(phone, 0);
});
