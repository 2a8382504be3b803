import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  addressKey,
  applyEdit,
  mergeRecords,
  positionOf,
} from "../src/index.js";
import { holds } from "./support/cases.js";

const edit = (record, fields, now) =>
  applyEdit("Property", record, fields, now);
const merge = (server, device) => mergeRecords("Property", server, device);
const located = (record, lat, precision, now) =>
  edit(
    record,
    { lat, lng: 9, precision, locatedAddress: addressKey(record) },
    now,
  );

const base = edit(
  { id: "p" },
  { title: "Linden", purchasePrice: 1, city: "Essen" },
  1000,
);

test("edits to different fields both survive", () => {
  const merged = merge(
    edit(base, { title: "Eichen" }, 3000),
    edit(base, { purchasePrice: 2 }, 2000),
  );
  assert.deepEqual([merged.title, merged.purchasePrice], ["Eichen", 2]);
  assert.equal(merged.updatedAt, new Date(3000).toISOString());
});

test("the later edit of one field wins, and a tie goes to the server", () => {
  const server = edit(base, { title: "Server" }, 2000);
  assert.equal(
    merge(server, edit(base, { title: "Device" }, 2001)).title,
    "Device",
  );
  assert.equal(merge(server, edit(base, { title: "Device" }, 2000)), server);
});

test("an edit on a slow clock still replaces the value it saw", () => {
  assert.equal(merge(base, edit(base, { title: "Slow" }, 0)).title, "Slow");
});

test("an edit that changes no value stamps nothing", () => {
  assert.equal(edit(base, { title: "Linden" }, 5000), base);
});

test("a later edit does not undo a delete", () => {
  const merged = merge(
    edit(base, { deleted: true }, 2000),
    edit(base, { title: "Late" }, 3000),
  );
  assert.equal(merged.deleted, true);
});

test("an address merges field by field", () => {
  const merged = merge(
    edit(base, { street: "Ring" }, 2000),
    edit(base, { city: "Bonn" }, 3000),
  );
  assert.deepEqual([merged.street, merged.city], ["Ring", "Bonn"]);
});

test("a changed address has no position until it is located again", () => {
  const found = located(base, 51, "house", 2000);
  assert.equal(positionOf(found).lat, 51);
  assert.equal(positionOf(edit(found, { city: "Bonn" }, 3000)), null);
});

test("a later position for the old address loses to one for the present address", () => {
  const moved = located(edit(base, { city: "Bonn" }, 2000), 50, "town", 2500);
  const stale = located(base, 51, "town", 3000);
  assert.equal(positionOf(merge(moved, stale)).lat, 50);
  assert.equal(positionOf(merge(stale, moved)).lat, 50);
});

test("geocoding never replaces a position taken on site", () => {
  const [onSite, geocoded] = [
    located(base, 50, "onSite", 2000),
    located(base, 51, "house", 3000),
  ];
  assert.equal(merge(onSite, geocoded).lat, 50);
  assert.equal(merge(geocoded, onSite).lat, 50);
});

test("a record that overrules a later position counts as changed, so that it is sent again", () => {
  const onSite = located(base, 50, "onSite", 2000);
  const merged = merge(onSite, located(onSite, 51, "house", 3000));
  assert.deepEqual(merged, onSite);
  assert.notEqual(merged, onSite);
  assert.equal(merge(onSite, located(base, 51, "house", 1500)), onSite);
});

test("the order in which edits arrive does not matter, and a repeat changes nothing", () => {
  const fields = fc.record(
    {
      title: fc.string(),
      purchasePrice: fc.nat(),
      city: fc.string(),
      deleted: fc.constant(true),
    },
    { requiredKeys: [] },
  );
  holds(fc.array(fields, { maxLength: 5 }), (edits) => {
    const copies = edits.map((changes, index) =>
      edit(base, changes, 2000 + index),
    );
    const merged = copies.reduce(merge, base);
    assert.deepEqual(copies.reduceRight(merge, base), merged);
    assert.equal(copies.reduce(merge, merged), merged);
  });
});
