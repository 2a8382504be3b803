import assert from "node:assert/strict";
import { test } from "node:test";
import { toCents } from "../src/finance/cents.js";
import { atPrice, calculate, payoff, rentSplit } from "../src/index.js";
import { holds, hundredths } from "./support/cases.js";
import { anyDeal, anyScenario } from "./support/deals.js";

const centsOf = (...amounts) =>
  amounts.reduce((sum, amount) => sum + toCents(amount), 0);

const forAnyDeal = (check) =>
  holds(anyDeal, anyScenario, (deal, scenario) => {
    check(calculate(deal, scenario), deal, scenario);
  });

test("land plus building is the price", () =>
  forAnyDeal(({ landShare, buildingShare, price }) => {
    if (landShare === null) return assert.equal(buildingShare, null);
    assert.ok(landShare >= 0 && buildingShare >= 0);
    assert.equal(centsOf(landShare, buildingShare), centsOf(price));
  }));

test("debt never rises, and passes through the remaining debt", () =>
  forAnyDeal((figures) => {
    const { debtByYear } = payoff(figures);
    assert.equal(debtByYear[0], figures.loan);
    assert.deepEqual(
      debtByYear,
      debtByYear.toSorted((a, b) => b - a),
    );
    assert.equal(
      debtByYear[figures.assumed.fixedYears] ?? 0,
      figures.remainingDebt,
    );
  }));

test("more rent never lowers cash flow", () =>
  holds(anyDeal, hundredths(500), (deal, raise) => {
    const units = deal.units.map((unit) => ({
      ...unit,
      targetRent: centsOf(unit.currentRent ?? 0, raise) / 100,
    }));
    const inputs = { ...deal.inputs, rentLossPct: 0 };
    const [before, after] = ["current", "target"].map(
      (scenario) => calculate({ ...deal, units, inputs }, scenario).cashFlow,
    );
    // A half cent rounds down below 0, and up above it.
    const gain = centsOf(after, -before) - units.length * toCents(raise);
    assert.ok(gain === 0 || (gain === 1 && before < 0 && after >= 0));
  }));

test("cash flow at the break-even price is not negative, and above it not positive", () =>
  forAnyDeal(({ breakEvenPrice }, deal, scenario) => {
    if (breakEvenPrice === null) return;
    const cashFlowAt = (price) =>
      calculate(atPrice(deal, price), scenario).cashFlow;
    assert.ok(cashFlowAt(breakEvenPrice) >= 0);
    assert.ok(cashFlowAt(breakEvenPrice + 1000) <= 0);
  }));

test("the parts of the rent add up to the cent, and none is negative", () =>
  forAnyDeal((figures) => {
    const { shortfall, ...parts } = rentSplit(figures);
    assert.equal(
      centsOf(...Object.values(parts)),
      centsOf(figures.monthlyRent, shortfall),
    );
    assert.ok(Math.min(shortfall, ...Object.values(parts)) >= 0);
    const reserve = (figures.assumed.reservePerM2Year * figures.area) / 12;
    assert.ok(Math.abs(parts.reserve - reserve) <= 0.01);
  }));

test("every figure is a finite number other than -0, or null", () =>
  forAnyDeal(({ assumed, hasUnits, limitedBy, ...figures }) => {
    for (const [name, value] of Object.entries(figures))
      assert.ok(
        value === null || (Number.isFinite(value) && !Object.is(value, -0)),
        name,
      );
  }));
