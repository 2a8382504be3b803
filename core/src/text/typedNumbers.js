// Numbers as people type them. A silent misread is the worst result, so doubt is an error.
import { CURRENCY_CODES } from "./countries.js";
import { LIMITS } from "../limits.js";

const CURRENCY_SIGN =
  /^(euros?|s?fr\.?|kr\.?|zł|kč|ft|lei|[a-z]{0,2}[$£¥฿\u20a0-\u20cf](us|gb|ca|au)?)$/;

const isCurrency = (unit) =>
  CURRENCY_SIGN.test(unit) || CURRENCY_CODES.has(unit.toUpperCase());

const AMOUNT = {
  decimals: 2,
  max: LIMITS.money,
  tooPrecise: "At most two decimals",
};

// Each kind takes only its own unit: "20 %" as the equity is not 20 euros.
const KINDS = {
  money: { ...AMOUNT, noun: "an amount", takes: isCurrency },
  moneyPerArea: {
    ...AMOUNT,
    noun: "an amount per m²",
    takes: (unit) => isCurrency(unit.replace(/\/(m2|qm)$/, "")),
  },
  area: {
    ...AMOUNT,
    noun: "an area in m²",
    takes: (unit) => /^(m2|qm|sqm)$/.test(unit),
  },
  percent: {
    decimals: 3,
    max: 100,
    tooPrecise: "At most three decimals",
    noun: "a percentage",
    takes: (unit) => unit === "%",
  },
  integer: {
    decimals: 0,
    max: LIMITS.money,
    tooPrecise: "Must be a whole number",
    noun: "a whole number",
    takes: () => false,
  },
};

const BAD_GROUPING = { error: "Group thousands in threes" };
const SPACING = /[\s'’‘`´ʼ\u200b-\u200f\u061c]+/g;
// Joined up, "625 50" would be a hundred times too much, and "85²" ten times.
const MISPLACED_GAP = /\d (?!\d{3}(?!\d))\d/;
const POWER = /\d[²³]/;
const NUMBER_AMONG_UNITS =
  /^((?:[^\d.,]+\.(?=\d))|[^\d.,]*)([.,]?\d[\d.,]*)(.*)$/;

const marksByLocale = new Map();

function marksOf(locale) {
  if (!marksByLocale.has(locale)) {
    const sample = new Intl.NumberFormat(locale).format(1234567.5);
    const [, group = "", decimal] = /^1(\D)?.*(\D)5$/.exec(sample) ?? [
      null,
      ",",
      ".",
    ];
    marksByLocale.set(locale, { group, decimal: decimal === "," ? "," : "." });
  }
  return marksByLocale.get(locale);
}

const isGrouped = (text) => /^[1-9]\d{0,2}((\.\d{3})+|(,\d{3})+)$/.test(text);

/** Splits digits and marks into `{ whole, fraction }`, or gives `{ error }`. */
function splitAtDecimalMark(digits, kind, locale) {
  const marks = digits.replace(/\d/g, "");
  const last = marks.at(-1);
  if (!last) return { whole: digits, fraction: "" };

  const at = digits.lastIndexOf(last);
  const split = { whole: digits.slice(0, at), fraction: digits.slice(at + 1) };
  if (marks.length > 1) {
    const repeated = split.whole.includes(last);
    const parts = repeated ? { whole: digits, fraction: "" } : split;
    return isGrouped(parts.whole) ? parts : BAD_GROUPING;
  }

  if (kind === "percent" || !isGrouped(digits)) return split;
  if (last !== marksOf(locale).decimal) return { whole: digits, fraction: "" };
  return {
    error: `“${digits}” is ambiguous: type ${split.whole}${split.fraction} if you mean thousands`,
  };
}

/** `{ value }`, where blank is null, or `{ error }`. `kind` is a key of KINDS. */
export function parseNumber(text, { kind, locale }) {
  const { decimals, max, tooPrecise, noun, takes } = KINDS[kind];
  const spaced = text
    .replace(SPACING, " ")
    .normalize("NFKC")
    .replace(
      /[\u0660-\u0669\u06f0-\u06f9]/g,
      (digit) => digit.charCodeAt(0) & 0xf,
    );
  const bare = spaced
    .replace(/ /g, "")
    .replace(/(\d)[.,][-–—]{1,2}(?=\D*$)/, "$1");
  if (bare === "") return { value: null };
  if (/^\D*[-−–]/.test(bare)) return { error: "Must not be negative" };
  if (MISPLACED_GAP.test(spaced)) return BAD_GROUPING;

  const [, before, digits, after] = NUMBER_AMONG_UNITS.exec(bare) ?? [];
  const isForeign = (unit) => unit && !takes(unit.toLowerCase());
  if (!digits || isForeign(before) || isForeign(after) || POWER.test(text))
    return { error: `Enter ${noun}, in digits` };

  const { whole, fraction, error } = splitAtDecimalMark(digits, kind, locale);
  if (error) return { error };

  if (fraction.length > decimals) return { error: tooPrecise };
  const value = Number(`0${whole.replace(/\D/g, "")}.${fraction}0`);
  return value > max
    ? { error: `At most ${typeNumber(max, { kind: "money", locale })}` }
    : { value };
}

/** The text that a field opens with; `parseNumber` reads it back as the same value. */
export function typeNumber(value, { kind, locale }) {
  if (value == null) return "";
  const { group, decimal } = marksOf(locale);
  const [whole, digits = ""] = value.toFixed(KINDS[kind].decimals).split(".");
  const grouped =
    kind === "integer" ? whole : whole.replace(/\B(?=(\d{3})+$)/g, group);
  const fraction = kind.startsWith("money")
    ? digits.replace(/^00$/, "")
    : digits.replace(/0+$/, "");
  return fraction ? grouped + decimal + fraction : grouped;
}
