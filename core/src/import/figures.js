// Reads the numbers of a table's columns.
import { LIMITS } from "../limits.js";
import { decimalMarkOf, isDash, isFilled, numberIn } from "./cells.js";
import { MEANINGS } from "./meanings.js";
import { VACANT, plain } from "./words.js";

const FIELDS = [
  "area",
  "currentRent",
  "targetRent",
  "parkingRent",
  "charges",
  "standsFor",
];
// No rent or area is this small, so "1.085" cannot be meant as a decimal.
const IMPLAUSIBLE_BELOW = 10;
const SAMPLE_ROWS = 200;

function readerOf(column, { rows, columns, deviceMark, doubt }) {
  const { perArea } = MEANINGS[column.meaning];
  const cellsOf = (someRows, { at }) => someRows.map(({ cells }) => cells[at]);
  const fileMark = () =>
    decimalMarkOf(
      columns
        .filter(({ isNumeric, meaning }) => isNumeric && meaning !== "label")
        .flatMap((other) => cellsOf(rows.slice(0, SAMPLE_ROWS), other)),
    );
  let decimalMark;

  function settle({ small, large, mark }, row) {
    if (perArea) return small;
    decimalMark ??= decimalMarkOf(cellsOf(rows, column)) ?? fileMark() ?? "";
    const isPlausible = small >= IMPLAUSIBLE_BELOW;
    if (decimalMark === mark && isPlausible) return small;
    if (
      decimalMark === mark ||
      (!decimalMark && deviceMark === mark && isPlausible)
    )
      doubt("guessedNumber", {
        row: row.number,
        cell: row.cells[column.at],
        number: large,
      });
    return large;
  }

  return (row) => {
    const cell = row.cells[column.at];
    if (!isFilled(cell)) return null;
    const number = numberIn(cell);
    if (typeof number === "number")
      return number <= LIMITS.money ? number : NaN;
    if (number) return settle(number, row);
    return isDash(cell) || VACANT.test(plain(cell)) ? null : NaN;
  };
}

/**
 * One figure for each column that holds amounts, with its meaning and its `place` in this list.
 * `read(row)` gives null for no amount, and NaN for a cell that cannot be read.
 */
export function figuresOf(context) {
  return context.columns
    .filter(({ meaning }) => FIELDS.includes(MEANINGS[meaning].field))
    .map((column, place) => ({
      ...MEANINGS[column.meaning],
      column,
      place,
      read: readerOf(column, context),
    }));
}
