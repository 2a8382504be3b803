// What a row's words say about its unit.
import { isAmount, isDash, isFilled } from "./cells.js";
import { NO, SAYS_WARM, VACANT, YES, plain, typeNamedIn } from "./words.js";

const TYPE_LETTERS = new Map([
  ["w", "residential"],
  ["g", "commercial"],
  ["s", "parking"],
  ["p", "parking"],
]);

export const isText = (cell) =>
  isFilled(cell) && !isAmount(cell) && !isDash(cell);

/** Reads a column's cell of a row. Results are kept, as a column repeats few words. */
function cellReader({ at }, read) {
  const known = new Map();
  return (cells) => {
    const cell = cells[at];
    if (!isFilled(cell)) return undefined;
    if (!known.has(cell)) known.set(cell, read(plain(cell)));
    return known.get(cell);
  };
}

function anyOf(columns, testOf) {
  const tests = columns.map((column) => cellReader(column, testOf(column)));
  return (cells) => tests.some((test) => test(cells));
}

/** Under "Leerstand" a yes means vacant, and under "vermietet" a no. */
function vacancyTest({ meaning, saysVacant, text }) {
  const isQuestion =
    meaning === "status" &&
    (saysVacant || /vermietet|occupied|\blet\b/.test(plain(text)));
  const answer = saysVacant ? YES : NO;
  return (words) => (isQuestion && answer.test(words)) || VACANT.test(words);
}

export function rowNotes(columns) {
  const typeColumn = columns.find(({ meaning }) => meaning === "type");
  const tenants = columns.filter(({ kind }) => kind === "tenant");
  const warmRents = columns.filter(
    ({ kind, warm, meaning }) =>
      kind === "rent" && warm && meaning === "unused",
  );
  const remarks = columns.filter(
    ({ kind, isNumeric, meaning }) =>
      meaning === "unused" && !isNumeric && kind !== "tenant",
  );

  return {
    typeColumn,
    typeOf: typeColumn
      ? cellReader(
          typeColumn,
          (words) => TYPE_LETTERS.get(words) ?? typeNamedIn(words),
        )
      : () => undefined,
    isVacant: anyOf(
      columns.filter(
        ({ meaning, kind }) =>
          meaning === "status" || kind === "tenant" || kind === "remark",
      ),
      vacancyTest,
    ),
    saysWarm: anyOf(remarks, () => (words) => SAYS_WARM.test(words)),
    seemsLet: (cells) =>
      tenants.some(({ at }) => isText(cells[at])) ||
      warmRents.some(({ at }) => /[1-9]/.test(cells[at] ?? "")),
  };
}
