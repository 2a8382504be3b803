// The work of bench/import.bench.js. It is here because Metro bundles it for Hermes too.
import { strFromU8, strToU8 } from "fflate/browser";
import Papa from "papaparse";
import { loadSpreadsheets, readRentRoll } from "../../src/index.js";
import { brokersRows, germanText, workbook } from "./workbooks.js";

const SAVED_AS = {
  XLSX: (rows) => workbook({ Liste: rows }),
  XLS: (rows) => workbook({ Liste: rows }, { bookType: "biff8" }),
  CSV: (rows) => strToU8(germanText(rows)),
};

/** Each reader's times in ms, by format and number of rows. The readers take turns. */
export async function timeImport(rounds) {
  const { read } = await loadSpreadsheets();
  const times = {};
  for (const [format, save] of Object.entries(SAVED_AS))
    for (const count of [5000, 500]) {
      const bytes = await save(brokersRows(count));
      const readers = {
        async ours() {
          const { units, doubts } = await readRentRoll(bytes, {
            locale: "de-DE",
          });
          if (units.length !== count || doubts.length > 0)
            throw new Error("Misread");
        },
        sheetJs: () => read(bytes, { type: "array", dense: true }),
        ...(format === "CSV" && { papa: () => Papa.parse(strFromU8(bytes)) }),
      };
      const own = ((times[format] ??= {})[count] = {});
      for (let round = 0; round < rounds; round += 1)
        for (const [name, reader] of Object.entries(readers)) {
          const start = performance.now();
          await reader();
          (own[name] ??= []).push(performance.now() - start);
        }
    }
  return times;
}
