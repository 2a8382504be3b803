// Rent rolls and totals that two devices enter before they have heard of each other.
import assert from "node:assert/strict";
import { test } from "node:test";
import {
  importEdits,
  planImport,
  readRentRoll,
  rivalLists,
  settlingRivalLists,
  totalsEdits,
} from "#core";
import { createFakeBackend } from "../app/src/services/api/fake/index.js";
import { registerAccount } from "./support/device.js";
import { newProperty } from "./support/edits.js";
import { createFakeClock } from "./support/fakeClock.js";
import { syncAll, watchedDevice } from "./support/syncDevices.js";

const LIST = "Unit\tRent\nWE 1\t500\nWE 2\t700";
const RELABELLED = "Unit\tRent\nLeft\t510\nRight\t710";
const CORRECTED = "Unit\tRent\nWE 01\t550\nWE 02\t700";

async function twoBuyers() {
  const time = createFakeClock();
  const clock = { now: time.now, after: () => () => {} };
  const { transport } = createFakeBackend();
  const tokens = await registerAccount(transport);
  const property = newProperty();
  const propertyId = property.id;

  async function open() {
    const device = await watchedDevice({ transport, tokens, clock });
    const units = () => device.records.list("Unit", { propertyId });
    const unitWith = async (rent) =>
      (await units()).find(({ currentRent }) => currentRent === rent);
    function save(...edits) {
      time.jump(1000);
      return device.save(...edits);
    }
    return {
      ...device,
      save,
      unitWith,
      rivals: async () => rivalLists(await units()),
      rents: async () =>
        (await units()).map(({ currentRent }) => currentRent).sort(),
      change: async (rent, fields) =>
        save({ entity: "Unit", id: (await unitWith(rent)).id, fields }),
      async import(list) {
        const { steps } = planImport(await units(), await readRentRoll(list));
        const deleted = (await device.bin.list()).map(({ record }) => record);
        return save(...importEdits(propertyId, steps, deleted, time.now()));
      },
      typeTotals: (totals) =>
        save(...totalsEdits({ propertyId, totals, changed: totals })),
    };
  }

  const [a, b] = [await open(), await open()];
  await a.save(property);
  await syncAll(a, b);
  async function bothShow(rents) {
    await syncAll(a, b, a);
    assert.deepEqual([await a.rents(), await b.rents()], [rents, rents]);
  }
  return { a, b, bothShow };
}

test("a list imported on both devices counts once, with the later rents and the typed target", async () => {
  const { a, b, bothShow } = await twoBuyers();
  await a.import(LIST);
  await a.change(700, { targetRent: 800 });
  await b.import(CORRECTED);
  await bothShow([550, 700]);
  assert.equal((await b.unitWith(700)).targetRent, 800);
  assert.equal(await a.rivals(), null);
});

test("lists with other labels are rivals on both devices, until one of them chooses", async () => {
  for (const keepsBoth of [false, true]) {
    const { a, b, bothShow } = await twoBuyers();
    await a.import(LIST);
    await b.import(RELABELLED);
    await syncAll(b, a, b);
    assert.equal((await b.rivals()).earlier.length, 2);
    await a.save(...settlingRivalLists(await a.rivals(), { keepsBoth }));
    await bothShow(keepsBoth ? [500, 510, 700, 710] : [510, 710]);
    assert.equal(await b.rivals(), null);
  }
});

test("lists that were imported one after the other are no rivals, nor after an undo", async () => {
  const { a } = await twoBuyers();
  await a.import(LIST);
  const undo = await a.import(RELABELLED);
  assert.equal(await a.rivals(), null);
  await a.save(...undo);
  assert.deepEqual([await a.rents(), await a.rivals()], [[500, 700], null]);
});

test("totals typed on both devices count once", async () => {
  const { a, b, bothShow } = await twoBuyers();
  await a.typeTotals({ totalRent: 1100, totalArea: 140 });
  await b.typeTotals({ totalRent: 1200 });
  await bothShow([1200]);
  assert.equal((await a.unitWith(1200)).area, 140);
});

test("an import replaces totals that another device typed before or after it", async () => {
  for (const totalsComeFirst of [true, false]) {
    const { a, b, bothShow } = await twoBuyers();
    if (totalsComeFirst) await b.typeTotals({ totalRent: 1200 });
    await a.import(LIST);
    if (!totalsComeFirst) await b.typeTotals({ totalRent: 1200 });
    await bothShow([500, 700]);
  }
});

test("totals can be typed after an import was undone", async () => {
  const { a, bothShow } = await twoBuyers();
  await a.save(...(await a.import(LIST)));
  await bothShow([]);
  await a.typeTotals({ totalRent: 1200 });
  await bothShow([1200]);
});

test("what an undo takes from another device can be restored", async () => {
  const { a, b, bothShow } = await twoBuyers();
  const undo = await a.import(LIST);
  await syncAll(a, b);
  await b.change(700, { targetRent: 800 });
  await syncAll(b);
  await a.save(...undo);
  await bothShow([]);

  const items = await b.bin.list();
  await b.bin.restore(
    items.map(({ entity, record }) => ({ entity, id: record.id })),
  );
  await bothShow([500, 700]);
  assert.equal((await a.unitWith(700)).targetRent, 800);
});

test("a deleted unit comes back with the next list, so its defects find it again", async () => {
  const { a } = await twoBuyers();
  await a.import(LIST);
  const { id } = await a.unitWith(500);
  await a.change(500, { deleted: true });
  await a.import(CORRECTED);
  assert.equal((await a.unitWith(550)).id, id);
  assert.deepEqual(await a.bin.list(), []);
});

test("a renamed unit is not overwritten by one with its old label, nor are like labels", async () => {
  const { a } = await twoBuyers();
  await a.import(LIST);
  await a.change(500, { label: "Attic" });
  await a.change(700, { label: "Shop", deleted: true });
  await a.import("Unit\tRent\nWE 1\t300\nWE 2\t400\nWE 2\t450");
  assert.deepEqual(await a.rents(), [300, 400, 450, 500]);
  assert.deepEqual(
    (await a.bin.list()).map(({ record }) => record.label),
    ["Shop"],
  );
});

test("a list whose units were deleted for good can be imported again, and undone", async () => {
  const { a, bothShow } = await twoBuyers();
  await a.import(LIST);
  const { id } = await a.unitWith(500);
  await a.change(500, { deleted: true });
  await a.bin.erase([{ entity: "Unit", id }]);
  await bothShow([700]);
  const undo = await a.import(LIST);
  await bothShow([500, 700]);
  await a.save(...undo);
  await bothShow([700]);
});
