import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { signUp } from "./support/api.js";
import { sharedBackend } from "./support/backend.js";
import { at, building, create, edit, remove } from "./support/samples.js";

const backend = sharedBackend();

/** The names of the parts that the server holds as not deleted. */
async function survivors(device, parts) {
  const records = await device.records();
  return Object.keys(parts).filter(
    (name) => !records[parts[name].recordId].deleted,
  );
}

async function deviceWithBuilding() {
  const device = await signUp(backend);
  const parts = building();
  await device.save(...Object.values(parts));
  return { device, parts };
}

test("deleting a property deletes what it owns, and keeps contacts, tasks and other properties", async () => {
  const { device, parts } = await deviceWithBuilding();
  const task = create("Task", { propertyId: parts.property.recordId });
  const other = building();
  await device.save(task, ...Object.values(other));
  await device.save(remove(parts.property));
  assert.deepEqual(await survivors(device, { ...parts, task }), [
    "contact",
    "task",
  ]);
  assert.deepEqual(await survivors(device, other), Object.keys(other));
});

test("deleting a contact removes only its links", async () => {
  const { device, parts } = await deviceWithBuilding();
  await device.save(remove(parts.contact));
  assert.deepEqual(await survivors(device, parts), [
    "property",
    "viewing",
    "unit",
    "inputs",
    "answer",
    "media",
  ]);
});

test("calculation inputs share their property's id and are a record of their own", async () => {
  const device = await signUp(backend);
  const property = create("Property");
  const id = property.recordId;
  await device.save(property, create("CalcInputs", { id, propertyId: id }));
  await device.save(remove(property));
  const { records } = (await device.pull()).body;
  assert.deepEqual(
    records.map(({ entity, deleted }) => [entity, deleted]),
    [
      ["Property", true],
      ["CalcInputs", true],
    ],
  );
});

test("a child from a device whose clock runs ahead is deleted too, and stays so", async () => {
  const { device, parts } = await deviceWithBuilding();
  const fields = { propertyId: parts.property.recordId, deleted: false };
  const unit = create("Unit", fields, "2099-01-01T00:00:00.000Z");
  await device.save(remove(parts.property));
  await device.save(unit);
  const stored = await device.record(unit.recordId);
  assert.equal(stored.deleted, true);

  await device.save(unit);
  assert.deepEqual(await device.record(unit.recordId), stored);
});

test("a unit moved to another property outlives the first", async () => {
  const { device, parts } = await deviceWithBuilding();
  const next = create("Property");
  await device.save(
    next,
    remove(parts.property),
    edit(parts.unit, { propertyId: next.recordId }, at(5)),
  );
  assert.deepEqual(await survivors(device, parts), ["contact", "unit"]);
});

test("the delete reaches everything, in whatever order and batches the ops arrive", async () => {
  const device = await signUp(backend);
  const indexes = [...Array(Object.keys(building()).length + 1).keys()];
  const size = { minLength: indexes.length, maxLength: indexes.length };
  await fc.assert(
    fc.asyncProperty(
      fc.shuffledSubarray(indexes, size),
      fc.array(fc.boolean(), size),
      async (order, endsBatch) => {
        const parts = building();
        const ops = [...Object.values(parts), remove(parts.property)];
        const batch = [];
        for (const index of order) {
          batch.push(ops[index]);
          if (endsBatch[index]) await device.save(...batch.splice(0));
        }
        await device.save(...batch);
        assert.deepEqual(await survivors(device, parts), ["contact"]);
      },
    ),
    { seed: 4, numRuns: 30 },
  );
});
