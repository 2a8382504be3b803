import assert from "node:assert/strict";
import { test } from "node:test";
import {
  coverAmong,
  keptAskingPrice,
  nextSideAfter,
  offerLadder,
  offerProblems,
  sortedByFigure,
} from "../src/index.js";

const offer = (id, side, amount, date, expiresOn) => ({
  id,
  side,
  amount,
  date,
  expiresOn,
});
const OFFERS = [
  offer("c", "buyer", 900_000, "2027-01-05", "2027-01-06"),
  offer("a", "buyer", 850_000.1, "2027-01-02", "2027-01-04"),
  offer("b", "seller", 960_000, "2027-01-05", "2027-01-05"),
];
const property = { purchasePrice: 900_000, askingPrice: 1_000_000 };
const today = "2027-01-06";

test("the ladder runs from the highest amount down, around the limit", () => {
  const rungs = offerLadder({
    property,
    offers: OFFERS,
    limit: 900_000,
    today,
  });
  assert.deepEqual(
    rungs.map(({ id, overLimit, expired, replaced }) => [
      id,
      overLimit,
      expired,
      replaced,
    ]),
    [
      ["asking", 100_000, undefined, undefined],
      ["b", 60_000, true, false],
      ["limit", 0, undefined, undefined],
      ["c", 0, false, false],
      ["a", -49_999.9, true, true],
    ],
  );
});

test("without a limit or a price, the ladder has only the offers", () => {
  const rungs = offerLadder({
    property: { purchasePrice: 0 },
    offers: OFFERS,
    limit: null,
    today,
  });
  assert.deepEqual(
    rungs.map(({ id, overLimit }) => [id, overLimit]),
    [
      ["b", null],
      ["c", null],
      ["a", null],
    ],
  );
});

test("the first price is kept as the asking price, unless it is 0", () => {
  assert.deepEqual(keptAskingPrice({ purchasePrice: 5 }), { askingPrice: 5 });
  assert.deepEqual(keptAskingPrice(property), { askingPrice: 1_000_000 });
  assert.deepEqual(keptAskingPrice({ purchasePrice: 0 }), {});
});

test("the sides take turns", () => {
  assert.deepEqual([[], OFFERS, OFFERS.slice(1)].map(nextSideAfter), [
    "buyer",
    "seller",
    "buyer",
  ]);
});

test("an offer needs an amount, and expires no earlier than it is made", () => {
  const valid = { side: "buyer", amount: 1, date: today, expiresOn: today };
  assert.equal(offerProblems(valid), null);
  for (const [field, value] of [
    ["amount", 0],
    ["amount", null],
    ["expiresOn", "2027-01-05"],
    ["date", "0027-01-05"],
  ])
    assert.deepEqual(Object.keys(offerProblems({ ...valid, [field]: value })), [
      field,
    ]);
});

test("a table sorts both ways with blanks last, and keeps the order of equals", () => {
  const values = { a: null, b: 2, c: -1, d: 2, e: undefined };
  const sorted = (direction) =>
    sortedByFigure(Object.keys(values), (id) => values[id], direction).join("");
  assert.deepEqual([sorted(1), sorted(-1)], ["cbdae", "bdcae"]);
});

test("the cover is the first photo of the facade, or else the first of all", () => {
  const photo = (id, questionKey) => ({
    id,
    kind: "photo",
    questionKey,
    capturedAt: `2027-01-0${id}`,
  });
  const others = [
    photo("3", "cellar"),
    photo("2", "roof"),
    { ...photo("1", "facade"), kind: "voice" },
  ];
  assert.equal(coverAmong(others).id, "2");
  assert.equal(
    coverAmong([photo("5", "facade"), ...others, photo("4", "facade")]).id,
    "4",
  );
  assert.equal(coverAmong([]), undefined);
});
