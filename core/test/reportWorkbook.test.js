import assert from "node:assert/strict";
import { test } from "node:test";
import { readRentRoll } from "../src/import/readRentRoll.js";
import { calculate } from "../src/index.js";
import { REPORT_FILES } from "../src/reports/index.js";
import { loadSpreadsheets } from "../src/spreadsheets.js";
import { usualDeal } from "./support/reportDeals.js";

const XLSX = await loadSpreadsheets();

const bytesOf = async (deal, options) =>
  (await REPORT_FILES.workbook(deal, { language: "en", ...options })).bytes;
const sheetsOf = async (...workbook) =>
  XLSX.read(await bytesOf(...workbook)).Sheets;
const rowsOf = (sheet) => XLSX.utils.sheet_to_json(sheet, { header: 1 });
const cellsOf = (sheets) => Object.values(sheets).flatMap(Object.values);

test("figures are numbers, each with its formula", async () => {
  const deal = usualDeal();
  const { Figures, Inputs } = await sheetsOf(deal);
  const row =
    rowsOf(Figures).findIndex(([label]) => label === "Cash flow per month") + 1;

  ["current", "target", "achievable"].forEach((scenario, index) => {
    const { v, f } = Figures["BCD"[index] + row];
    assert.equal(v, calculate(deal, scenario).cashFlow);
    assert.match(f, /^ROUND/);
  });
  assert.deepEqual(rowsOf(Inputs).slice(0, 2), [
    ["Purchase price", 1_540_000],
    ["Ancillary costs", 0.1107],
  ]);
});

test("text stays text, and the limit is left out unless it is switched on", async () => {
  const deal = usualDeal();
  const typed = ["=1+1", "+49 30", "@SUM(A1)"];
  [deal.property.title, deal.units[0].label, deal.defects[0].title] = typed;
  const cells = cellsOf(await sheetsOf(deal));
  for (const text of typed) {
    const { t, f } = cells.find(({ v }) => v === text);
    assert.deepEqual([t, f], ["s", undefined]);
  }

  const { limit, breakEvenPrice } = calculate(deal, "achievable");
  const isPrivate = ({ v }) =>
    [limit, breakEvenPrice, 19.7].includes(v) || /SECRET/.test(v);
  assert.deepEqual(cells.filter(isPrivate), []);
  assert.equal(
    cellsOf(await sheetsOf(deal, { withLimit: true })).filter(isPrivate).length,
    3,
  );
});

const VARIANTS = {
  "a usual deal": () => {},
  "a target for every unit": ({ units }) =>
    units.forEach((unit) => (unit.targetRent ??= 1300)),
  "a deal outside Germany": ({ property }) => (property.country = "AT"),
  "a row of totals": (deal) =>
    (deal.units = [{ ...deal.units[0], label: "All", standsFor: 12 }]),
  "odd labels and a typed 0": ({ units }) => {
    Object.assign(units[0], { label: "=A1", currentRent: 0, targetRent: 0 });
    Object.assign(units[1], { label: "007", type: "parking", area: 12.5 });
  },
};

for (const [name, change] of Object.entries(VARIANTS))
  for (const language of ["en", "de"])
    test(`the rent roll imports again unchanged: ${name}, ${language}`, async () => {
      const deal = usualDeal();
      change(deal);
      const { units, doubts } = await readRentRoll(
        await bytesOf(deal, { language }),
        { locale: "de-DE" },
      );

      const plain = (list) =>
        list
          .map(({ label, type, area, currentRent, targetRent, standsFor }) =>
            JSON.stringify([
              label,
              type,
              area,
              currentRent ?? 0,
              targetRent,
              standsFor ?? 1,
            ]),
          )
          .sort();
      assert.deepEqual(plain(units), plain(deal.units));
      // An import always asks about a row of totals.
      assert.equal(
        doubts.length,
        name === "a row of totals" ? 1 : 0,
        `${doubts}`,
      );
    });
