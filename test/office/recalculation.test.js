// LibreOffice recalculates the workbook's formulas, and must give the app's figures.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { after, test } from "node:test";
import { pathToFileURL } from "node:url";
import { REPORT_FILES } from "../../core/src/reports/index.js";
import { loadSpreadsheets } from "../../core/src/spreadsheets.js";
import { readCases } from "../../core/test/support/cases.js";
import { emptyDeal, usualDeal } from "../../core/test/support/reportDeals.js";

const XLSX = await loadSpreadsheets();
const folder = mkdtempSync(path.join(tmpdir(), "crm-office-"));
after(() => rmSync(folder, { recursive: true }));

// The app rounds ratios to six decimals, and a formula does not.
const TOLERANCE = 6e-7;

const workbookOf = async (deal, language) =>
  XLSX.read((await REPORT_FILES.workbook(deal, { language })).bytes, {
    cellNF: true,
  });

const fromCase = ({ property, units, ...deal }) => ({
  ...emptyDeal(),
  ...deal,
  property: { title: "Case", ...property },
  units: units.map((unit, index) => ({
    id: `${index}`,
    label: `${index}`,
    ...unit,
  })),
});

const cases = [];
const add = (name, book, expected = book) =>
  cases.push({ name, book, expected: structuredClone(expected) });

for (const [index, { name, deal }] of readCases("offers").entries())
  add(name, await workbookOf(fromCase(deal), index % 2 ? "de" : "en"));
add("an empty deal", await workbookOf(emptyDeal(), "en"));
add("200 units", await workbookOf(usualDeal(200), "de"));

// Outside Germany, since achievable rents are no formulas.
const inAustria = () => {
  const deal = usualDeal();
  deal.property.country = "AT";
  Object.assign(deal.property, { landValuePerM2: null, yearBuilt: null });
  return deal;
};
const [edited, changed] = [await workbookOf(inAustria(), "en"), inAustria()];
edited.Sheets.Inputs.B1.v = changed.property.purchasePrice = 1_234_567;
edited.Sheets.Inputs.B4.v = (changed.inputs.interestPct = 5) / 100;
edited.Sheets.Inputs.B6.v = changed.inputs.fixedYears = 15;
edited.Sheets["Rent roll"].D2.v = changed.units[0].currentRent = 999.99;
edited.Sheets.Works.C2.v = changed.defects[0].cost = 12_000;
add(
  "a price, a rate, a term, a rent and a cost changed in the sheets",
  edited,
  await workbookOf(changed, "en"),
);

const formulasOf = ({ Sheets }) =>
  Object.entries(Sheets).flatMap(([sheet, cells]) =>
    Object.entries(cells).flatMap(([at, cell]) =>
      cell.f ? { sheet, at, cell } : [],
    ),
  );

const files = cases.map(({ book }, index) => {
  // Without its stored result, a formula has to be worked out.
  for (const { cell } of formulasOf(book))
    Object.assign(cell, { t: "n", v: undefined });
  const file = path.join(folder, `${index}.xlsx`);
  writeFileSync(file, XLSX.write(book, { type: "buffer" }));
  return file;
});
const results = path.join(folder, "recalculated");
execFileSync(
  "soffice",
  [
    `-env:UserInstallation=${pathToFileURL(folder)}/profile`,
    "--headless",
    "--convert-to",
    "xlsx",
    "--outdir",
    results,
    ...files,
  ],
  { stdio: "ignore" },
);

cases.forEach(({ name, expected }, index) =>
  test(name, () => {
    const { Sheets } = XLSX.read(
      readFileSync(path.join(results, `${index}.xlsx`)),
    );
    const formulas = formulasOf(expected);
    assert.ok(formulas.length >= 20);
    for (const { sheet, at, cell } of formulas) {
      const { v } = Sheets[sheet][at];
      const agrees =
        cell.t === "n"
          ? typeof v === "number" && Math.abs(v - cell.v) < TOLERANCE
          : v === "";
      assert.ok(agrees, `${sheet}!${at} is ${v}, not ${cell.v}: ${cell.f}`);
    }
  }),
);
