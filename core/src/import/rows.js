// Walks down a table, and tells its units from sections, totals and footnotes.
import { isAmount, isDash, isFilled } from "./cells.js";
import { figuresOf } from "./figures.js";
import { IMPORT_LIMITS } from "./refusals.js";
import { isText, rowNotes } from "./rowNotes.js";
import { unitMaker } from "./rowUnits.js";
import { createTally } from "./totals.js";
import {
  AVERAGE,
  GROUP_OF_UNITS,
  OTHER_FIGURE,
  SIDE,
  TOTAL,
  VACANT,
  anyPattern,
  namesUnit,
  plain,
  typeNamedIn,
} from "./words.js";

const SMALLEST_M2 = 10;
const NO_UNIT = anyPattern(TOTAL, AVERAGE, OTHER_FIGURE);
const WHOLE_FLOOR = /\b(eg|\d?og|dg|ug) gesamt$/;
const NAMES_MONEY = /\d ?(€|eur)|[€$£] ?\d/i;
const FOOTNOTE = /^(\*|\d\))|^.{41}/;

const shapeOf = (words) => words.replace(/\d+/g, "0");
const filledCount = (cells) => cells.filter(isFilled).length;

/** A function that gives each row's label in turn. A floor is often named only on its first flat. */
function labelReader(columns) {
  const [first, ...rest] = columns.map(({ at }) => at);
  if (rest.length === 0) return (cells) => String(cells[first] ?? "");
  let floor = "";
  return (cells) => {
    const parts = rest.map((at) => cells[at]).filter(isFilled);
    if (isFilled(cells[first]) || parts.length === 0)
      floor = cells[first] ?? "";
    return [floor, ...parts].join(" ").trim();
  };
}

/**
 * The table's units, each as `{ unit, row, cells, section, typeIsKnown }`. `doubt(kind, facts)`
 * hears of every row that is left out or may be misread. It stops one unit past the limit.
 */
export function readUnits(table, columns, { deviceMark, doubt }) {
  const { rows } = table;
  const labelColumns = columns.filter(({ meaning }) => meaning === "label");
  const hasLabels = labelColumns.length > 0;
  const labelOf = labelReader(labelColumns);
  const figures = figuresOf({ rows, columns, deviceMark, doubt });
  const area = figures.find(({ field }) => field === "area");
  const notes = rowNotes(columns);
  const makeUnit = unitMaker({ table, figures, notes, doubt });
  const tally = createTally(figures, doubt);

  const found = [];
  const totalsOnTop = [];
  let section = { type: table.type };
  let behindTotal = false;
  let shapes;

  const hasArea = ({ amounts }) =>
    amounts[area?.place] * area?.toM2 >= SMALLEST_M2;

  function takeUnit(row) {
    const { unit, parking, typeIsKnown, isVacant } = makeUnit(
      row,
      section.type,
    );
    tally.add(row.amounts, unit.type, isVacant);
    const entry = {
      unit,
      row: row.number,
      cells: row.cells,
      section: section.name,
      typeIsKnown,
    };
    found.push(entry);
    for (const space of parking)
      found.push({ ...entry, unit: space, typeIsKnown: true });
  }

  function takeSection(name) {
    const words = plain(name);
    if (FOOTNOTE.test(words)) return;
    // "Wohn- und Geschäftshaus" names no one type.
    const isMixed = /haus|\bund\b(?! (stell|garag))/.test(words);
    section = { name, type: isMixed ? undefined : typeNamedIn(words) };
    behindTotal = false;
    tally.startStretch();
  }

  function takeTotal(row) {
    if (found.length === 0) return totalsOnTop.push(row);
    tally.check(row, row.amounts);
    tally.startStretch();
    behindTotal = true;
    if (section.type === "garage" || section.type === "parking") section = {};
  }

  function skip(row) {
    if (row.amounts.some((amount) => amount > 0))
      doubt("skippedRow", { row: row.number });
    tally.add(row.amounts);
  }

  /** A row without figures is a vacant unit if it looks like the other units. */
  function looksLikeUnit({ cells, words }) {
    if (!words || isDash(words) || FOOTNOTE.test(words) || NO_UNIT.test(words))
      return false;
    if (filledCount(cells) > 1)
      return (
        namesUnit(words) ||
        notes.typeOf(cells) ||
        cells.some(
          (cell) =>
            isFilled(cell) && (!isText(cell) || VACANT.test(plain(cell))),
        )
      );
    shapes ??= new Set(
      rows
        .filter((row) => row.cells.some(isAmount) && filledCount(row.cells) > 1)
        .map((row) => shapeOf(plain(row.cells[labelColumns[0].at] ?? ""))),
    );
    const isNumbered = /^\D{0,14}\d+$/.test(words) && typeNamedIn(words);
    return (
      isNumbered ||
      SIDE.test(words) ||
      (/\d/.test(words) && shapes.has(shapeOf(words)))
    );
  }

  function takeWithoutFigures(row) {
    const { cells, amounts, words } = row;
    const hidesAmount = ({ place, column }) =>
      Number.isNaN(amounts[place]) && /\d/.test(cells[column.at]);
    if (looksLikeUnit(row)) takeUnit(row);
    else if (
      cells.some((cell) => NAMES_MONEY.test(cell)) ||
      (words && !NO_UNIT.test(words) && figures.some(hidesAmount))
    )
      doubt("skippedRow", { row: row.number });
    else if (
      filledCount(cells) === 1 &&
      cells.some(isText) &&
      !NO_UNIT.test(words)
    )
      takeSection(cells.find(isFilled));
  }

  function takeLabelled(row) {
    const { amounts, words } = row;
    if (
      GROUP_OF_UNITS.test(words) &&
      tally.isSum(amounts, hasArea(row) ? 1 : 2)
    )
      return takeTotal(row);
    if (behindTotal && !namesUnit(words) && !hasArea(row)) return skip(row);
    const isOddOne = () =>
      shapeOf(plain(found[found.length - 1].unit.label)) !== shapeOf(words);
    if (found.length > 1 && tally.isSum(amounts, 2) && isOddOne())
      doubt("looksLikeTotal", { row: row.number });
    takeUnit(row);
  }

  function takeUnlabelled(row, isLast) {
    if (
      (hasLabels || isLast) &&
      !row.cells.some(isText) &&
      tally.isSum(row.amounts, 2)
    )
      return takeTotal(row);
    if (hasLabels && !hasArea(row) && !notes.typeOf(row.cells))
      return skip(row);
    if (hasLabels) doubt("noLabel", { row: row.number });
    takeUnit(row);
  }

  /** The words that say what a row is. A unit's tenant or remark may well say "Total". */
  function captionOf({ cells, label, words }) {
    const first = cells.find(isFilled);
    if (!words)
      return plain(hasLabels ? cells.filter(isText).join(" ") : first);
    return first === label || namesUnit(words)
      ? words
      : `${plain(first)} ${words}`;
  }

  function takeWithFigures(row, isLast) {
    const caption = captionOf(row);
    // "1. OG gesamt" is a whole floor, unless it sums up the rows above.
    if (
      !NO_UNIT.test(caption) ||
      (WHOLE_FLOOR.test(caption) && !tally.isSum(row.amounts, 2))
    )
      return row.label ? takeLabelled(row) : takeUnlabelled(row, isLast);
    if (AVERAGE.test(caption)) return;
    if (OTHER_FIGURE.test(caption)) skip(row);
    else takeTotal(row);
  }

  for (
    let at = 0;
    at < rows.length && found.length <= IMPORT_LIMITS.units;
    at += 1
  ) {
    const { number, cells, header } = rows[at];
    if (header !== undefined) {
      // "Gewerbe | Fläche | Miete" opens a section; "Wohnung" is just a heading.
      if ((typeNamedIn(plain(header)) ?? "residential") !== "residential")
        takeSection(header);
      continue;
    }
    const amounts = figures.map(({ read }) => read(rows[at]));
    const label = labelOf(cells);
    const row = { number, cells, amounts, label, words: plain(label) };
    if (amounts.some(Number.isFinite))
      takeWithFigures(row, at === rows.length - 1);
    else takeWithoutFigures(row);
  }
  for (const row of totalsOnTop) tally.check(row, row.amounts);
  return found;
}
