// Numbers as people type them. A silent misread is the worst result, so doubt is an error.
import { LIMITS } from "../limits.js";
import { i18n, labels } from "./language.js";
import { visibleText } from "./pasted.js";
import { ZEROS_OF_UNIT } from "./units.js";

const AMOUNT = { decimals: 2, max: LIMITS.money };

const KINDS = {
  money: AMOUNT,
  moneyPerArea: AMOUNT,
  area: AMOUNT,
  percent: { decimals: 3, max: 100 },
  ratio: { decimals: 2, max: 1000 },
  integer: { decimals: 0, max: LIMITS.money },
};

const UNREADABLE = labels({
  money: /* i18n */ "Enter an amount, in digits",
  moneyPerArea: /* i18n */ "Enter an amount per m², in digits",
  area: /* i18n */ "Enter an area in m², in digits",
  percent: /* i18n */ "Enter a percentage, in digits",
  ratio: /* i18n */ "Enter a number, in digits",
  integer: /* i18n */ "Enter a whole number, in digits",
});

const TOO_PRECISE = labels({
  0: /* i18n */ "Must be a whole number",
  2: /* i18n */ "At most two decimals",
  3: /* i18n */ "At most three decimals",
});

const badGrouping = () => ({ error: i18n.t("Group thousands in threes") });

const SPACING = /[\s'’‘`´ʼ]+/g;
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
function splitAtDecimalMark(digits, { kind, locale, zeros }) {
  const marks = digits.replace(/\d/g, "");
  const last = marks.at(-1);
  if (!last) return { whole: digits, fraction: "" };

  const at = digits.lastIndexOf(last);
  const split = { whole: digits.slice(0, at), fraction: digits.slice(at + 1) };
  if (marks.length > 1) {
    const repeated = split.whole.includes(last);
    const parts = repeated ? { whole: digits, fraction: "" } : split;
    return isGrouped(parts.whole) ? parts : badGrouping();
  }

  if (["percent", "ratio"].includes(kind) || !isGrouped(digits)) return split;
  const isDecimalMark = last === marksOf(locale).decimal;
  // Millions often have three decimals, and nobody groups thousands of them.
  if (zeros > 3)
    return isDecimalMark
      ? split
      : {
          error: i18n.t("“{digits}” is ambiguous: type the whole amount", {
            digits,
          }),
        };
  if (!isDecimalMark) return { whole: digits, fraction: "" };
  return {
    error: i18n.t(
      "“{digits}” is ambiguous: type {joined} if you mean thousands",
      { digits, joined: split.whole + split.fraction },
    ),
  };
}

/** The zeros that the units around a number add, or null if one is unknown or both add some. */
function zerosAround(units, kind) {
  const [before, after] = units.map((unit) =>
    unit ? ZEROS_OF_UNIT[kind](unit) : 0,
  );
  return before === null || after === null || (before && after)
    ? null
    : before + after;
}

/** `{ value }`, where blank is null, or `{ error }`. `kind` is a key of KINDS. */
export function parseNumber(text, { kind, locale }) {
  const { decimals, max } = KINDS[kind];
  const spaced = visibleText(text)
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
  if (/^\D*[-−–]/.test(bare)) return { error: i18n.t("Must not be negative") };
  if (MISPLACED_GAP.test(spaced)) return badGrouping();

  const [, before, digits, after] = NUMBER_AMONG_UNITS.exec(bare) ?? [];
  const zeros = zerosAround([before, after], kind);
  if (!digits || zeros === null || POWER.test(text))
    return { error: UNREADABLE[kind] };

  const { whole, fraction, error } = splitAtDecimalMark(digits, {
    kind,
    locale,
    zeros,
  });
  if (error) return { error };

  if (fraction.length > decimals + zeros)
    return { error: TOO_PRECISE[decimals] };
  const value = Number(`0${whole.replace(/\D/g, "")}.${fraction}0e${zeros}`);
  if (value <= max) return { value };
  return {
    error: i18n.t("At most {most}", {
      most: typeNumber(max, { kind: "money", locale }),
    }),
  };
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

/** Whether `text` is a number with thousands marks, just as a field opens with it. */
export const isGroupedByUs = (text, options) =>
  /\d{3}/.test(text) &&
  text.includes(marksOf(options.locale).group) &&
  typeNumber(parseNumber(text, options).value, options) === text;

/**
 * For a keystroke that made `after` of `before`, whose thousands marks are ours: `after` without
 * them, so that "100.00" is not read as a hundred. Null when none of ours is left, or one is typed.
 */
export function withoutOurGrouping(before, after, locale) {
  const { group } = marksOf(locale);
  const shorter = Math.min(before.length, after.length);
  let [start, end] = [0, 0];
  while (start < shorter && before[start] === after[start]) start += 1;
  while (start + end < shorter && before.at(-1 - end) === after.at(-1 - end))
    end += 1;

  const typed = after.slice(start, after.length - end);
  return typed.length <= 1 && typed !== group && after.includes(group)
    ? after.split(group).join("")
    : null;
}
