import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { addressKey } from "#core";
import { HOUR } from "../time.js";
import { assertRefused, signUp } from "./support/api.js";
import { movableClock, ownServer, sharedBackend } from "./support/backend.js";
import { at, create, edit, remove } from "./support/samples.js";
import { withDatabase } from "./support/stores.js";

const backend = sharedBackend();

const idsOf = ({ body }) => body.records.map(({ id }) => id);

async function deviceWithProperty(fields) {
  const device = await signUp(backend);
  const property = create("Property", fields);
  await device.save(property);
  return { device, property, stored: () => device.record(property.recordId) };
}

test("a client that knows only the bare SyncOp gets its record back", async () => {
  const device = await signUp(backend);
  const { id: _opId, ...op } = create("Task");
  const { body } = await device.push([op]);
  assert.deepEqual(body.results, [{ id: null, status: 200 }]);

  const { syncedAt, ...record } = await device.record(op.recordId);
  assert.deepEqual(record, {
    entity: "Task",
    id: op.recordId,
    ...op.payload,
    deleted: false,
    updatedAt: at(0),
    changedAt: { title: at(0), dueDate: at(0), status: at(0) },
  });
  assert.equal(new Date(syncedAt).toISOString(), syncedAt);
});

test("text comes back exactly as it was typed", async () => {
  const device = await signUp(backend);
  const text = `'); DROP TABLE records; -- $userId $1 $$ ? :x \\' \\ " \` \0 \ud83c 🏠 ß \r\n PRAGMA TABLE_INFO`;
  const note = create("Activity", { text });
  await device.save(note);
  await device.save(edit(note, { type: "call" }, at(1)));
  assert.equal((await device.record(note.recordId)).text, text);
});

test("a change that was made long ago and pushed late still reaches other devices", async () => {
  const { device } = await deviceWithProperty();
  const { nextSince } = (await device.pull()).body;
  const late = create("Task", {}, "2001-01-01T00:00:00.000Z");
  await device.save(late);
  assert.deepEqual(idsOf(await device.pull({ since: nextSince })), [
    late.recordId,
  ]);
});

test("changes stay in order when the server's clock goes back", async (t) => {
  const clock = movableClock();
  const device = await signUp(await ownServer(t, {}, clock));
  await device.save(create("Task"));
  const { nextSince } = (await device.pull()).body;
  clock.advance(-HOUR);
  const next = create("Task");
  await device.save(next);
  assert.deepEqual(idsOf(await device.pull({ since: nextSince })), [
    next.recordId,
  ]);
});

test("pages hold every record of one push once, in its order", async () => {
  const device = await signUp(backend);
  const ops = Array.from({ length: 6 }, () => create("Task"));
  await device.save(...ops);

  const first = await device.pull({ limit: 3 });
  const second = await device.pull({ limit: 3, since: first.body.nextSince });
  const third = await device.pull({ limit: 3, since: second.body.nextSince });
  assert.deepEqual(
    [...idsOf(first), ...idsOf(second)],
    ops.map(({ recordId }) => recordId),
  );
  assert.deepEqual([first.body.hasMore, second.body.hasMore], [true, false]);
  assert.deepEqual(third.body, { ...second.body, records: [] });
});

test("a cursor that is no time is refused by name", async () => {
  const device = await signUp(backend);
  assertRefused(
    await device.pull({ since: "yesterday" }),
    422,
    "invalid",
    /^since/,
  );
  assertRefused(await device.pull({ limit: 0 }), 422, "invalid", /^limit/);
});

test("edits to different fields both survive, and the later one wins a field", async () => {
  const { device, property, stored } = await deviceWithProperty();
  await device.save(edit(property, { title: "Later" }, at(20)));
  await device.save(
    edit(property, { title: "Earlier", purchasePrice: 1 }, at(10)),
  );
  const { title, purchasePrice, changedAt, updatedAt } = await stored();
  assert.deepEqual([title, purchasePrice], ["Later", 1]);
  assert.deepEqual(
    [changedAt.title, changedAt.purchasePrice, updatedAt],
    [at(20), at(10), at(20)],
  );
});

test("a tie, a losing op and a repeated op get 200 and change nothing", async () => {
  const { device, property, stored } = await deviceWithProperty();
  const before = await stored();
  const { mark } = (await device.pull()).body;
  const ops = [
    edit(property, { title: "Tie" }, at(0)),
    edit(property, { title: "Old" }, at(-5)),
    property,
  ];
  assert.equal(await device.save(...ops), mark);
  assert.deepEqual(await stored(), before);
});

test("a later edit does not undo a delete", async () => {
  const { device, property, stored } = await deviceWithProperty();
  await device.save(remove(property, at(10)));
  const changedAt = { title: at(20), deleted: at(0) };
  await device.save(
    edit(property, { title: "Edited", deleted: false, changedAt }, at(20)),
  );
  const { deleted, title } = await stored();
  assert.deepEqual([deleted, title], [true, "Edited"]);
});

test("a position found for an address that has since changed is ignored", async () => {
  const [old, current] = [{ city: "Essen" }, { city: "Bochum" }];
  const { device, property, stored } = await deviceWithProperty(current);
  const located = (address, lat) => ({
    lat,
    lng: 7,
    locatedAddress: addressKey(address),
  });
  await device.save(edit(property, located(current, 51.48), at(10)));
  await device.save(edit(property, located(old, 51.45), at(20)));
  assert.equal((await stored()).lat, 51.48);
});

test("null clears a field and an absent field stays", async () => {
  const { device, property, stored } = await deviceWithProperty({
    yearBuilt: 1970,
    plotArea: 800,
  });
  await device.save(edit(property, { yearBuilt: null }, at(1)));
  const { yearBuilt, plotArea } = await stored();
  assert.deepEqual([yearBuilt, plotArea], [null, 800]);
});

test("a delete that overtakes its record leaves a tombstone", async () => {
  const device = await signUp(backend);
  const task = create("Task");
  await device.save(remove(task));
  await device.save(task);
  assert.equal((await device.record(task.recordId)).deleted, true);
});

test("a bad op is refused alone, naming its field", async () => {
  const device = await signUp(backend);
  const thisYear = new Date().getUTCFullYear();
  const ops = [
    create("Property", { yearBuilt: thisYear + 1 }),
    create("Property", { yearBuilt: thisYear + 2 }),
    create("Unit", { propertyId: randomUUID(), currentRent: -1 }),
    create("Task", { colour: "red" }),
    create("Property", { yearBuilt: { valueOf: 1, toString: 1 } }),
    { ...create("Task"), entity: "User" },
    create("Task"),
  ];
  const { results } = (await device.push(ops)).body;
  assert.deepEqual(
    results.map(({ id }) => id),
    ops.map(({ id }) => id),
  );
  assert.deepEqual(
    results.map(({ status, error }) => [
      status,
      ...Object.keys(error?.fields ?? {}),
    ]),
    [
      [200],
      [422, "yearBuilt"],
      [422, "currentRent"],
      [422, "colour"],
      [422, "yearBuilt"],
      [422, "entity"],
      [200],
    ],
  );
  assert.deepEqual(Object.keys(await device.records()), [
    ops[0].recordId,
    ops[6].recordId,
  ]);
});

test("a device cannot write the server's Media fields, nor share its own", async () => {
  const device = await signUp(backend);
  const foreign = {
    remoteKey: "x",
    transcript: "x",
    transcriptState: "done",
    localUri: "x",
    uploadState: "uploaded",
    attempts: 1,
    ownerId: "x",
  };
  const media = create("Media", { viewingId: randomUUID(), ...foreign });
  await device.save(media);
  const stored = await device.record(media.recordId);
  assert.deepEqual(
    Object.keys(foreign).filter((field) => field in stored),
    [],
  );
});

test("pushes that arrive together are applied one after the other", async () => {
  const { device, property, stored } = await deviceWithProperty();
  const edits = Array.from({ length: 20 }, (_, index) =>
    edit(property, { purchasePrice: 20 - index }, at(20 - index)),
  );
  await Promise.all(edits.map((op) => device.save(op, create("Task"))));
  assert.equal((await stored()).purchasePrice, 20);
  const times = Object.values(await device.records()).map(
    ({ syncedAt }) => syncedAt,
  );
  assert.equal(new Set(times).size, 21);
});

test("an earlier mark is accepted, and an unknown one stops push and pull", async () => {
  const device = await signUp(backend);
  const { mark: first } = (await device.pull()).body;
  const latest = await device.save(create("Task"));
  assert.equal((await device.pull({}, first)).body.mark, latest);

  const foreign = await (await signUp(backend)).save(create("Task"));
  assertRefused(await device.pull({}, foreign), 409, "resync_required");
  assertRefused(
    await device.push([create("Task")], foreign),
    409,
    "resync_required",
  );
  assert.equal(Object.keys(await device.records()).length, 1);
});

test("the marks of an account take one row for each server process, and all stay known", async (t) => {
  const server = await ownServer(t);
  const device = await signUp(server);
  const marks = [];
  for (let push = 0; push < 20; push += 1) {
    if (push === 10) await server.restart();
    await device.save(create("Contact"));
    marks.push((await device.pull()).body.mark);
  }
  assert.equal(await withDatabase(server, (db) => db.Mark.count()), 2);
  for (const mark of marks) {
    const headers = { "x-sync-mark": mark };
    assert.equal(
      (await device.call("GET /sync/pull", { headers })).status,
      200,
    );
  }
});
