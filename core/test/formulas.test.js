import assert from "node:assert/strict";
import { test } from "node:test";
import { createFormats, formulaOf, scenarioPages } from "../src/index.js";
import { holds } from "./support/cases.js";
import { anyDeal, anyScenario, twoFlats } from "./support/deals.js";

const format = createFormats("en-US");

function explain(name, deal, scenario = "current") {
  const { figures } = scenarioPages(deal)[scenario];
  const formula = formulaOf(name, {
    ...deal,
    figures,
    format,
    currency: "EUR",
  });
  return { ...formula, value: figures[name], figures };
}

/** What a person gets who types the line into a pocket calculator. */
function recomputed(worked) {
  const sum = worked
    .replace(/[€,]|m²/g, "")
    .replace(/([\d.]+)%/g, "($1 / 100)")
    .replace(/[×÷−]/g, (sign) => ({ "×": "*", "÷": "/", "−": "-" })[sign]);
  return Function(`return ${sum}`)();
}

const same = (value) => value;
const inPercent = (value) => value * 100;
const READINGS = {
  annualRent: same,
  totalCost: same,
  works: same,
  factor: same,
  loanToPricePct: inPercent,
  cashOnEquityPct: inPercent,
  pricePerM2: same,
  taxDepreciation: same,
  worksTaxThreshold: same,
  grossYieldPct: inPercent,
  yieldOnPricePct: inPercent,
  netYieldPct: inPercent,
  cashFlow: same,
  loan: (value) => Math.max(0, value),
  debtService: same,
  landShare: (value, { property }) => Math.min(value, property.purchasePrice),
  buildingShare: same,
  depreciation: (value) => (Number.isFinite(value) ? value : 0),
};

test("a formula with the deal's numbers gives the figure that is shown", () =>
  holds(anyDeal, anyScenario, (deal, scenario) => {
    for (const [name, read] of Object.entries(READINGS)) {
      const { worked, value } = explain(name, deal, scenario);
      if (value === null) continue;
      const error = Math.abs(read(recomputed(worked), deal) - value);
      assert.ok(
        error <= 0.0051 + Math.abs(value) * 1e-7,
        `${name}: ${worked} is not ${value}`,
      );
    }
  }));

test("a limit's formula gives it, but for the surplus being shown in whole cents", () =>
  holds(anyDeal, anyScenario, (deal, scenario) => {
    for (const name of ["limit", "breakEvenPrice"]) {
      const { worked, value, figures } = explain(name, deal, scenario);
      if (!worked) continue;
      const money = (amount) => format.money(amount, "EUR");
      const exact = worked.replace(
        money(figures.surplus),
        figures.surplus.toFixed(9),
      );
      assert.ok(
        Math.abs(recomputed(exact) - 0.5 - value) <= 0.5001 + value * 1e-9,
        worked,
      );
    }
  }));

test("the break-even price, the remaining life and the debt are worked out too", () => {
  const deal = twoFlats({ mgmtPerMonth: 50, reservePerM2Year: 12 });
  const breakEven = explain("breakEvenPrice", deal);
  assert.equal(Math.floor(recomputed(breakEven.worked)), breakEven.value);
  assert.equal(explain("remainingLife", deal).worked, "80 − (2026 − 1970)");
  assert.equal(
    explain("remainingDebt", deal).worked,
    "€300,000 at 4% after 120 instalments of €1,500",
  );
});

test("a figure that cannot be computed says what it needs", () => {
  const bare = { property: { purchasePrice: 0 }, units: [] };
  for (const name of [
    "factor",
    "netYieldPct",
    "remainingLife",
    "landShare",
    "depreciation",
  ]) {
    const { worked, note } = explain(name, bare);
    assert.equal(worked, undefined);
    assert.match(note, /^It needs /);
  }
});
