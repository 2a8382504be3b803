// Reads the numbers of a column.
import { LIMITS } from "../limits.js";
import { decimalMarkOf, isDash, isFilled, numberIn } from "./cells.js";
import { MEANINGS } from "./meanings.js";
import { VACANT, plain } from "./words.js";

// No rent or area is this small, so "1.085" cannot be meant as a decimal.
const IMPLAUSIBLE_BELOW = 10;

/**
 * A function that gives a row's number in this column: null for none, NaN for a cell that cannot
 * be read. `onGuess(row, cell, number)` hears of a "1.085" that the file does not settle.
 */
export function figureReader(column, { rows, fileMark, deviceMark, onGuess }) {
  const { perArea } = MEANINGS[column.meaning];
  let decimalMark;

  function settle({ small, large, mark }, row) {
    if (perArea) return small;
    decimalMark ??=
      decimalMarkOf(rows.map(({ cells }) => cells[column.at])) ??
      fileMark() ??
      "";
    if (decimalMark === mark && small >= IMPLAUSIBLE_BELOW) return small;
    if (
      decimalMark === mark ||
      (!decimalMark && deviceMark === mark && small >= IMPLAUSIBLE_BELOW)
    )
      onGuess(row, row.cells[column.at], large);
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
