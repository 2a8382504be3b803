import assert from "node:assert/strict";
import { test } from "node:test";
import {
  isSameAddress,
  labelsOfAlike,
  listingUrlOf,
  nextUnit,
  planImport,
  readListing,
  readRentRoll,
  totalsEdits,
  totalsUnit,
} from "../src/index.js";
import { LISTINGS } from "./support/listings.js";

const unit = (label, fields) => ({
  id: label,
  label,
  type: "residential",
  area: 60,
  currentRent: 460,
  targetRent: null,
  ...fields,
});
const plan = async (stored, text, options) =>
  planImport(stored, await readRentRoll(text), options);
const outline = ({ steps }) =>
  steps.map(({ action, unit: { label }, changes }) => [
    action,
    label,
    ...(action === "change" ? [changes] : []),
  ]);

test("a corrected list changes only what it states, and keeps ids and typed targets", async () => {
  const stored = [
    unit("WE 01", { targetRent: 600 }),
    unit("WE 2"),
    unit("Hof", { type: "commercial" }),
    unit("1.1"),
  ];
  const text =
    "Einheit;Fläche;Miete;Zielmiete\nwe-1;60;480;500\nWE2;;460;520\nHof;60;460;\n11;60;460;";
  const first = await plan(stored, text);
  assert.deepEqual(outline(first), [
    ["change", "WE 01", { currentRent: 480 }],
    ["change", "WE 2", { targetRent: 520 }],
    ["same", "Hof"],
    ["add", "11"],
    ["keep", "1.1"],
  ]);
  assert.deepEqual(
    [first.missing, first.otherTargets, first.units[0].id],
    [1, 1, "WE 01"],
  );

  const second = await plan(stored, text, {
    takeTargets: true,
    removeMissing: true,
  });
  assert.deepEqual(
    second.units.map(({ label, targetRent }) => [label, targetRent]),
    [
      ["WE 01", 500],
      ["WE 2", 520],
      ["Hof", null],
      ["11", null],
    ],
  );
});

test("a list with only warm rents, or an empty rent column, erases no rent", async () => {
  for (const text of [
    "Einheit;qm;Warmmiete\nWE 1;60;610",
    "Einheit;qm;Miete\nWE 1;60;",
  ])
    assert.deepEqual(outline(await plan([unit("WE 1")], text)), [
      ["same", "WE 1"],
    ]);
});

test("like labels are paired by their area", async () => {
  const stored = [unit("EG", { id: "a", area: 45 }), unit("EG", { id: "b" })];
  const { units } = await plan(stored, "Lage;qm;Miete\nEG;60;470\nEG;45;380");
  assert.deepEqual(
    units.map(({ id }) => id),
    ["b", "a"],
  );
});

test("totals are one unit by month, which an import replaces", async () => {
  const totals = totalsUnit({
    rentPeriod: "year",
    totalRent: 35_000,
    totalArea: 448,
    unitCount: 8,
  });
  assert.deepEqual(totals, {
    label: "All units",
    type: "residential",
    area: 448,
    currentRent: 2916.67,
    targetRent: null,
    standsFor: 8,
  });
  assert.deepEqual(outline(await plan([totals], "Einheit;Miete\nWE 1;460")), [
    ["add", "WE 1"],
    ["remove", "All units"],
  ]);
});

test("editing totals writes only what changed, and clearing them deletes the unit", () => {
  const edit = (totals, changed) =>
    totalsEdits({
      stored: unit("All"),
      totals: { rentPeriod: "month", ...totals },
      changed,
    }).map(({ fields }) => fields);
  assert.deepEqual(edit({ totalRent: 900, totalArea: 80 }, { totalArea: 80 }), [
    { area: 80 },
  ]);
  assert.deepEqual(edit({ totalRent: 900 }, { title: "Other" }), []);
  assert.deepEqual(edit({}, { totalRent: null }), [{ deleted: true }]);
});

test("a new unit's label fits its type", () => {
  const garages = [
    unit("Garage 1", { type: "garage" }),
    unit("Garage 2", { type: "garage" }),
  ];
  assert.deepEqual(nextUnit([unit("Flat 1"), ...garages]), {
    label: "Flat 2",
    type: "residential",
  });
  assert.deepEqual(nextUnit(garages), { label: "Garage 3", type: "garage" });
  assert.equal(nextUnit([unit("Flat 1")], "parking").label, "Parking space 1");
  assert.deepEqual(labelsOfAlike(garages, "Garage", 2), [
    "Garage 3",
    "Garage 4",
  ]);
  assert.deepEqual(labelsOfAlike([], "TG 09", 2), ["TG 09", "TG 10"]);
});

for (const { name, text, values, doubt } of LISTINGS)
  test(`a listing: ${name}`, () => {
    const read = readListing(text);
    assert.deepEqual(read.values, values);
    assert.match(read.doubts.join("\n"), doubt ?? /^$/);
  });

test("only a web address is a listing's link", () => {
  assert.equal(
    listingUrlOf(" portal.example/expose/1 "),
    "https://portal.example/expose/1",
  );
  for (const text of [
    "javascript:alert(1)",
    "tel:0301234",
    "file:///a.b",
    "a@b.example",
    "see mail",
    "",
    null,
  ])
    assert.equal(listingUrlOf(text), null);
});

test("one house is recognised in any spelling, and its neighbours are not", () => {
  const house = {
    street: "Müllerstraße",
    number: "12a",
    postcode: "13353",
    city: "Berlin",
    country: "DE",
  };
  for (const same of [
    { street: "mueller-str.", number: "12 A" },
    { street: "Müllerstr. 12a", number: "" },
    { postcode: "" },
  ])
    assert.ok(isSameAddress({ ...house, ...same }, house));
  for (const other of [
    { number: "12" },
    { number: "1-2a" },
    { postcode: "80469" },
    { postcode: "", city: "München" },
    { country: "AT" },
  ])
    assert.ok(!isSameAddress({ ...house, ...other }, house));
  assert.ok(!isSameAddress({ street: "Ring" }, { street: "Ring" }));
});
