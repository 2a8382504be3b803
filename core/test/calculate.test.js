import assert from "node:assert/strict";
import { test } from "node:test";
import { calculate } from "../src/index.js";
import { readCases } from "./support/cases.js";

for (const { name, deal, ...scenarios } of ["deals", "offers"].flatMap(
  readCases,
)) {
  test(`deal: ${name}`, () => {
    for (const [scenario, expected] of Object.entries(scenarios)) {
      const figures = calculate(deal, scenario);
      const actual = Object.fromEntries(
        Object.keys(expected).map((key) => [key, figures[key]]),
      );
      assert.deepEqual(actual, expected, scenario);
    }
  });
}

test("half a cent rounds up, though its binary form lies below the half", () => {
  const deal = {
    property: { purchasePrice: 1.15 },
    units: [],
    inputs: { ancillaryPct: 10 },
  };
  assert.equal(calculate(deal, "current").totalCost, 1.27);
});

test("a negative half cent rounds away from zero", () => {
  const deal = {
    property: { purchasePrice: 0 },
    units: [{ type: "residential", area: 3152.85 }],
    inputs: { reservePerM2Year: 6 },
  };
  assert.equal(calculate(deal, "current").cashFlow, -1576.43);
});

test("a property without stored inputs takes the defaults and this year", () => {
  const property = {
    purchasePrice: 100_000,
    yearBuilt: new Date().getFullYear() - 30,
  };
  const figures = calculate({ property, units: [] }, "current");
  assert.equal(figures.debtService, 550);
  assert.equal(figures.remainingLife, 50);
});
