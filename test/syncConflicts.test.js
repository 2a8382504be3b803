// Two devices and the real server: what becomes of edits that cross.
import assert from "node:assert/strict";
import { after, test } from "node:test";
import { addressKey, answerId, linkId, positionOf } from "#core";
import { HOUR } from "../server/time.js";
import { changing, newContact, newUnit, newViewing } from "./support/edits.js";
import { startRestorableServer } from "./support/restorableServer.js";
import { syncAll, twoDevices } from "./support/syncDevices.js";
import { recordsOnDevice } from "./support/wholeRecords.js";

const { transport, close } = await startRestorableServer();
after(close);

/** Syncs both, and gives the record that both must then show. */
async function agreeOn(edit, first, second) {
  await syncAll(first, second, first);
  assert.deepEqual(await recordsOnDevice(first), await recordsOnDevice(second));
  return first.shows(edit);
}

async function locate(device, property, lat, precision) {
  const locatedAddress = addressKey(await device.shows(property));
  await device.save(
    changing(property, { lat, lng: 9, precision, locatedAddress }),
  );
}

test("edits to different fields of one record both survive", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { currentRent: 700 }));
  await tablet.save(changing(unit, { area: 61 }));
  const { currentRent, area } = await agreeOn(unit, phone, tablet);
  assert.deepEqual([currentRent, area], [700, 61]);
});

test("of two edits to one field the later stays, though it arrives first", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  phone.clock.jump(2000);
  tablet.clock.jump(1000);
  await phone.save(changing(unit, { currentRent: 700 }));
  await tablet.save(changing(unit, { currentRent: 800 }));
  assert.equal((await agreeOn(unit, phone, tablet)).currentRent, 700);
});

test("of two edits at the same instant, the one that reached the server first stays", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { currentRent: 700 }));
  await tablet.save(changing(unit, { currentRent: 800 }));
  assert.equal((await agreeOn(unit, tablet, phone)).currentRent, 800);
});

test("a phone whose clock is an hour behind still replaces the value it saw", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  tablet.clock.jump(-HOUR);
  await tablet.save(changing(unit, { currentRent: 800 }));
  assert.equal((await agreeOn(unit, tablet, phone)).currentRent, 800);
});

test("a record made with a clock a year behind reaches a device that is up to date", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  const unit = newUnit({ propertyId: property.id });
  tablet.clock.jump(-365 * 24 * HOUR);
  await tablet.save(unit);
  await syncAll(tablet, phone);
  assert.deepEqual(await phone.shows(unit), await tablet.shows(unit));
});

test("a rent that is edited during a pull survives it, and is pushed", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await tablet.save(changing(unit, { area: 61 }));
  await syncAll(tablet);
  phone.intercept("/sync/pull", async (deliver) => {
    await phone.save(changing(unit, { currentRent: 700 }));
    return deliver();
  });
  await syncAll(phone);
  const merged = await phone.shows(unit);
  assert.deepEqual([merged.currentRent, merged.area], [700, 61]);
  assert.deepEqual(await agreeOn(unit, phone, tablet), merged);
});

test("a later edit does not undo a delete", async () => {
  const { phone, tablet, unit } = await twoDevices(transport);
  await phone.save(changing(unit, { deleted: true }));
  tablet.clock.jump(HOUR);
  await tablet.save(changing(unit, { currentRent: 800 }));
  assert.equal((await agreeOn(unit, phone, tablet)).deleted, true);
});

test("a viewing made under a property that was deleted elsewhere is deleted with it", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  const viewing = newViewing({ propertyId: property.id });
  await tablet.save(changing(property, { deleted: true }));
  await phone.save(viewing);
  assert.equal((await agreeOn(viewing, tablet, phone)).deleted, true);
});

test("two devices that make the same answer or link end with one", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  const [viewing, contact] = [
    newViewing({ propertyId: property.id }),
    newContact(),
  ];
  const answer = (fields) => ({
    entity: "Answer",
    id: answerId(viewing.id, "roof"),
    fields: { viewingId: viewing.id, questionKey: "roof", ...fields },
  });
  const link = {
    entity: "PropertyContact",
    id: linkId(property.id, contact.id),
    fields: { propertyId: property.id, contactId: contact.id },
  };
  await phone.save(viewing, contact, link, answer({ rating: 2 }));
  await tablet.save(link, answer({ comment: "Moss" }));

  const { rating, comment } = await agreeOn(answer(), phone, tablet);
  assert.deepEqual([rating, comment], [2, "Moss"]);
  assert.equal((await phone.records.list("PropertyContact")).length, 1);
});

test("a street and a city typed on two devices both stay, and a position for neither is dropped", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  await phone.save(changing(property, { street: "Ring", city: "Essen" }));
  tablet.clock.jump(1000);
  await tablet.save(changing(property, { city: "Bonn" }));
  phone.clock.jump(2000);
  await locate(phone, property, 51, "house");

  const agreed = await agreeOn(property, tablet, phone);
  assert.deepEqual([agreed.street, agreed.city], ["Ring", "Bonn"]);
  assert.equal(positionOf(agreed), null);
});

test("a position taken on site beats geocoding, also on the device that had seen it", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  await locate(phone, property, 50, "onSite");
  await syncAll(phone, tablet);
  await locate(tablet, property, 51, "house");
  assert.equal((await agreeOn(property, tablet, phone)).lat, 50);
});

test("street and number typed on one device survive a city typed on another", async () => {
  const { phone, tablet, property } = await twoDevices(transport);
  await phone.save(changing(property, { street: "Ring", number: "4" }));
  tablet.clock.jump(1000);
  await tablet.save(
    changing(property, { street: null, number: null, city: "Bonn" }),
  );
  const { street, number, city } = await agreeOn(property, phone, tablet);
  assert.deepEqual([street, number, city], ["Ring", "4", "Bonn"]);
});

test("an automatic move never beats a person's, however late it is made or sent", async () => {
  for (const sendsFirst of ["phone", "tablet"]) {
    const { phone, tablet, property } = await twoDevices(transport);
    tablet.clock.jump(-60_000);
    await tablet.save(changing(property, { stage: "offer" }));
    phone.clock.jump(60_000);
    await phone.save({
      ...changing(property, { stage: "viewed" }),
      automatic: true,
    });
    const order = sendsFirst === "phone" ? [phone, tablet] : [tablet, phone];
    assert.equal((await agreeOn(property, ...order)).stage, "offer");
  }
});
