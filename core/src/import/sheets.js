// Any input as `{ sheets: [{ name, rows }] }`, where a cell is a number or trimmed text.
import { legacyHookDecode } from "@exodus/bytes/encoding-lite.js";
import isUtf8 from "isutf8";
import { IMPORT_LIMITS, refusal } from "./refusals.js";
import { readTextTable } from "./textTable.js";
import { readPackedWorkbook, readWorkbook } from "./workbook.js";

// Files are told apart by their first bytes, since brokers' file names often lie.
const KINDS = [
  [/^PK[^ -~]{2}/, readPackedWorkbook],
  [
    /^\xd0\xcf.\xe0\xa1\xb1/,
    (bytes) =>
      bytes.length > IMPORT_LIMITS.xlsBytes
        ? refusal("xlsTooLarge")
        : readWorkbook(bytes),
  ],
  [/^\s*%PDF-/, () => refusal("pdf")],
  [
    /^(\x89PNG|\xff\xd8\xff|GIF8[79]a|RIFF[^]{4}WEBP|[^]{4}ftyp(hei|mif|avif)|II\*\0|MM\0\*)/,
    () => refusal("picture"),
  ],
];
// Property software often sends a web page or XML under the name ".xls".
const MARKUP = /^\s*<[^]{0,20000}?<table|^\s*<table/i;
const BINARY = /^\{\\rtf|(\0[^\0]{0,20}){10}/;

function readText(text) {
  if (MARKUP.test(text)) return readWorkbook(text.trim());
  return BINARY.test(text.slice(0, 2000))
    ? refusal("noSpreadsheet")
    : readTextTable(text);
}

export function readSheets(input) {
  if ((input.byteLength ?? input.length) > IMPORT_LIMITS.bytes)
    return refusal("tooLarge");
  if (typeof input === "string") return readText(input);

  const bytes = new Uint8Array(input);
  const start = String.fromCharCode(...bytes.subarray(0, 16));
  const [, read] = KINDS.find(([mark]) => mark.test(start)) ?? [];
  return read
    ? read(bytes)
    : readText(
        legacyHookDecode(bytes, isUtf8(bytes) ? "utf-8" : "windows-1252"),
      );
}
