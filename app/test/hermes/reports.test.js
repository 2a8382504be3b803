import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";
import { REPORT_FILES, dealSummary } from "../../../core/src/reports/index.js";
import { readRentRoll } from "../../../core/src/import/readRentRoll.js";
import { usualDeal } from "../../../core/test/support/reportDeals.js";

const photo = readFileSync(new URL("cases/photo.jpg", import.meta.url));
const device = { encode: async () => [photo], map: async () => photo };

const asText = (bytes) =>
  Array.from(bytes, (code) => String.fromCharCode(code)).join("");

for (const kind of ["dealReport", "defectList"])
  test(`${kind} is a whole PDF with its font and a picture`, async () => {
    const options = { language: "de", photoIds: ["front"] };
    const { bytes, missing } = await REPORT_FILES[kind](
      usualDeal(),
      options,
      device,
    );
    const text = asText(bytes);
    assert.equal(missing, 0);
    assert.match(text, /^%PDF[^]*%%EOF\s*$/);
    assert.match(text, /\/BaseFont \/[A-Z]{6}\+Roboto-Regular/);
    assert.match(text, /\/Subtype \/Image/);
  });

test("the workbook imports again", async () => {
  const { bytes } = await REPORT_FILES.workbook(usualDeal(), {
    language: "de",
  });
  const { units } = await readRentRoll(bytes, { locale: "de-DE" });
  assert.equal(units.length, 14);
  assert.equal(units[12].label, "Bäckerei Işık & Łukasiewicz");
  assert.equal(units[12].currentRent, 1190.5);
});

test("the summary has its figures", () => {
  assert.match(dealSummary(usualDeal(), { language: "de" }), /Faktor 16,05/);
});
