import assert from "node:assert/strict";
import { test } from "node:test";
import { createSearch } from "../app/src/services/search/index.js";
import { createWordIndex } from "../app/src/services/search/wordIndex.js";
import { openDatabase } from "../app/src/services/storage/database.js";
import { createRecords } from "../app/src/services/storage/records.js";
import { newId, searchWordsOf, searchedTextOf } from "../core/src/index.js";
import { newActivity, newTask } from "./support/crmEdits.js";
import {
  changing,
  newDefect,
  newProperty,
  newViewing,
} from "./support/edits.js";
import { createFakeClock } from "./support/fakeClock.js";
import { openSqliteConnection } from "./support/sqliteConnection.js";

async function openSearch(edits) {
  const database = await openDatabase(openSqliteConnection());
  const records = createRecords({ database, clock: createFakeClock() });
  await records.save(edits);
  const search = createSearch({ database, records });

  async function find(query, limit = 50) {
    let last;
    await search.find(
      { words: searchWordsOf(query), limit },
      (found) => (last = found),
    );
    assert.ok(last.complete);
    return last.hits;
  }
  const texts = async (...query) =>
    (await find(...query))
      .map(({ entity, record }) => searchedTextOf(entity, record))
      .sort();
  return { records, search, find, texts };
}

const property = newProperty();
const propertyId = property.id;
const note = (text) => newActivity({ propertyId, text });

test("every kind of text is found, with the way to its property", async () => {
  const viewing = newViewing({ propertyId });
  const viewingId = viewing.id;
  const created = (entity, fields) => ({ entity, id: newId(), fields });
  const { records, find } = await openSearch([
    property,
    viewing,
    note("Asbest im Dach"),
    newTask({ propertyId, title: "Asbest prüfen" }),
    newDefect({ propertyId, title: "Asbest" }),
    created("Answer", { viewingId, questionKey: "roof", comment: "Asbest?" }),
    created("UnitVisit", { viewingId, unitId: newId(), note: "Asbest" }),
    created("Offer", {
      propertyId,
      side: "buyer",
      amount: 1,
      date: "2027-01-06",
      conditions: "Kein Asbest",
    }),
  ]);
  const stamps = { updatedAt: "2027-01-06T09:00:00.000Z", changedAt: {} };
  await records.storePulled([
    {
      entity: "Media",
      id: newId(),
      viewingId,
      kind: "voice",
      transcript: "wohl Asbest",
      ...stamps,
    },
    {
      entity: "Media",
      id: newId(),
      propertyId,
      kind: "document",
      name: "Gutachten_Asbest.pdf",
      ...stamps,
    },
  ]);

  const hits = await find("asbest");
  assert.deepEqual(hits.map(({ entity }) => entity).sort(), [
    "Activity",
    "Answer",
    "Defect",
    "Media",
    "Media",
    "Offer",
    "Task",
    "UnitVisit",
  ]);
  for (const { path } of hits)
    assert.ok(
      Object.values(path).some((each) => each.propertyId === propertyId),
    );
});

test("words are found as people type them, and all must be there", async () => {
  const [name, street, compound] = [
    "Herr Müller sagt zu",
    "Lindenstraße 12",
    "Wasserschaden, Bad",
  ];
  const { texts } = await openSearch([
    property,
    ...[name, street, compound].map(note),
  ]);
  for (const [query, expected] of [
    ["mueller", [name]],
    ["sagt MULL", [name]],
    ["Lindenstr. 12", [street]],
    ["lindenstra", [street]],
    ["bad schaden", [compound]],
    ["müller bad", []],
    ['"bad* OR (', []],
    ["constructor __proto__", []],
  ])
    assert.deepEqual(await texts(query), expected, query);
});

test("the index follows edits, deletes and restores", async () => {
  const first = note("Dach undicht");
  const { records, texts } = await openSearch([property, first]);
  assert.deepEqual(await texts("dach"), ["Dach undicht"]);

  await records.save([
    changing(first, { text: "Keller feucht" }),
    note("Dach neu"),
  ]);
  assert.deepEqual(await texts("dach"), ["Dach neu"]);
  assert.deepEqual(await texts("keller"), ["Keller feucht"]);
  await records.save([changing(property, { deleted: true })]);
  assert.deepEqual(await texts("keller"), []);
  await records.save([changing(property, { deleted: false })]);
  assert.deepEqual(await texts("keller"), ["Keller feucht"]);
});

test("the oldest of many texts is found, also after a flood of changes, and a stopped search says nothing", async () => {
  const many = (word) => Array.from({ length: 2100 }, () => note(word));
  const { records, search, texts } = await openSearch([
    property,
    note("Zisterne"),
    ...many("Miete"),
  ]);
  const controller = new AbortController();
  const stopped = search.find(
    { words: ["zisterne"], limit: 5, signal: controller.signal },
    assert.fail,
  );
  controller.abort();
  await stopped;

  assert.equal((await texts("miete", 5)).length, 5);
  assert.deepEqual(await texts("zisterne"), ["Zisterne"]);
  await records.save(many("Pacht"));
  assert.equal((await texts("pacht")).length, 50);
  assert.deepEqual(await texts("zisterne"), ["Zisterne"]);
});

test("a common word gives the newest texts, and a changed old text is found once", () => {
  const index = createWordIndex();
  for (let age = 0; age < 12_000; age += 1) index.append(age, `Miete n${age}x`);
  assert.ok(index.find(["miete"], 50).every((age) => age < 5000));
  assert.deepEqual(index.find(["n11999x"], 50), [11_999]);

  index.update(11_999, "Pacht n11999x");
  index.append(11_999, "Miete n11999x");
  assert.deepEqual(index.find(["n11999x"], 50), [11_999]);
  assert.deepEqual(index.find(["miete", "n11999x"], 50), []);
});

test("a part of a word is found in each of its compounds, however many there are", () => {
  const index = createWordIndex();
  for (let key = 0; key < 200; key += 1) index.append(key, `x${key}schaden`);
  index.append(200, "Hagelschaden am Dach");

  assert.deepEqual(index.find(["schaden", "dach"], 50), [200]);
  assert.equal(index.find(["schaden"], 50).length, 50);
});
