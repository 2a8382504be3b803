// Deleting, restoring and erasing, on the app's sync code and the real server.
import assert from "node:assert/strict";
import { mkdir, readFile, readdir } from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import { answerId, eventFields } from "#core";
import { createHttpTransport } from "../app/src/services/api/httpTransport.js";
import { eventually } from "../server/test/support/api.js";
import { ownServer } from "../server/test/support/backend.js";
import { newFolder } from "../server/test/support/folders.js";
import { picture } from "../server/test/support/samples.js";
import { storedKeys } from "../server/test/support/stores.js";
import { DAY } from "../server/time.js";
import { newActivity, newLink, newTask } from "./support/crmEdits.js";
import { registerAccount } from "./support/device.js";
import {
  changing,
  newContact,
  newProperty,
  newUnit,
  newViewing,
} from "./support/edits.js";
import { createFakeClock } from "./support/fakeClock.js";
import { answerWith, syncAll, watchedDevice } from "./support/syncDevices.js";
import { recordsOnDevice, recordsOnServer } from "./support/wholeRecords.js";

const PHONE_NUMBER = "+49 30 23125000";

async function startWorld(t) {
  const time = createFakeClock();
  // No timers: each test starts its own runs.
  const clock = { now: time.now, after: () => () => {} };
  const server = await ownServer(t, {}, { now: time.now });
  const serverUrl = server.url;
  const transport = createHttpTransport({ serverUrl });
  const tokens = await registerAccount(transport);
  const open = (parts) =>
    watchedDevice({ transport, tokens, serverUrl, clock, ...parts });
  const [a, b] = [await open({ online: false }), await open()];

  const property = newProperty();
  const unit = newUnit({ propertyId: property.id });
  const viewing = newViewing({ propertyId: property.id });
  await a.save(property, unit, viewing);
  await syncAll(a, b);
  time.jump(1000);

  async function daysPass(days) {
    time.jump(days * DAY);
    await server.restart();
  }
  const onServer = async ({ entity, id }) =>
    (await recordsOnServer(b)).get(`${entity}/${id}`);
  const untilErased = (edit) =>
    eventually(async () => (await onServer(edit)).erased);
  const parts = { property, unit, viewing };
  return {
    server,
    tokens,
    time,
    open,
    a,
    b,
    parts,
    ...parts,
    daysPass,
    onServer,
    untilErased,
  };
}

const deleting = (edit) => changing(edit, { deleted: true });

const commenting = (viewing, comment) => ({
  entity: "Answer",
  id: answerId(viewing.id, "roof"),
  fields: { viewingId: viewing.id, questionKey: "roof", comment },
});

async function liveOn(device, parts) {
  const live = [];
  for (const [name, edit] of Object.entries(parts))
    if (!(await device.shows(edit)).deleted) live.push(name);
  return live;
}

async function workOn({ a, viewing }) {
  await a.save(
    changing(viewing, { status: "done" }),
    commenting(viewing, "Leaks"),
  );
  const uri = a.files.capture(await picture());
  return a.uploads.add({ viewingId: viewing.id, kind: "photo", uri });
}

async function reconnect(device) {
  await syncAll(device);
  device.uploads.setOnline(true);
  await device.uploads.tryWaiting();
  await syncAll(device);
}

async function assertToldAndRestored({ a, b, viewing }, deleted, photoId) {
  const { items } = await a.bin.overtaken();
  assert.deepEqual(
    items.map(({ record }) => record.id),
    [deleted.id],
  );
  assert.deepEqual((await b.bin.overtaken()).items, []);

  await a.bin.restore([deleted]);
  await syncAll(a, b);
  assert.equal((await b.records.list("Viewing"))[0].status, "done");
  const [answer] = await b.records.list("Answer", { viewingId: viewing.id });
  const [photo] = await b.records.list("Media", { viewingId: viewing.id });
  assert.deepEqual([answer.comment, photo.id], ["Leaks", photoId]);
  assert.ok(await b.uploads.fileUri(photo));
  assert.deepEqual((await a.bin.overtaken()).items, []);
}

async function existingFolder(t) {
  const folder = await newFolder(t);
  await mkdir(folder);
  return folder;
}

async function textIn(folder) {
  const names = (await readdir(folder)).filter((name) =>
    /sqlite|\.db/.test(name),
  );
  const files = names.map((name) =>
    readFile(path.join(folder, name), "latin1"),
  );
  return (await Promise.all(files)).join();
}

test("a restore on another device brings back exactly what went with the property", async (t) => {
  const { a, b, property, parts } = await startWorld(t);
  const about = { propertyId: property.id };
  const contact = newContact();
  const all = {
    ...parts,
    contact,
    earlier: newUnit(about),
    link: newLink(property, contact),
    note: newActivity({ ...about, text: "Sells in spring" }),
    call: newActivity({ ...about, text: "Called", contactId: contact.id }),
    task: newTask({ ...about, title: "Call back" }),
  };
  await a.save(...Object.values(all));
  await a.save(deleting(all.earlier));
  await a.save(deleting(property));
  await syncAll(a, b);
  assert.deepEqual(await liveOn(b, all), ["contact", "call", "task"]);
  assert.deepEqual(
    (await b.bin.list()).map(({ entity }) => entity),
    ["Property"],
  );

  await b.bin.restore([property]);
  await syncAll(b, a);
  assert.deepEqual(
    await liveOn(a, all),
    Object.keys(all).filter((name) => name !== "earlier"),
  );
  assert.deepEqual(
    (await a.bin.list()).map(({ record }) => record.id),
    [all.earlier.id],
  );
});

test("a unit deleted unseen on one device stays deleted when another restores its property", async (t) => {
  const { a, b, property, unit, parts, daysPass } = await startWorld(t);
  await a.save(deleting(unit));
  await daysPass(1);
  await b.save(deleting(property));
  await b.bin.restore([property]);
  await syncAll(b, a, b);
  assert.deepEqual(await liveOn(b, parts), ["property", "viewing"]);
});

test("undo takes back creations, changes and deletes, but not what has changed since", async (t) => {
  const { a, property, unit, viewing } = await startWorld(t);
  const added = newUnit({ propertyId: property.id });
  const answer = commenting(viewing, "Leaks");
  const undo = await a.save(
    added,
    changing(unit, { area: 50, label: "Loft" }),
    answer,
    deleting(viewing),
  );
  await a.save(changing(unit, { area: 70 }));
  await a.save(...undo);

  const [{ label, area }, ...others] = await a.records.list("Unit");
  assert.deepEqual([label, area, others], ["Flat 1", 70, []]);
  const { deleted, comment } = await a.shows(answer);
  assert.deepEqual([deleted, comment], [false, null]);
  assert.deepEqual(
    (await a.bin.list()).map(({ record }) => record.id),
    [added.id],
  );
});

for (const name of ["viewing", "property"]) {
  test(`offline work in a ${name} that was deleted elsewhere uploads, is reported and comes back`, async (t) => {
    const world = await startWorld(t);
    const photoId = await workOn(world);
    await world.b.save(deleting(world[name]));
    await syncAll(world.b);
    await reconnect(world.a);

    assert.equal(
      (await storedKeys(world.server, world.tokens.user.id)).length > 0,
      true,
    );
    await assertToldAndRestored(world, world[name], photoId);
  });

  test(`the same when the device stays offline until that ${name} is erased`, async (t) => {
    const world = await startWorld(t);
    const photoId = await workOn(world);
    await world.b.save(deleting(world[name]));
    await syncAll(world.b);
    await world.daysPass(31);
    await world.untilErased(world[name]);
    await syncAll(world.b);
    await reconnect(world.a);

    await assertToldAndRestored(world, world[name], photoId);
  });
}

test("a photo that only waits for its upload outlasts the erasure of its viewing", async (t) => {
  const world = await startWorld(t);
  const { a, b, viewing } = world;
  const photoId = await workOn(world);
  await syncAll(a, b);
  await b.save(deleting(viewing));
  await b.bin.erase([viewing]);
  await syncAll(b);
  assert.ok((await world.onServer(viewing)).erased);
  await reconnect(a);

  await a.bin.restore([viewing]);
  await syncAll(a, b);
  assert.ok(await b.uploads.fileUri(await b.records.get("Media", photoId)));
});

test("after 30 days the content is gone from the server, its files and every device", async (t) => {
  const world = await startWorld(t);
  const { server, a, b, property, daysPass, onServer } = world;
  const contact = newContact({ phone: PHONE_NUMBER });
  await a.save(contact);
  await workOn(world);
  await reconnect(a);
  await a.save(deleting(contact), deleting(property));
  await syncAll(a, b);

  await daysPass(29);
  assert.equal((await onServer(contact)).phone, PHONE_NUMBER);
  await daysPass(2);
  await world.untilErased(contact);
  await world.untilErased(property);
  await eventually(
    async () => (await storedKeys(server, world.tokens.user.id)).length === 0,
  );
  await eventually(
    async () => !/23125000|Leaks/.test(await textIn(server.dataDir)),
  );

  const fresh = await world.open();
  await syncAll(a, b, fresh);
  for (const device of [a, b, fresh]) {
    const all = JSON.stringify([...(await recordsOnDevice(device))]);
    assert.doesNotMatch(all, /23125000|Leaks|Lindenstraße|Flat 1/);
    assert.deepEqual(await device.bin.list(), []);
  }
  await eventually(async () => (await a.files.list()).length === 0);
});

test("“Delete for good” erases at once, also from the device's database file", async (t) => {
  const { open, onServer } = await startWorld(t);
  const folder = await existingFolder(t);
  const phone = await open({ path: path.join(folder, "phone.db") });
  t.after(phone.close);
  const contact = newContact({ name: "Zacharias", phone: PHONE_NUMBER });
  await phone.save(contact);
  await syncAll(phone);
  await phone.save(deleting(contact));
  assert.match(await textIn(folder), /23125000/);

  await phone.bin.erase([contact]);
  assert.doesNotMatch(await textIn(folder), /23125000|acharias/);
  await syncAll(phone);
  const { erased, name, phone: number } = await onServer(contact);
  assert.deepEqual([erased, name, number], [true, undefined, undefined]);
});

test("an erased contact's name leaves a property's history, and what was said stays", async (t) => {
  const { a, b, property, daysPass, untilErased } = await startWorld(t);
  const name = "Zacharias";
  const contact = newContact({ name });
  const entry = (fields) =>
    newActivity({ propertyId: property.id, contactId: contact.id, ...fields });
  const entries = [
    entry(eventFields("called", { name })),
    entry(eventFields("mailSent", { name, subject: "Roof" })),
    // As 0.2.1 wrote them.
    entry({ type: "call", text: `Called ${name}\nBusy` }),
    entry({ type: "email", text: `E-mail sent to ${name}: Keys\nHello` }),
  ];
  await b.save(contact, ...entries);
  await b.save(deleting(contact));
  await syncAll(b, a);
  const remark = "Wants 1.2m";
  await a.save(changing(entries[0], eventFields("called", { name, remark })));
  await daysPass(31);
  await untilErased(contact);
  await syncAll(a, b);

  for (const device of [a, b]) {
    const all = await recordsOnDevice(device);
    assert.deepEqual(all, await recordsOnServer(device));
    assert.doesNotMatch(JSON.stringify([...all]), /Zacharias/);
    assert.deepEqual(
      entries.map(({ id }) => all.get(`Activity/${id}`).text),
      [remark, "Roof", "Called …\nBusy", "E-mail sent to …: Keys\nHello"],
    );
  }
});

test("“Delete for good” spares work that its device has not seen", async (t) => {
  const { a, b, viewing } = await startWorld(t);
  await b.save(deleting(viewing));
  await b.bin.erase([viewing]);
  await a.save(commenting(viewing, "Leaks"));
  await syncAll(a, b);

  await b.bin.restore([viewing]);
  assert.equal((await b.records.list("Answer"))[0].comment, "Leaks");
});

test("“Delete for good” with the clock years ahead spares work that arrives later", async (t) => {
  const { a, open, unit } = await startWorld(t);
  const fast = await open({ clock: createFakeClock(Date.parse("2031-01-01")) });
  await syncAll(fast);
  await fast.save(changing(unit, { currentRent: 1, deleted: true }));
  await fast.bin.erase([unit]);
  await syncAll(fast);
  await a.save(changing(unit, { currentRent: 700 }));
  await syncAll(a);
  assert.equal((await a.shows(unit)).currentRent, 700);
});

test("rescued work that is deleted for good before it is sent leaves the server's tombstone", async (t) => {
  const { a, b, unit } = await startWorld(t);
  await b.save(changing(unit, { deleted: true, erased: true }));
  await syncAll(b);
  await a.save(changing(unit, { area: 61 }));
  a.intercept("/sync/push", (deliver) => deliver());
  a.intercept("/sync/push", answerWith(503));
  await a.failToSync();
  await a.bin.erase([unit]);
  await syncAll(a);
  assert.deepEqual(await recordsOnDevice(a), await recordsOnServer(a));
});

test("a delete that meets a tombstone still beats an earlier restore", async (t) => {
  const { a, b, open, time, unit, onServer } = await startWorld(t);
  const c = await open();
  await a.save(changing(unit, { deleted: true }));
  await syncAll(a, b, c);
  time.jump(1000);
  for (const device of [a, b]) await device.bin.restore([unit]);
  time.jump(1000);
  await b.save(changing(unit, { deleted: true }));
  await c.bin.erase([unit]);
  await syncAll(c, b, a);
  assert.equal((await onServer(unit)).deleted, true);
  assert.deepEqual(await recordsOnDevice(a), await recordsOnServer(a));
});

test("a device that deletes work which it has not seen is told, and one that has seen all is not", async (t) => {
  const world = await startWorld(t);
  const { a, b, property, viewing } = world;
  await a.save(commenting(viewing, "Leaks"));
  await syncAll(a);
  await b.save(deleting(property));
  await syncAll(b);
  const { items, noted } = await b.bin.overtaken();
  assert.deepEqual(
    items.map(({ record }) => record.id),
    [property.id],
  );
  await b.bin.restore([property]);
  await b.bin.forgetOvertaken(noted);
  await syncAll(b, a);

  // An upload changes its record on the server, but is nobody's unseen work.
  await workOn(world);
  await syncAll(a);
  a.uploads.setOnline(true);
  await a.uploads.tryWaiting();
  await a.save(deleting(property));
  await syncAll(a);
  assert.deepEqual((await a.bin.overtaken()).items, []);
});

test("work that arrives on the 29th day gets 30 days of its own", async (t) => {
  const { a, b, property, viewing, daysPass, onServer, untilErased } =
    await startWorld(t);
  const contact = newContact();
  await b.save(contact);
  await b.save(deleting(property), deleting(contact));
  await syncAll(b);
  await daysPass(29);
  await a.save(commenting(viewing, "Leaks"));
  await syncAll(a);
  await daysPass(2);
  await untilErased(contact);
  assert.equal((await onServer(commenting(viewing))).comment, "Leaks");
});

test("an erased link can be made anew, but nothing can be saved under an erased owner", async (t) => {
  const { a, b, property } = await startWorld(t);
  const contact = newContact();
  const link = newLink(property, contact);
  await a.save(contact, link);
  await a.save(deleting(link));
  await a.bin.erase([link]);
  await syncAll(a);
  await a.save(changing(link, { ...link.fields, deleted: false }));
  await syncAll(a, b);
  assert.equal((await b.records.list("PropertyContact")).length, 1);

  await a.save(deleting(property));
  await a.bin.erase([property]);
  await assert.rejects(a.save(newUnit({ propertyId: property.id })), /erased/);
});

test("the demo erases by its own clock", async (t) => {
  const { open, daysPass } = await startWorld(t);
  const file = path.join(await existingFolder(t), "demo.db");
  const contact = newContact();
  const listedAfter = async (days) => {
    await daysPass(days);
    const demo = await open({ path: file, demo: true });
    return demo.bin.list().finally(demo.close);
  };
  const demo = await open({ path: file, demo: true });
  await demo.save(contact, deleting(contact));
  await demo.close();
  assert.equal((await listedAfter(29)).length, 1);
  assert.equal((await listedAfter(2)).length, 0);
});

test("a deleted account's text leaves the running server's database files", async (t) => {
  const { server, a } = await startWorld(t);
  assert.match(await textIn(server.dataDir), /Flat 1/);
  await a.client.deleteAccount();
  assert.doesNotMatch(await textIn(server.dataDir), /Flat 1|example\.com/);
});
