import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  CURRENCY_CODES,
  createFormats,
  isGroupedByUs,
  parseNumber,
  typeNumber,
  withoutOurGrouping,
} from "../src/index.js";
import { holds, hundredths, readCases } from "./support/cases.js";

const moreCases = [
  { text: "Fr. 1'250.–", kind: "money", locale: "de-CH", value: 1250 },
  { text: "625,- €", kind: "money", locale: "de-DE", value: 625 },
  { text: "300000 euro", kind: "money", locale: "de-DE", value: 300000 },
  { text: "12 €/m²", kind: "money", locale: "de-DE", error: true },
  { text: "20 %", kind: "money", locale: "de-DE", error: true },
  { text: "50 €", kind: "percent", locale: "de-DE", error: true },
  { text: "100 ft", kind: "area", locale: "en-US", error: true },
  { text: "85²", kind: "area", locale: "de-DE", error: true },
  { text: "625 50", kind: "money", locale: "de-DE", error: true },
  { text: "4 5", kind: "percent", locale: "de-DE", error: true },
  { text: "1 800 000", kind: "money", locale: "de-DE", value: 1800000 },
  { text: "600 €/m²", kind: "moneyPerArea", locale: "de-DE", value: 600 },
  { text: "70 qm", kind: "area", locale: "de-DE", value: 70 },
  { text: "１２３", kind: "money", locale: "ja-JP", value: 123 },
  { text: "١٢٣", kind: "money", locale: "ar-EG", value: 123 },
  { text: "1970", kind: "integer", locale: "de-DE", value: 1970 },
  { text: "10,5", kind: "integer", locale: "de-DE", error: true },
  { text: "450 TEUR", kind: "money", locale: "de-DE", value: 450000 },
  { text: "450 Tsd. €", kind: "money", locale: "de-DE", value: 450000 },
  { text: "1.250 T€", kind: "money", locale: "de-DE", value: 1250000 },
  { text: "12,345 Mio. Euro", kind: "money", locale: "de-DE", value: 12345000 },
  {
    text: "EUR 1,15 Millionen",
    kind: "money",
    locale: "de-DE",
    value: 1150000,
  },
  { text: "$1.8m", kind: "money", locale: "en-US", value: 1800000 },
  { text: "4.35 million", kind: "money", locale: "en-US", value: 4350000 },
  { text: "1,2 Mrd.", kind: "money", locale: "de-DE", value: 1200000000 },
  { text: "1.250 Mio", kind: "money", locale: "de-DE", error: true },
  { text: "1 Billionen", kind: "money", locale: "de-DE", error: true },
  { text: "T€ 450 k", kind: "money", locale: "de-DE", error: true },
  { text: "450 all", kind: "money", locale: "en-US", error: true },
  { text: "450 m²", kind: "money", locale: "de-DE", error: true },
  { text: "2k", kind: "area", locale: "en-US", error: true },
  { text: "600-700", kind: "money", locale: "en-US", error: true },
  { text: "€.5", kind: "money", locale: "en-US", error: true },
  { text: "1,234.567.8", kind: "money", locale: "en-US", error: true },
  { text: "10000000001", kind: "money", locale: "en-US", error: true },
];

for (const { text, kind, locale, value, error } of [
  ...readCases("numbers"),
  ...readCases("typed-text").numbers,
  ...moreCases,
]) {
  test(`${kind} "${text}" in ${locale} is ${error ? "refused" : value}`, () => {
    const parsed = parseNumber(text, { kind, locale });
    if (error) assert.deepEqual(Object.keys(parsed), ["error"]);
    else assert.deepEqual(parsed, { value });
  });
}

test("an ambiguous number says so, and how to type it", () => {
  const { error } = parseNumber("300.000", { kind: "money", locale: "en-US" });
  assert.match(error, /ambiguous.*300000/);
});

const locales = ["en-US", "de-DE", "de-CH", "de-AT", "fr-FR", "es-ES", "pl-PL"];

test("a field's opening text parses back, in every locale", () => {
  const anyLocale = fc.constantFrom(...locales, "en-IN", "ar-EG");
  holds(
    hundredths(1e10),
    fc.constantFrom("money", "area"),
    anyLocale,
    (value, kind, locale) => {
      const options = { kind, locale };
      assert.deepEqual(parseNumber(typeNumber(value, options), options), {
        value,
      });
    },
  );
  holds(fc.nat(100_000), anyLocale, (thousandths, locale) => {
    const [value, options] = [thousandths / 1000, { kind: "percent", locale }];
    assert.deepEqual(parseNumber(typeNumber(value, options), options), {
      value,
    });
  });
});

test("displayed money parses back", () => {
  const currencies = fc.constantFrom("EUR", "USD", "CHF", "GBP", "PLN");
  holds(
    hundredths(1e10),
    fc.constantFrom(...locales),
    currencies,
    (value, locale, currency) => {
      const shown = createFormats(locale).money(value, currency);
      assert.deepEqual(parseNumber(shown, { kind: "money", locale }), {
        value,
      });
    },
  );
});

test("any text gives a sound value or a message", () => {
  const keys = fc.constantFrom(..."0123456789.,- €e%");
  holds(fc.string({ unit: keys }), (text) => {
    const { value, error } = parseNumber(text, {
      kind: "money",
      locale: "de-DE",
    });
    assert.ok(
      error
        ? value === undefined
        : value === null || (value >= 0 && value <= 1e10),
    );
  });
});

test("no letter beside an amount is silently dropped", () => {
  const letters = fc.string({
    unit: fc.constantFrom(..."tTkKmMbBxXeEsSaAlLuUrRiIoO"),
    minLength: 1,
    maxLength: 3,
  });
  const sign = fc.constantFrom("", "€", "$");
  const FACTORS = { t: 1e3, k: 1e3, m: 1e6, mio: 1e6, mil: 1e6 };
  const namesCurrency = (unit) =>
    CURRENCY_CODES.has(unit) || /^(eur|kr|(us|au?|s|r)\$)$/i.test(unit);

  holds(
    fc.integer({ min: 1, max: 999 }),
    letters,
    sign,
    fc.boolean(),
    (amount, word, currency, isBefore) => {
      const unit = word + currency;
      const text = isBefore ? `${unit} ${amount}` : `${amount} ${unit}`;
      const { value, error } = parseNumber(text, {
        kind: "money",
        locale: "de-DE",
      });
      if (error) return;
      const multiple = /^(mi[ol]|[tkm])/i.exec(unit)?.[0];
      const factor = namesCurrency(unit) ? 1 : FACTORS[multiple?.toLowerCase()];
      assert.equal(value, amount * factor, text);
      if (factor > 1 && unit !== multiple)
        assert.ok(
          /^[€$]$/.test(unit.slice(multiple.length)) ||
            namesCurrency(unit.slice(multiple.length)),
          text,
        );
    },
  );
});

test("a keystroke in a number that we grouped changes only its digits", () => {
  const digit = fc.constantFrom("", ..."0123456789");
  holds(
    fc.integer({ min: 1000, max: 99_999_999 }),
    fc.constantFrom(...locales),
    fc.nat(),
    fc.nat(1),
    digit,
    (value, locale, place, removed, typed) => {
      const options = { kind: "money", locale };
      const before = typeNumber(value, options);
      const at = place % (before.length + 1);
      const after = before.slice(0, at) + typed + before.slice(at + removed);
      assert.ok(isGroupedByUs(before, options));
      assert.deepEqual(
        parseNumber(
          withoutOurGrouping(before, after, locale) ?? after,
          options,
        ),
        { value: Number(after.replace(/\D/g, "")) },
      );
    },
  );
});

test("a mark that is typed or pasted is the person's own", () => {
  assert.equal(withoutOurGrouping("1.250", "1.250.", "de-DE"), null);
  assert.equal(withoutOurGrouping("100.000", "625.50", "de-DE"), null);
  assert.equal(withoutOurGrouping("1.250", "1.250,", "de-DE"), "1250,");
});
