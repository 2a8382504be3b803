import assert from "node:assert/strict";
import { test } from "node:test";
import { createFormats, inLanguage, currencyOf } from "../src/index.js";

const [english, german] = ["en-US", "de-DE"].map(createFormats);

test("a factor has one or two decimals, and a yield two", () => {
  assert.deepEqual(
    [20, 17.857143].map((value) => english.factor(value)),
    ["20.0", "17.86"],
  );
  assert.equal(english.percent(4.545455), "4.55%");
  assert.equal(german.percent(6), "6,00\u00a0%");
});

test("money carries a true minus sign, and cents only where there are some", () => {
  assert.equal(english.money(-250, "EUR"), "−€250");
  assert.equal(german.money(-1416.3, "EUR"), "−1.416,30\u00a0€");
  assert.equal(english.money(150, "EUR", { signed: true }), "+€150");
});

test("nothing shows as NaN, Infinity or -0", () => {
  for (const value of [null, undefined, NaN, Infinity])
    assert.equal(english.factor(value), "—");
  assert.equal(english.money(-0, "EUR"), "€0");
  assert.equal(english.percent(-0.001), "0.00%");
  assert.equal(english.wholeMoney(-0.4, "EUR", { signed: true }), "€0");
});

test("the currency follows the country", () => {
  assert.deepEqual(["DE", "CH", "US", null].map(currencyOf), [
    "EUR",
    "CHF",
    "USD",
    "EUR",
  ]);
});

test("times follow the time zone when it changes, and a day does not", (t) => {
  const zone = process.env.TZ;
  t.after(() => (zone ? (process.env.TZ = zone) : delete process.env.TZ));
  const format = createFormats("en-GB");
  const shown = () => [
    format.dateTime("2027-01-06T23:30:00Z"),
    format.day("2027-01-06"),
  ];

  process.env.TZ = "Europe/Berlin";
  assert.deepEqual(shown(), ["7 Jan 2027, 0:30", "6 Jan 2027"]);
  process.env.TZ = "America/Los_Angeles";
  assert.deepEqual(shown(), ["6 Jan 2027, 15:30", "6 Jan 2027"]);
});

test("months are named in the app's language, and numbers stay the device's", () => {
  const format = createFormats("en-US");
  assert.deepEqual(
    inLanguage("de", () => [format.day("2027-03-06"), format.number(1250.5)]),
    ["6. März 2027", "1,250.5"],
  );
  assert.equal(format.day("2027-03-06"), "Mar 6, 2027");
});
