// Turns a table's rows into units, and tells them from sections, totals and footnotes.
import { fromCents, toCents } from "../finance/cents.js";
import { LIMITS } from "../limits.js";
import { UNIT_TYPES } from "../entities/vocabulary.js";
import { decimalMarkOf, isAmount, isDash, isFilled } from "./cells.js";
import { figureReader } from "./figures.js";
import { MEANINGS } from "./meanings.js";
import { IMPORT_LIMITS } from "./refusals.js";
import { createTally } from "./totals.js";
import {
  AVERAGE,
  NO,
  OTHER_FIGURE,
  SIDE,
  TOTAL,
  VACANT,
  YES,
  namesUnit,
  plain,
  typeNamedIn,
} from "./words.js";

const FIGURE_FIELDS = [
  "area",
  "currentRent",
  "targetRent",
  "parkingRent",
  "charges",
  "standsFor",
];
const TYPE_LETTERS = new Map([
  ["w", "residential"],
  ["g", "commercial"],
  ["s", "parking"],
  ["p", "parking"],
]);
const NAMES_MONEY = /\d ?(€|eur)|[€$£] ?\d/i;
const WHOLE_FLOOR = /\b(eg|\d?og|dg|ug) gesamt$/;
const SMALLEST_M2 = 10;
const NO_UNIT = new RegExp(
  [TOTAL, AVERAGE, OTHER_FIGURE].map(({ source }) => source).join("|"),
);

const inCents = (value) => fromCents(toCents(value));
const shapeOf = (words) => words.replace(/\d+/g, "0");
const isText = (cell) =>
  typeof cell === "string" && cell !== "" && !isAmount(cell);

/** Remembers a function's results, as a column repeats few words. */
function remembered(read) {
  const known = new Map();
  return (cell) => {
    if (!known.has(cell))
      known.set(cell, isFilled(cell) ? read(plain(cell)) : undefined);
    return known.get(cell);
  };
}

/** A test of whether a row's status, tenant or remark says that nobody lives there. */
function vacancyTest(columns) {
  const tests = columns
    .filter(
      ({ meaning, kind }) =>
        meaning === "status" || kind === "tenant" || kind === "remark",
    )
    .map(({ at, meaning, saysVacant, text }) => {
      const says = remembered((words) =>
        meaning === "status" &&
        (saysVacant || /vermietet|occupied|\blet\b/.test(plain(text))) &&
        (saysVacant ? YES : NO).test(words)
          ? true
          : VACANT.test(words),
      );
      return (cells) => says(cells[at]);
    });
  return (cells) => tests.some((test) => test(cells));
}

/**
 * The table's units, each as `{ unit, row, section }`. `doubt(kind, facts)` hears of every row
 * that is left out or may be misread. It stops one unit past the limit.
 */
export function readUnits(table, columns, { deviceMark, doubt }) {
  const { rows } = table;
  const withField = (field) =>
    columns.filter(({ meaning }) => MEANINGS[meaning].field === field);
  const labelColumns = withField("label");
  const [typeColumn] = withField("type");
  const tenantColumns = columns.filter(({ kind }) => kind === "tenant");
  const warmColumns = columns.filter(
    ({ kind, warm, meaning }) =>
      kind === "rent" && warm && meaning === "unused",
  );
  const figureColumns = FIGURE_FIELDS.flatMap(withField);
  const fileMark = () =>
    decimalMarkOf(
      rows
        .slice(0, 200)
        .flatMap(({ cells }) =>
          columns
            .filter((column) => column.isNumeric && column.meaning !== "label")
            .map(({ at }) => cells[at]),
        ),
    );
  const figures = figureColumns.map((column) => ({
    ...MEANINGS[column.meaning],
    column,
    tally: createTally(),
    read: figureReader(column, {
      rows,
      fileMark,
      deviceMark,
      onGuess: (row, cell, number) =>
        doubt("guessedNumber", { row: row.number, cell, number }),
    }),
  }));
  const placesOf = (field) =>
    figures.flatMap((figure, at) => (figure.field === field ? [at] : []));
  const places = Object.fromEntries(
    FIGURE_FIELDS.map((field) => [field, placesOf(field)]),
  );
  const isVacant = vacancyTest(columns);
  const typeOfCell = remembered(
    (words) => TYPE_LETTERS.get(words) ?? typeNamedIn(words),
  );
  const width = table.headings.length;

  const found = [];
  let shapes;
  let section = { type: table.type };
  let behindTotal = false;

  const labelIn = (cells) =>
    labelColumns.length === 1
      ? String(cells[labelColumns[0].at] ?? "")
      : labelColumns
          .map(({ at }) => cells[at])
          .filter(isFilled)
          .join(" ");

  /** A row without figures is a vacant unit if it looks like the other units. */
  function isUnitWithoutFigures(cells, words) {
    if (
      !words ||
      isDash(words) ||
      words.length > 40 ||
      /^(\*|\d\))/.test(words)
    )
      return false;
    if (cells.filter(isFilled).length > 1)
      return (
        namesUnit(words) ||
        cells.some(
          (cell) => isDash(cell) || isAmount(cell) || VACANT.test(plain(cell)),
        )
      );
    shapes ??= new Set(
      rows
        .filter(
          (row) =>
            row.cells.some(isAmount) && row.cells.filter(isFilled).length > 1,
        )
        .map((row) => shapeOf(plain(labelIn(row.cells)))),
    );
    return (
      (/\d/.test(words) && shapes.has(shapeOf(words))) ||
      (typeNamedIn(words) && /^\D{0,14}\d+$/.test(words)) ||
      SIDE.test(words)
    );
  }

  function startSection(name) {
    const words = plain(name);
    if (words.length > 40 || /^(\*|\d\))/.test(words)) return;
    // "Wohn- und Geschäftshaus" names no one type.
    section = {
      name,
      type: /haus|\bund\b(?! (stell|garag))/.test(words)
        ? undefined
        : typeNamedIn(words),
    };
    behindTotal = false;
    figures.forEach(({ tally }) => tally.startStretch());
  }

  function checkTotal(row, amounts) {
    figures.forEach(({ tally, perArea, months, column }, at) => {
      if (perArea || !(amounts[at] > 0)) return;
      const stated = amounts[at];
      const sum = tally.differsFrom(stated, { periods: Boolean(months) });
      // A total above its rows is checked when they have been read.
      if (found.length === 0) early.push({ row, amounts });
      else if (sum !== null)
        doubt("wrongTotal", { row: row.number, taken: column, sum, stated });
    });
    figures.forEach(({ tally }) => tally.startStretch());
  }
  const early = [];

  const isSumOfRows = (amounts) =>
    found.length > 1 &&
    figures.some(({ perArea }, at) => !perArea && amounts[at] > 0) &&
    figures.every(
      ({ tally, perArea }, at) =>
        perArea ||
        !(amounts[at] > 0) ||
        tally.differsFrom(amounts[at], {}) === null,
    );

  function skip(row, amounts) {
    if (amounts.some((amount) => amount > 0))
      doubt("skippedRow", { row: row.number });
    figures.forEach(({ tally }, at) => tally.add(amounts[at], 0));
  }

  function addUnit(row, amounts, label, words) {
    const { cells, number } = row;
    const placeOf = (field) => {
      const own = places[field];
      return own.length < 2
        ? own[0]
        : (own.find((at) => amounts[at] > 0) ?? own[0]);
    };
    const [areaAt, rentAt] = [placeOf("area"), placeOf("currentRent")];
    const size = amounts[areaAt] || null;
    function monthly(at) {
      const amount = amounts[at];
      if (!(amount >= 0) || amount === null) return null;
      const { perArea, months } = figures[at];
      if (perArea && amount > 0 && !size)
        doubt("rateWithoutArea", { row: number });
      return Math.min(
        inCents((perArea ? amount * size : amount) / months),
        LIMITS.money,
      );
    }
    amounts.forEach((amount, at) => {
      if (Number.isNaN(amount))
        doubt("unreadable", {
          row: number,
          cell: cells[figures[at].column.at],
        });
    });

    const columnType = (field, at) =>
      places[field].length > 1 && amounts[at] > 0
        ? figures[at].column.type
        : undefined;
    const namedType = typeColumn && typeOfCell(cells[typeColumn.at]);
    const areaType = size && figures[areaAt].column.type;
    const labelType = typeNamedIn(words);
    // "WE 7" is also how some lists number a shop.
    const type =
      namedType ??
      columnType("currentRent", rentAt) ??
      columnType("area", areaAt) ??
      (labelType === "residential" && section.type && !/wohn/.test(words)
        ? section.type
        : labelType) ??
      section.type ??
      (areaType === "commercial" ? areaType : undefined);
    if (
      typeColumn?.kind === "type" &&
      !type &&
      /^[^\d-]{3,}$/.test(cells[typeColumn.at] ?? "")
    )
      doubt("unknownType", { row: number, cell: cells[typeColumn.at] });

    const unit = {
      label: label.slice(0, LIMITS.title),
      type: type ?? "residential",
      area: size && inCents(size * figures[areaAt].toM2),
      currentRent:
        !figures[rentAt]?.column.filled.length || Number.isNaN(amounts[rentAt])
          ? null
          : (monthly(rentAt) ?? 0),
      targetRent: monthly(placeOf("targetRent")),
    };
    if (unit.currentRent > 0 && places.charges.length > 0) {
      const charges = places.charges.reduce(
        (sum, at) => sum + (amounts[at] || 0),
        0,
      );
      unit.currentRent = Math.max(
        0,
        inCents(unit.currentRent - charges / figures[rentAt].months),
      );
    }
    const vacant = isVacant(cells) || VACANT.test(words);
    if (vacant && unit.currentRent > 0) {
      doubt("vacantWithRent", { row: number });
      unit.targetRent ??= unit.currentRent;
      unit.currentRent = 0;
    } else if (
      !vacant &&
      unit.currentRent === 0 &&
      !isFilled(cells[figures[rentAt].column.at]) &&
      (tenantColumns.some(
        ({ at }) => isText(cells[at]) && !isDash(cells[at]),
      ) ||
        warmColumns.some(({ at }) => /[1-9]/.test(cells[at] ?? "")))
    )
      doubt("letWithoutRent", { row: number });
    const count = amounts[placeOf("standsFor")];
    if (count > 1 && count <= IMPORT_LIMITS.units && Number.isInteger(count)) {
      unit.standsFor = count;
      doubt("severalInRow", { row: number });
    }
    if (
      width > 0 &&
      (table.spaced
        ? cells.length !== width
        : cells.length > width && cells.slice(width).some(isAmount))
    )
      doubt("shiftedCells", { row: number });

    figures.forEach(({ tally, field }, at) =>
      tally.add(
        amounts[at],
        vacant && field === "currentRent" ? 0 : amounts[at],
        unit.type,
      ),
    );
    found.push({
      unit,
      row: number,
      cells,
      section: section.name,
      typeIsKnown: type !== undefined,
    });
    for (const at of places.parkingRent.filter((place) => amounts[place] > 0)) {
      const kind = figures[at].column.type === "garage" ? "garage" : "parking";
      found.push({
        unit: {
          label: `${UNIT_TYPES[kind]} ${unit.label || found.length}`,
          type: kind,
          area: null,
          currentRent: monthly(at),
          targetRent: null,
        },
        row: number,
        cells,
        typeIsKnown: true,
      });
    }
  }

  for (const row of rows) {
    if (found.length > IMPORT_LIMITS.units) break;
    const { cells, header } = row;
    if (header !== undefined) {
      // "Gewerbe | Fläche | Miete" opens a section; "Wohnung" is just a heading.
      const type = typeNamedIn(plain(header));
      if (type && type !== "residential") startSection(header);
      continue;
    }

    const amounts = figures.map(({ read }) => read(row));
    const hasFigures = amounts.some(
      (amount) => amount !== null && !Number.isNaN(amount),
    );
    const label = labelIn(cells);
    const words = plain(label);
    const first = cells.find(isFilled);
    // A tenant or a remark may well say "Total" or "gesamt".
    const caption = words
      ? first === label || !isText(first) || namesUnit(words)
        ? words
        : `${plain(first)} ${words}`
      : plain(
          (labelColumns.length > 0 ? cells.filter(isText) : [first]).join(" "),
        );

    // "1. OG gesamt" is a whole floor, unless it sums up the rows above.
    if (
      NO_UNIT.test(caption) &&
      !(WHOLE_FLOOR.test(caption) && !isSumOfRows(amounts))
    ) {
      if (AVERAGE.test(caption)) continue;
      if (!TOTAL.test(caption) || OTHER_FIGURE.test(caption))
        skip(row, amounts);
      else checkTotal(row, amounts);
      if (!hasFigures && cells.some((cell) => NAMES_MONEY.test(cell)))
        doubt("skippedRow", { row: row.number });
      behindTotal ||= hasFigures && found.length > 0;
    } else if (!hasFigures) {
      if (
        isUnitWithoutFigures(cells, words) ||
        (namesUnit(words) &&
          amounts.some(Number.isNaN) &&
          cells.filter(isFilled).length > 1)
      )
        addUnit(row, amounts, label, words);
      else if (cells.some((cell) => NAMES_MONEY.test(cell)))
        doubt("skippedRow", { row: row.number });
      else if (cells.filter(isFilled).length === 1 && isText(first))
        startSection(first);
      else if (
        words &&
        amounts.some(
          (amount, at) =>
            Number.isNaN(amount) && /\d/.test(cells[figures[at].column.at]),
        )
      )
        doubt("skippedRow", { row: row.number });
    } else if (label) {
      if (
        behindTotal &&
        !/\d/.test(words) &&
        (isSumOfRows(amounts) ||
          !(namesUnit(words) || amounts[places.area[0]] > 0))
      )
        skip(row, amounts);
      else {
        if (
          row === rows[rows.length - 1] &&
          found.length > 2 &&
          isSumOfRows(amounts)
        )
          doubt("looksLikeTotal", { row: row.number });
        addUnit(row, amounts, label, words);
      }
    } else if (
      !cells.some(isText) &&
      (labelColumns.length > 0 || row === rows[rows.length - 1]) &&
      isSumOfRows(amounts)
    )
      checkTotal(row, amounts);
    else if (
      labelColumns.length === 0 ||
      amounts[places.area[0]] * figures[places.area[0]]?.toM2 >= SMALLEST_M2 ||
      (typeColumn && typeOfCell(cells[typeColumn.at]))
    ) {
      if (labelColumns.length > 0) doubt("noLabel", { row: row.number });
      addUnit(row, amounts, "", "");
    } else skip(row, amounts);
  }
  if (found.length > 0)
    for (const { row, amounts } of new Map(
      early.map((total) => [total.row, total]),
    ).values())
      checkTotal(row, amounts);
  return found;
}
