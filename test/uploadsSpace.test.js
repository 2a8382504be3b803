// Which files a device keeps.
import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { test } from "node:test";
import { newUnit } from "./support/edits.js";
import {
  refusing,
  startPhone,
  tinyJpeg,
  until,
} from "./support/uploadPhone.js";

const SIZE = 1000;

const holds = (phone, id) =>
  [...phone.files.stored.keys()].some(
    (name) => name.includes(id) && !name.includes("small"),
  );

const open = async (phone, id) =>
  phone.uploads.fileUri(await phone.records.get("Media", id));

async function addFiles(phone, count, facts) {
  const ids = [];
  while (ids.length < count) {
    ids.push(
      await phone.take(randomBytes(SIZE), { kind: "document", ...facts }),
    );
    await phone.uploads.run();
    phone.clock.jump(1000);
  }
  return ids;
}

async function syncAndTrim(phone) {
  phone.clock.jump(1000);
  await phone.sync.run();
  await phone.wait(5000);
}

async function secondDeviceOf(phone, options) {
  await phone.sync.run();
  const { backend, tokens } = phone;
  const second = await startPhone({ backend, tokens, ...options });
  await second.sync.run();
  return second;
}

test("beyond the limit the least recently used file goes, and comes back when it is opened", async () => {
  const phone = await startPhone({ limitBytes: 3 * SIZE });
  const ids = await addFiles(phone, 4);
  await open(phone, ids[0]);
  const held = () => ids.map((id) => holds(phone, id));
  await syncAndTrim(phone);
  assert.deepEqual(held(), [true, false, true, true]);

  await open(phone, ids[1]);
  await syncAndTrim(phone);
  assert.deepEqual(held(), [true, true, false, true]);
});

test("nothing that the server is not known to hold is removed, by the limit or on request", async () => {
  const phone = await startPhone({ limitBytes: 0 });
  phone.meddleWithSync = () => refusing(503, "unavailable");
  const [notPulled] = await addFiles(phone, 1);
  phone.meddle = () => refusing(415, "unsupported_media");
  const [refused] = await addFiles(phone, 1);
  phone.setOnline(false);
  const [waiting, deleted] = await addFiles(phone, 2);
  await phone.delete("Media", deleted);

  await phone.restart();
  await phone.uploads.freeUp();
  await syncAndTrim(phone);
  for (const id of [notPulled, refused, waiting, deleted])
    assert.ok(holds(phone, id));
  assert.equal((await phone.uploads.usage()).freeable, 0);
});

test("freeing space removes uploaded files, keeps their thumbnails, and the figures follow", async () => {
  const phone = await startPhone();
  const { length } = tinyJpeg();
  const photo = await phone.take();
  await phone.uploads.run();
  await phone.sync.run();
  phone.setOnline(false);
  await addFiles(phone, 1);
  const figures = async () => {
    const { used, waiting, freeable } = await phone.uploads.usage();
    return [used, waiting, freeable];
  };
  assert.deepEqual(await figures(), [SIZE + 2 * length, SIZE, length]);

  await phone.uploads.freeUp();
  assert.deepEqual(await figures(), [SIZE + length, SIZE, 0]);
  assert.deepEqual([holds(phone, photo), phone.files.stored.size], [false, 2]);
});

test("a kept deal is fetched whole, gets new files, and outlasts the limit and a restart", async () => {
  const phone = await startPhone();
  const { propertyId } = phone;
  const unit = newUnit({ propertyId });
  await phone.records.save([unit]);
  const outsideViewing = { viewingId: undefined, questionKey: undefined };
  const ids = [
    await phone.take(),
    await phone.take(tinyJpeg(), { ...outsideViewing, unitId: unit.id }),
    ...(await addFiles(phone, 1, { ...outsideViewing, propertyId })),
  ];
  const [ofOtherDeal] = await addFiles(phone, 1, {
    viewingId: (await phone.newViewing()).viewingId,
  });

  const second = await secondDeviceOf(phone, { limitBytes: 0 });
  const hasAll = (total) =>
    until(() => second.uploads.keptDeals()[propertyId].here === total);
  await second.uploads.keepDeal(propertyId, true);
  await hasAll(3);
  ids.push(...(await addFiles(phone, 1)));
  await second.restart();
  await second.sync.run();
  await hasAll(4);

  await second.uploads.freeUp();
  await syncAndTrim(second);
  assert.ok(
    ids.every((id) => holds(second, id)) && !holds(second, ofOtherDeal),
  );
  assert.equal(second.files.stored.size, 4 + 2);

  await second.uploads.keepDeal(propertyId, false);
  await syncAndTrim(second);
  assert.equal(second.files.stored.size, 0);
});

test("an erased file leaves the device that took it and one that opened it", async () => {
  const phone = await startPhone();
  const [id, other] = await phone.takeMany(2);
  await phone.uploads.run();
  const second = await secondDeviceOf(phone);
  await open(second, id);

  const fields = { deleted: true, erased: true };
  await second.records.save([{ entity: "Media", id, fields }]);
  await second.sync.run();
  await phone.sync.run();
  await until(
    () => second.files.stored.size === 0 && phone.files.stored.size === 2,
  );
  assert.ok(holds(phone, other));
});
