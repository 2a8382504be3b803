import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";
import { utf16fromString } from "@exodus/bytes/utf16.js";
import fc from "fast-check";
import { strFromU8, strToU8, unzipSync, zipSync } from "fflate/browser";
import {
  readRentRoll,
  rereadRentRoll,
  validateFields,
  withMeaning,
} from "../src/index.js";
import { BROKERS_LISTS, brief } from "./support/brokersLists.js";
import { readCases } from "./support/cases.js";
import { brokersRows, germanText, workbook } from "./support/workbooks.js";

const read = (input, locale = "de-DE") => readRentRoll(input, { locale });
const caseFile = (name) =>
  readFileSync(new URL(`cases/rent-rolls/${name}`, import.meta.url));
const briefly = ({ units }) => units.map(brief);

for (const [name, expected] of Object.entries(readCases("rent-rolls/expected")))
  test(`the case ${name}, on a German and an American device`, async () => {
    for (const locale of ["de-DE", "en-US"]) {
      const { units, doubts } = await read(caseFile(name), locale);
      if (expected.units) assert.deepEqual(units, expected.units);
      else assert.ok(units.every(({ currentRent }) => currentRent === null));
      // Without headings the columns are a guess.
      assert.equal(
        doubts.length,
        Number(Boolean(expected.doubt) || name.includes("no-header")),
      );
    }
  });

for (const { name, text, units, doubts } of BROKERS_LISTS)
  test(`a list with ${name}`, async () => {
    const roll = await read(text);
    assert.deepEqual(briefly(roll), units);
    assert.equal(roll.doubts.length, doubts.length, roll.doubts.join("\n"));
    for (const doubt of doubts) assert.match(roll.doubts.join("\n"), doubt);
  });

test("a list reads the same in each format, separator, encoding and order of columns", async () => {
  const rows = brokersRows(4);
  const text = germanText(rows);
  const utf16 = (format) =>
    utf16fromString(`\ufeff${germanText(rows, "\t")}`, format);
  const quoted = rows
    .map((cells) => cells.map((cell) => `"${cell}"`).join(", "))
    .join("\r");
  const saved = [
    strToU8(text),
    strToU8(`\ufeffsep=;\n${text}\n;;;;\n\n`),
    strToU8(text, true),
    strToU8(text.normalize("NFD").toUpperCase()),
    utf16("uint8-le"),
    utf16("uint8-be"),
    germanText(rows, " | "),
    germanText(
      rows.map((cells) =>
        Array.from({ length: 6 }, (_, at) => cells[5 - at] ?? ""),
      ),
    ),
    quoted,
    ...(await Promise.all(
      ["xlsx", "xlsm", "xlsb", "biff8", "ods", "xlml"].map((bookType) =>
        workbook({ Liste: rows }, { bookType }),
      ),
    )),
  ];
  for (const [at, input] of saved.entries()) {
    const roll = await read(input, "en-GB");
    assert.deepEqual(
      [at, roll.error, roll.doubts, briefly(roll)],
      [
        at,
        undefined,
        [],
        [
          "WE 1|r|40.25|300.5|",
          "WE 2|r|41.25|307.5|",
          "WE 3|r|42.25|314.5|",
          "WE 4|r|43.25|321.5|",
        ],
      ],
    );
  }
});

test("a workbook's floats, formats, merged cells and formulas", async () => {
  const rows = [
    ["Nr.", "Nutzung", "Fläche", "Kaltmiete"],
    [
      { t: "n", v: 1, z: '"WE "00' },
      "Gewerbe",
      58.400000000000006,
      { t: "n", v: 462.49999999999994, f: "C2*7.92" },
    ],
    [2, null, 60, { t: "n", f: "C3*8", v: 480 }],
    [3, null, { t: "n", v: 46147, z: "d.m" }, { t: "e", v: 0x17 }],
  ];
  const change = ({ Sheets }) =>
    (Sheets.Liste["!merges"] = [{ s: { r: 1, c: 1 }, e: { r: 3, c: 1 } }]);
  const parts = unzipSync(await workbook({ Liste: rows }, { change }));
  // Programs that write workbooks often store no result for a formula.
  const sheet = "xl/worksheets/sheet1.xml";
  parts[sheet] = strToU8(
    strFromU8(parts[sheet]).replace("<v>480</v>", "<v></v>"),
  );
  const roll = await read(zipSync(parts));
  assert.deepEqual(briefly(roll), [
    "WE 01|c|58.4|462.5|",
    "2|c|60||",
    "3|c|||",
  ]);
  assert.match(roll.doubts.join(), /“=C3\*8” could not be read.*rows 3, 4/);
});

test("the right sheet is taken, and another with units is named and can be chosen", async () => {
  const roll = await read(
    await workbook({
      Kosten: [
        ["Art", "Betrag"],
        ["Grundsteuer", 900],
        ["Versicherung", 1200],
      ],
      Garagen: [
        ["Nr.", "Miete"],
        [1, 50],
      ],
      Wohnen: brokersRows(2),
    }),
  );
  assert.equal(roll.sheetNames[roll.sheet], "Wohnen");
  assert.match(roll.doubts.join(), /more units on: Garagen\./);
  assert.deepEqual(
    briefly(
      rereadRentRoll(roll, { sheet: roll.sheetNames.indexOf("Garagen") }),
    ),
    ["1|g||50|"],
  );
});

test("a warm rent is used only when chosen, and is doubted until its charges are taken off", async () => {
  const choose = (roll, name, meaning) =>
    rereadRentRoll(roll, {
      meanings: withMeaning(
        roll.columns,
        roll.columns.find((column) => column.name === name).id,
        meaning,
      ),
    });
  const warm = choose(
    await read(germanText(brokersRows(1))),
    "Warmmiete",
    "rent",
  );
  assert.equal(warm.units[0].currentRent, 450.5);
  assert.match(warm.doubts.join(), /looks better than it is/);
  const cold = choose(warm, "Nebenkosten", "charges");
  assert.deepEqual([cold.units[0].currentRent, cold.doubts], [300.5, []]);
});

test("whatever the cells hold, the result is a refusal or units that can be stored", async () => {
  const cell = fc.oneof(
    fc.constantFrom(
      ...new Set(BROKERS_LISTS.flatMap(({ text }) => text.split(/[;\n\t]/))),
    ),
    fc.constantFrom(
      "",
      "",
      "1e99",
      "9".repeat(30),
      "0",
      "x".repeat(400),
      "constructor",
    ),
    fc.string(),
    fc.nat(3000),
  );
  const header = fc.constantFrom(
    ...BROKERS_LISTS.map(({ text }) => text.split("\n")[0]),
  );
  await fc.assert(
    fc.asyncProperty(
      header,
      fc.array(fc.array(cell, { maxLength: 6 })),
      async (first, rows) => {
        const { units = [] } = await read(`${first}\n${germanText(rows)}`);
        for (const unit of units)
          assert.equal(validateFields("Unit", unit), null);
      },
    ),
    { seed: 7, numRuns: 500 },
  );
});
