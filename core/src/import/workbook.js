// Only stored values are read. The library runs neither formulas nor macros.
import { unzipSync } from "fflate/browser";
import { loadSpreadsheets } from "../spreadsheets.js";
import { tidy } from "./cells.js";
import { IMPORT_LIMITS, refusal } from "./refusals.js";

const OPTIONS = {
  dense: true,
  raw: true,
  cellHTML: false,
  cellNF: true,
  cellText: false,
  // So that a formula without a stored result is seen, and not taken for a vacancy.
  sheetStubs: true,
  sheetRows: IMPORT_LIMITS.rows + 1,
};
const WORKBOOK_PART = /(^|\/)(workbook\.(xml|bin)|content\.xml)$/i;
const HOLDS_NO_CELLS =
  /(^|\/)(media|pictures|thumbnails|embeddings|pivotCache|printerSettings)\/|vbaProject|\/$/i;
// Such as `"WE "00`, which shows the number 1 as the label "WE 01".
const LABEL_FORMAT = /^(("[^"]*"|\\.)+0+|00+)$/;

/** A function that gives a cell's value. Dates and percentages are text, so never amounts. */
function valueReader({ SSF }) {
  const textFormats = new Map();
  function textFormatOf(format) {
    if (typeof format !== "string") return null;
    // "5.5" that a spreadsheet took for a day must not come back as a number.
    if (SSF.is_date(format)) return "yyyy-mm-dd";
    return /%/.test(format) || LABEL_FORMAT.test(format) ? format : null;
  }

  return ({ t: type, v: value, f: formula, z: format }) => {
    if (type === "e") return "#N/A";
    if (value == null || type === "z") return formula ? `=${formula}` : "";
    if (type !== "n" || !Number.isFinite(value)) return tidy(String(value));
    if (!textFormats.has(format)) textFormats.set(format, textFormatOf(format));
    const textFormat = textFormats.get(format);
    return textFormat ? SSF.format(textFormat, value) : value;
  };
}

function rowsOf(sheet, valueOf) {
  const rows = Array.from(sheet["!data"] ?? [], (cells = []) =>
    Array.from(cells.slice(0, IMPORT_LIMITS.columns), (cell) =>
      cell ? valueOf(cell) : "",
    ),
  );
  // A text that is merged downwards, such as a type, holds for each of its rows.
  for (const { s: first, e: last } of sheet["!merges"] ?? []) {
    const text = rows[first.r]?.[first.c];
    if (typeof text !== "string" || /^[\d\s.,€$]*$/.test(text)) continue;
    for (const row of rows.slice(first.r + 1, last.r + 1))
      if (row.length > first.c) row[first.c] = text;
  }
  return rows;
}

async function sheetsFrom(open) {
  const library = await loadSpreadsheets().catch(() => null);
  if (!library) return refusal("noReader");
  let book;
  try {
    book = open(library);
  } catch ({ message }) {
    if (/password|encrypt/i.test(message)) return refusal("locked");
    return refusal(/find workbook/i.test(message) ? "noSpreadsheet" : "broken");
  }
  // The library leaves out a sheet that it cannot read.
  if (book.SheetNames.some((name) => !book.Sheets[name]))
    return refusal("broken");

  const valueOf = valueReader(library);
  const sheets = book.SheetNames.map((name, at) => ({
    name,
    hidden: Boolean(book.Workbook?.Sheets?.[at]?.Hidden),
    rows: rowsOf(book.Sheets[name], valueOf),
  }));
  return sheets.some(({ rows }) => rows[IMPORT_LIMITS.rows]?.some(Boolean))
    ? refusal("tooLong")
    : { sheets };
}

/** An XLS file's bytes, or the text of a table in HTML or XML. */
export const readWorkbook = (data) =>
  sheetsFrom(({ read }) =>
    read(data, {
      ...OPTIONS,
      type: typeof data === "string" ? "string" : "array",
    }),
  );

/** XLSX or ODS. It is unpacked here, because the library would unpack any size. */
export function readPackedWorkbook(bytes) {
  let size = 0;
  let parts;
  try {
    parts = unzipSync(bytes, {
      filter({ name, originalSize }) {
        if (HOLDS_NO_CELLS.test(name)) return false;
        size += originalSize;
        return size <= IMPORT_LIMITS.unpackedBytes;
      },
    });
  } catch {
    return refusal("broken");
  }
  if (size > IMPORT_LIMITS.unpackedBytes) return refusal("unpacksTooLarge");
  if (!Object.keys(parts).some((name) => WORKBOOK_PART.test(name)))
    return refusal("noSpreadsheet");

  return sheetsFrom(({ CFB, parse_zip: parseParts }) => {
    const container = CFB.utils.cfb_new();
    for (const [name, content] of Object.entries(parts))
      CFB.utils.cfb_add(container, name, content, { unsafe: true });
    return parseParts(container, { ...OPTIONS });
  });
}
