// Finds the header in a sheet, and the rows that belong under it.
import { isAmount, isDash, isFilled } from "./cells.js";
import { kindOfHeading, readHeading } from "./headings.js";

const isWordsOnly = (cells) => !cells.some(isAmount);
const FIGURES = ["rent", "area"];

/** How many different things a row names as a header would. 0 for any other row. */
function headerWeight(cells) {
  if (!isWordsOnly(cells)) return 0;
  const texts = cells.filter(isFilled);
  if (texts.length < 2 || texts.some(isDash)) return 0;
  // "Stand: 01.12.2026" is a title, and "WE 3" a unit.
  const kinds = texts
    .filter((text) => !/: .|^\D{0,12} \d{1,3}$/.test(text))
    .map(kindOfHeading);
  const known = new Set(kinds.filter(Boolean));
  return FIGURES.some((kind) => known.has(kind)) || known.size > 2
    ? known.size
    : 0;
}

/** A row of units such as "m²" and "€", or of finer headings, under the first header row. */
function continuesHeader(cells = []) {
  const texts = cells.filter(isFilled);
  if (texts.length === 0 || !isWordsOnly(cells)) return false;
  if (texts.some((text) => /(^| )\d/.test(text) && !/\d{4}/.test(text)))
    return false;
  if (texts.every((text) => /^[[(].*[\])]$/.test(text))) return true;
  const kinds = texts.map(kindOfHeading);
  return (
    kinds.some((kind) => FIGURES.includes(kind) || kind === "charges") &&
    kinds.filter(Boolean).length * 2 >= texts.length &&
    (texts.length > 1 || texts[0].length < 12)
  );
}

/** A row of group names, such as "Ist" and "Soll", as opposed to a title. */
function groupsHeader(cells = [], header) {
  const texts = cells.filter(isFilled);
  const first = cells.findIndex(isFilled);
  return (
    isWordsOnly(cells) &&
    (texts.length > 1 || first > header.findIndex(isFilled)) &&
    !texts.some((text) => /:/.test(text) || text.length > 50) &&
    texts.some(kindOfHeading)
  );
}

/** Each column's lines. A group's name reaches to the right as far as the line below it goes. */
function headingLines(headerRows) {
  const width = Math.max(...headerRows.map((cells) => cells.length));
  const lines = Array.from({ length: width }, () => []);
  headerRows.forEach((cells, level) => {
    const below = headerRows[level + 1];
    let group = "";
    lines.forEach((own, at) => {
      if (isFilled(cells[at])) group = cells[at];
      else if (!isFilled(below?.[at]) || own.length > 0) group = "";
      if (group && !own.includes(group)) own.push(group);
    });
  });
  return lines;
}

function headerAt(rows, at) {
  const from = groupsHeader(rows[at - 1], rows[at]) ? at - 1 : at;
  let to = at + 1;
  while (to < from + 3 && continuesHeader(rows[to])) to += 1;
  const headings = headingLines(rows.slice(from, to)).map((lines) => ({
    text: lines.join(" "),
    ...readHeading(lines),
  }));
  return { from, to, headings };
}

/** The same for a header that is repeated on each page or for each section. */
const layoutOf = (headings) =>
  headings
    .flatMap(({ kind, warm, target, yearly, perArea }, at) =>
      FIGURES.includes(kind) ? [at, kind, warm, target, yearly, perArea] : [],
    )
    .join();

/**
 * A sheet's tables, each `{ headings, rows }` with rows as `{ number, cells }`, and the rows
 * `above` the first. A sheet without a header is one table with no headings.
 */
export function tablesIn(rows) {
  const above = [];
  const tables = new Map();
  let current = above;
  for (let at = 0; at < rows.length; at += 1) {
    const cells = rows[at];
    if (
      headerWeight(cells) >= 2 ||
      (current === above && headerWeight(cells) && rows[at + 1]?.some(isAmount))
    ) {
      const { from, to, headings } = headerAt(rows, at);
      if (from < at && current[current.length - 1]?.number === at)
        current.pop();
      const layout = layoutOf(headings);
      if (!tables.has(layout)) tables.set(layout, { headings, rows: [] });
      const title = current[current.length - 1];
      const { rows: own } = tables.get(layout);
      // The line above a header, or its first cell, may name a section.
      if (
        title &&
        current !== own &&
        title.cells.filter(isFilled).length === 1 &&
        isWordsOnly(title.cells) &&
        current !== above
      )
        own.push(current.pop());
      own.push({ number: at + 1, header: cells.find(isFilled), cells: [] });
      current = own;
      at = to - 1;
    } else if (cells.some(isFilled)) current.push({ number: at + 1, cells });
  }

  const found = [...tables.values()].filter((table) =>
    table.rows.some(({ cells }) => cells.some(isAmount)),
  );
  if (found.length > 0) return { above, tables: found };
  if (tables.size > 0) return { above, tables: [...tables.values()].slice(-1) };
  // Headings in a language that we do not know still help the person to choose.
  const first = above.findIndex(
    ({ cells }) => cells.filter(isFilled).length > 1 && cells.some(isAmount),
  );
  if (first < 0) return { above, tables: [] };
  const unknown = above[first - 1]?.cells ?? [];
  const headed = unknown.filter(isFilled).length > 1;
  return {
    above: headed ? above.slice(0, first - 1) : [],
    tables: [
      {
        headless: true,
        headings: headed ? unknown.map((text) => ({ text })) : [],
        rows: above.slice(headed ? first : 0),
      },
    ],
  };
}
