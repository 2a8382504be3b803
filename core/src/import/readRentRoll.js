import { typeNumber } from "../text/typedNumbers.js";
import { isAmount, isFilled } from "./cells.js";
import { guessColumns } from "./columns.js";
import { collectDoubts, columnName } from "./doubts.js";
import { MEANINGS } from "./meanings.js";
import { checkPlausibility } from "./plausibility.js";
import { IMPORT_LIMITS, refusal } from "./refusals.js";
import { readUnits } from "./rows.js";
import { readSheets } from "./sheets.js";
import { tablesIn } from "./tables.js";
import { completeLabels } from "./unitLabels.js";
import { SAYS_WARM, plain, typeNamedIn } from "./words.js";

const SAYS_YEARLY =
  /jahres\w*mieten|(alle|angaben|betrae?ge|mieten)\b.*(p\. ?a\.|pro jahr|jae?hrlich)|annual rents|(rents|amounts|figures).*per (year|annum)/;

const fieldOf = ({ meaning }) => MEANINGS[meaning].field;
const has = (columns, ...fields) =>
  columns.some((column) => fields.includes(fieldOf(column)));

/** A sheet's tables with their guessed columns, and how much it looks like a rent roll. */
function surveyed(sheet) {
  const { above, tables } = tablesIn(sheet.rows);
  const notes = plain(
    [
      ...above,
      ...tables.flatMap(({ rows }) => [
        ...rows.slice(0, 10),
        ...rows.slice(-10),
      ]),
    ]
      .map(({ cells }) => cells.filter(isFilled))
      .filter((texts) => texts.length === 1)
      .join("\n"),
  );
  // A sheet or a title that is just "Gewerbe" gives its type to the rows.
  const type = [above[above.length - 1]?.cells.join("") ?? "", sheet.name]
    .filter((title) => /^[^\s\d]+$/.test(title) && !/haus/i.test(title))
    .map((title) => typeNamedIn(plain(title)))
    .find(Boolean);
  const guessed = tables.map((table) => {
    const guesses = [];
    if (SAYS_YEARLY.test(notes))
      for (const heading of table.headings)
        heading.yearly ||= !heading.monthly && !heading.perArea;
    const columns = guessColumns(
      table,
      { notesSayWarm: SAYS_WARM.test(notes) },
      (...doubt) => guesses.push(doubt),
    );
    const weight =
      (table.headless ? 0 : 4) +
      2 *
        (has(columns, "currentRent", "targetRent") ||
          columns.some(({ warm, kind }) => warm && kind === "rent")) +
      Math.max(
        0,
        ...columns
          .filter((column) => has([column], "label"))
          .map(({ kind }) => (kind ? 2 : 1)),
      ) +
      has(columns, "area");
    return { ...table, spaced: sheet.spaced, type, columns, guesses, weight };
  });
  return {
    ...sheet,
    above,
    tables: guessed,
    weight: Math.max(0, ...guessed.map(({ weight }) => weight)),
  };
}

// Headings, a label and a rent.
const LISTS_UNITS = 8;

function doubtRents(columns, doubt) {
  const warm = columns.filter(
    ({ kind, warm, isNumeric }) => kind === "rent" && warm && isNumeric,
  );
  const taken = warm.find((column) => /Rent$/.test(fieldOf(column) ?? ""));
  if (taken && !has(columns, "charges")) doubt("warmTaken", { taken });
  if (
    columns.some(
      (column) => fieldOf(column) === "currentRent" && column.filled.length > 0,
    )
  )
    return;
  if (warm.length > 0) doubt("warmOnly", { taken: warm[0] });
  else doubt("noRent");
}

function interpret(source, sheetAt, meanings) {
  const { sheets, locale } = source;
  const sheet = sheets[sheetAt];
  const { doubt, sentences } = collectDoubts();
  const deviceMark = typeNumber(0.5, { kind: "area", locale })[1];
  const leftOut = (rows) =>
    rows
      .filter(({ cells }) => cells.some(isAmount))
      .forEach(({ number }) => doubt("skippedRow", { row: number }));

  // Beside a list of units, a table without labels is a summary of it.
  const tables = sheet.tables.filter(
    ({ weight }) => weight === sheet.weight || weight >= LISTS_UNITS,
  );
  sheet.tables
    .filter((table) => !tables.includes(table))
    .forEach(({ rows }) => leftOut(rows));
  const figuresAt =
    tables[0]?.columns.filter((column) => fieldOf(column) === "currentRent") ??
    [];
  leftOut(
    sheet.above.filter(
      ({ cells }) =>
        cells.filter(isAmount).length > 1 &&
        figuresAt.some(({ at }) => isAmount(cells[at])),
    ),
  );
  if (tables.length > 1) doubt("severalTables");
  sheet.openQuotes?.forEach((row) => doubt("openQuote", { row }));
  const others = sheets.filter(
    (other) => other !== sheet && other.weight >= LISTS_UNITS,
  );
  if (others.length > 0)
    doubt("otherSheets", { names: others.map(({ name }) => name) });

  const read = tables.map((table, tableAt) => {
    const columns = table.columns.map((column) => {
      const id = `${tableAt}.${column.at}`;
      return {
        ...column,
        id,
        table: tableAt,
        meaning: meanings[id] ?? column.meaning,
      };
    });
    const isUnchanged = (column) =>
      columns.find(({ at }) => at === column.at).meaning === column.meaning;
    for (const [kind, facts] of table.guesses)
      if (!facts || isUnchanged(facts.taken)) doubt(kind, facts);
    doubtRents(columns, doubt);
    const found = readUnits(table, columns, { deviceMark, doubt });
    completeLabels(
      found,
      columns.filter(
        ({ kind, meaning }) => kind === "building" && meaning === "unused",
      ),
      doubt,
    );
    return { columns, found };
  });
  const found = read.flatMap((table) => table.found);
  if (found.length > IMPORT_LIMITS.units) return refusal("tooLong");
  checkPlausibility(found, doubt);

  return {
    units: found.map(({ unit }) => unit),
    doubts: sentences(locale),
    untyped: new Set(
      found.filter(({ typeIsKnown }) => !typeIsKnown).map(({ unit }) => unit),
    ),
    columns: read
      .flatMap(({ columns }) => columns)
      .filter(
        ({ filled, meaning }) => filled.length > 0 || meaning !== "unused",
      )
      .map(({ id, table, meaning, filled, ...column }) => ({
        id,
        table,
        meaning,
        name: columnName(column),
        examples: filled.slice(0, 3),
      })),
    sheet: sheetAt,
    sheetNames: sheets.map(({ name }) => name),
    source,
  };
}

/**
 * Reads a rent roll from a file's bytes or from pasted text. Resolves to `{ units, doubts }`,
 * with the `columns` and `sheet` that this first guess rests on, or to `{ error }`.
 */
export async function readRentRoll(input, { locale = "en" } = {}) {
  const { sheets: all, error } = await readSheets(input);
  if (error) return { error };
  const filled = all.filter(({ rows }) =>
    rows.some((cells) => cells.some(isFilled)),
  );
  if (filled.length === 0) return refusal("empty");

  const sheets = filled.map(surveyed).filter(({ tables }) => tables.length > 0);
  const rank = ({ weight, hidden, rows }) =>
    weight - (hidden ? 1.5 : 0) + rows.length / (2 * IMPORT_LIMITS.rows);
  const ranks = sheets.map(rank);
  if (sheets.length === 0) return refusal("noUnits");
  const roll = interpret(
    { sheets, locale },
    ranks.indexOf(Math.max(...ranks)),
    {},
  );
  return roll.units?.length === 0 ? refusal("noUnits") : roll;
}

/** The same file with another `sheet`, or with `meanings` chosen by column id. */
export const rereadRentRoll = (roll, { sheet = roll.sheet, meanings = {} }) =>
  interpret(roll.source, sheet, meanings);
