// What one cell holds. Typed numbers follow the device; a broker's follow the rest of the file.
import { visibleText } from "../text/pasted.js";
import { parseNumber } from "../text/typedNumbers.js";

const PRINTABLE = /^[!-~]+( [!-~]+)*$/;

/** A cell's text on one line, without what cannot be seen. */
export const tidy = (text) =>
  text === "" || PRINTABLE.test(text)
    ? text
    : visibleText(text).replace(/\s+/g, " ").trim().normalize("NFC");

export const isFilled = (cell) => cell !== "" && cell !== undefined;

const UNIT = "(?:[€$£]|eur|euro|chf|usd|gbp)";
const WRITTEN = new RegExp(
  `^(?:(?:ca\\.?|~|approx\\.?|rd\\.) ?)?(?:${UNIT} ?)?` +
    "(\\d+(?:[.,]\\d+|[ '’]\\d{3}(?!\\d))*(?:e[+-]?\\d\\d?)?)(?:[.,][-–—]{1,2})?" +
    `(?: ?(?:${UNIT}(?: ?/ ?(?:m²|m2|qm))?|m²|m2|qm|sqm))?(?: ?(?:\\*+|[¹³⁴]\\)?))?$`,
  "i",
);
const NOTHING = new RegExp(`^(?:${UNIT} ?)?[-–—/]+(?: ?${UNIT})?$`, "i");
const PLAIN = /^\d+(?:\.\d\d?)?$/;
const GROUPED = /^[1-9]\d{0,2}(?:(?:\.\d{3})+(?:,\d+)?|(?:,\d{3})+(?:\.\d+)?)$/;
const EITHER_WAY = /^[1-9]\d{0,2}[.,]\d{3}$/;
const UNGROUPED = /^\d+(?:[.,]\d+)?(?:e[+-]?\d+)?$/i;

export const isAmount = (cell) =>
  typeof cell === "number" || (isFilled(cell) && WRITTEN.test(cell));

export const isDash = (cell) => typeof cell === "string" && NOTHING.test(cell);

const digitsOf = (cell) => WRITTEN.exec(cell)?.[1].replace(/[ '’]/g, "");

/** The decimal mark that a cell proves: "58,4" and "1.085,00" do, "1.085" does not. */
function provenMark(cell) {
  const digits = typeof cell === "string" && digitsOf(cell);
  if (!digits || EITHER_WAY.test(digits)) return null;
  const marks = digits.replace(/[^.,]/g, "");
  const last = marks[marks.length - 1];
  if (UNGROUPED.test(digits)) return last;
  if (!GROUPED.test(digits)) return null;
  if (marks[0] !== last) return last;
  return last === "." ? "," : ".";
}

export function decimalMarkOf(cells) {
  let lead = 0;
  for (const cell of cells) {
    const mark = provenMark(cell);
    if (mark) lead += mark === "," ? 1 : -1;
    if (Math.abs(lead) === 10) break;
  }
  if (lead === 0) return null;
  return lead > 0 ? "," : ".";
}

/**
 * A cell's number, or undefined. For "1.085" it is `{ small, large, mark }`, as only the column
 * can tell 1.085 from 1085.
 */
export function numberIn(cell) {
  if (typeof cell === "number") return cell >= 0 ? cell : undefined;
  if (PLAIN.test(cell)) return Number(cell);
  const digits = digitsOf(cell);
  if (!digits)
    return /^\D*[\d\uff10-\uff19]\d{0,9}[.,]\d{3}\D*$/.test(cell)
      ? undefined
      : parseNumber(cell, { kind: "money", locale: "en-US" }).value;

  if (EITHER_WAY.test(digits)) {
    const large = Number(digits.replace(/\D/, ""));
    return { small: large / 1000, large, mark: digits[digits.length - 4] };
  }
  if (UNGROUPED.test(digits)) return Number(digits.replace(",", "."));
  if (!GROUPED.test(digits)) return undefined;
  const group = /\D/.exec(digits)[0];
  return Number(digits.split(group).join("").replace(",", "."));
}
