import Papa from "papaparse";
import { tidy } from "./cells.js";
import { IMPORT_LIMITS, refusal } from "./refusals.js";
import { withTabs } from "./spacedText.js";

// On a tie the earlier one wins: a comma also stands in names and in German numbers.
const SEPARATORS = ["\t", ";", "|", ","];
const LONGEST_LINE = 100_000;
const SAMPLE = { characters: 20_000, rows: 50 };

// A line that ends like "58,40 m² 460,00 €".
const SPACED_AMOUNTS = /\d[^\s,]* +(\D{1,3} +)?\d[\d.]*,\d\d?[^\d,]{0,5}$/gm;

const MARKDOWN_RULE = /^(```.*|\|[-:| ]+)$/gm;

const parse = (text, delimiter, preview) =>
  Papa.parse(text, { delimiter, newline: "\n", preview });

// The library's own guess is misled by title rows and decimal commas.
function separatorOf(text) {
  const sample = text.slice(0, SAMPLE.characters);
  const split = SEPARATORS.map(
    (separator) =>
      parse(sample, separator, SAMPLE.rows).data.filter((row) => row.length > 1)
        .length,
  );
  const most = Math.max(...split);
  const found = SEPARATORS.find((_, at) => split[at] > most / 2);
  const spacedAmounts = sample.match(SPACED_AMOUNTS)?.length ?? 0;
  return found === "," && spacedAmounts > most / 2 ? undefined : found;
}

// A spreadsheet may save a million rows of bare separators below the table.
function endOfCells(text) {
  let end = text.length;
  while (end > 0 && " \t\r\n;,".includes(text[end - 1])) end -= 1;
  return end;
}

/** CSV, cells copied from a spreadsheet, or columns that are set off by spaces. */
export function readTextTable(written) {
  // Before anything is split, as millions of lines or cells would fill a phone's memory.
  const lines = written
    .slice(0, endOfCells(written))
    .split(/\r\n?|\n/, IMPORT_LIMITS.rows + 1);
  if (lines.length > IMPORT_LIMITS.rows) return refusal("tooLong");
  if (lines.some((line) => line.length > LONGEST_LINE))
    return refusal("noSpreadsheet");
  const text = lines
    .join("\n")
    .replace(/^\ufeff/, "")
    .replace(MARKDOWN_RULE, "");
  const separator = separatorOf(text);
  const spaced = !separator;
  const { data, errors } = parse(
    spaced ? withTabs(text) : text.replace(/([;,]) "(?![;,\n])/g, '$1"'),
    separator ?? "\t",
  );

  const rows = data.map((row) => row.slice(0, IMPORT_LIMITS.columns).map(tidy));
  const openQuotes = errors.map(({ row }) => row + 1);
  return { sheets: [{ name: "", rows, spaced, openQuotes }] };
}
