import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { test } from "node:test";
import { unzipSync, zipSync } from "fflate";
import { IMPORT_LIMITS, loadSpreadsheets, readRentRoll } from "../src/index.js";
import { brokersRows, germanText, workbook } from "./support/workbooks.js";

const bytes = (text) => Buffer.from(text, "latin1");
const SHEET = "xl/worksheets/sheet1.xml";
const ordinary = await workbook({ Liste: brokersRows(20) });
const withSheet = (content) =>
  zipSync({ ...unzipSync(ordinary), [SHEET]: content });

/** The container in which Office keeps a locked workbook, or a Word document. */
async function container(...names) {
  const { CFB } = await loadSpreadsheets();
  const file = CFB.utils.cfb_new();
  for (const name of names)
    CFB.utils.cfb_add(file, name, bytes("\x04\0\x04\0secret"));
  return CFB.write(file, { type: "buffer" });
}

const REFUSED = {
  "a PDF": [bytes("%PDF-1.7\n1 0 obj"), /is a PDF/],
  "a JPEG": [bytes("\xff\xd8\xff\xe0\0\x10JFIF"), /is a picture/],
  "a PNG": [bytes("\x89PNG\r\n\x1a\n"), /is a picture/],
  "an iPhone's photo": [bytes("\0\0\0\x18ftypheic"), /is a picture/],
  "a locked workbook": [
    await container("EncryptionInfo", "EncryptedPackage"),
    /locked with a password/,
  ],
  "half a workbook": [ordinary.subarray(0, 2000), /damaged/],
  "half an XLS file": [
    (
      await workbook({ Liste: brokersRows(200) }, { bookType: "biff8" })
    ).subarray(0, 3000),
    /damaged/,
  ],
  "a workbook without its sheet": [
    zipSync(unzipSync(ordinary, { filter: ({ name }) => name !== SHEET })),
    /damaged/,
  ],
  "a DOCX": [
    zipSync({ "word/document.xml": bytes("<w/>") }),
    /not a spreadsheet/,
  ],
  "a DOC": [await container("WordDocument"), /not a spreadsheet/],
  "a program": [bytes(`\x7fELF${"\0\x01".repeat(50)}`), /not a spreadsheet/],
  "an empty sheet": [await workbook({ Liste: [[]] }), /is empty/],
  "an empty file": [new Uint8Array(), /is empty/],
  "headings alone": ["Einheit;Fläche;Miete\n", /No units/],
  "a letter": ["Guten Tag,\nanbei die Liste.", /No units/],
  "more than 10 MB": [
    new Uint8Array(IMPORT_LIMITS.bytes + 1),
    /larger than 10 MB/,
  ],
  "an XLS file of more than 3 MB": [
    Buffer.concat([
      await container("Workbook"),
      new Uint8Array(IMPORT_LIMITS.xlsBytes),
    ]),
    /Save it as XLSX/,
  ],
  "5,001 units": [germanText(brokersRows(5001)), /At most 5,?000 units/],
};

for (const [name, [input, message]] of Object.entries(REFUSED))
  test(`${name} is refused, with the cause`, async () => {
    const { error, ...rest } = await readRentRoll(input, { locale: "en-US" });
    assert.match(error, message);
    assert.deepEqual(rest, {});
  });

test("5,000 units are read", async () => {
  const { units, doubts } = await readRentRoll(germanText(brokersRows(5000)), {
    locale: "en-US",
  });
  assert.deepEqual([units.length, doubts], [5000, []]);
});

/** Reads `input` in a process whose heap is capped. */
function readUnderCap(input) {
  const script = `
    import { readFileSync } from "node:fs";
    import { readRentRoll } from "${new URL("../src/index.js", import.meta.url)}";
    const { error } = await readRentRoll(readFileSync(0));
    console.log(JSON.stringify({ error }));`;
  return JSON.parse(
    execFileSync(
      process.execPath,
      [
        "--max-old-space-size=128",
        "--no-warnings",
        "--input-type=module",
        "-e",
        script,
      ],
      { input },
    ),
  );
}

test("what is past a limit is refused within a heap of 128 MB", () => {
  const filling = (line) =>
    line.repeat(Math.floor(IMPORT_LIMITS.bytes / line.length));
  for (const [input, message] of [
    [
      withSheet(new Uint8Array(3 * IMPORT_LIMITS.unpackedBytes).fill(32)),
      /unpacks to more than 20 MB/,
    ],
    [filling("WE 1;60;460\n"), /too long/],
    [filling("WE 1 60 460\n"), /too long/],
    [filling("1;"), /not a spreadsheet/],
    [filling("\n"), /is empty/],
  ])
    assert.match(readUnderCap(input).error, message);
});
