// A sample of each column's cells, and what the guesses ask of it.
import { isAmount, isFilled, numberIn } from "./cells.js";
import { TOTAL, plain } from "./words.js";

const SAMPLE_ROWS = 60;

export const median = (numbers) =>
  [...numbers].sort((a, b) => a - b)[Math.floor((numbers.length - 1) / 2)];

export const share = (cells, test) =>
  cells.filter(test).length / (cells.length || 1);

function sampleOf(rows) {
  const step = Math.ceil(rows.length / SAMPLE_ROWS);
  return rows.filter(
    ({ cells }, at) =>
      at % step === 0 &&
      cells.filter(isFilled).length > 1 &&
      !TOTAL.test(plain(cells.find(isFilled))),
  );
}

export function sampleColumns({ headings, rows }) {
  const sample = sampleOf(rows);
  const width = Math.max(
    headings.length,
    ...sample.map(({ cells }) => cells.length),
  );
  return Array.from({ length: width }, (_, at) => {
    const cells = sample.map((row) => row.cells[at]);
    const filled = cells.filter(isFilled);
    const numbers = cells.map((cell) => {
      const number = isAmount(cell) ? numberIn(cell) : undefined;
      return number?.large ?? number;
    });
    const positive = numbers.filter((number) => number > 0);
    return {
      text: "",
      ...headings[at],
      at,
      cells,
      filled,
      numbers,
      typical: median(positive),
      isNumeric: positive.length > 0 && share(filled, isAmount) >= 0.5,
      meaning: "unused",
    };
  }).filter(({ text, filled }) => text || filled.length > 0);
}

export const countsUp = ({ numbers, filled }) =>
  filled.length > 1 &&
  share(numbers.slice(1), (number, at) => number === numbers[at] + 1) > 0.6;
export const neverTogether = (columns) =>
  columns[0].numbers.every(
    (_, row) => columns.filter(({ numbers }) => numbers[row] > 0).length < 2,
  );
export const byRank = (columns, rank) =>
  [...columns].sort((a, b) => rank(b) - rank(a) || a.at - b.at);
export const take = (columns, meaning) =>
  columns.forEach((column) => column && (column.meaning = meaning));
