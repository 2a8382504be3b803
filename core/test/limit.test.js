import assert from "node:assert/strict";
import { test } from "node:test";
import {
  FEDERAL_STATES,
  achievableRent,
  ancillaryPartsOf,
  ancillaryPctOf,
  atPrice,
  calculate,
  limitScenarioOf,
  rentOf,
} from "../src/index.js";
import { holds } from "./support/cases.js";
import { anyDeal, anyDefect, anyScenario, twoFlats } from "./support/deals.js";

const CENT = 0.010001;

test("a defect never raises the limit, and the amount that it takes off is known", () =>
  holds(anyDeal, anyDefect, anyScenario, (deal, defect, scenario) => {
    const [sound, before, after] = [
      [],
      deal.defects,
      [...deal.defects, defect],
    ].map((defects) => calculate({ ...deal, defects }, scenario));
    if (sound.limit === null) return assert.equal(after.limit, null);
    assert.ok(after.limit >= 0 && after.limit <= before.limit);
    assert.equal(after.limitLoweredBy, sound.limit - after.limit);
  }));

test("an achievable rent never exceeds the target, and names a rule when it is lower", () =>
  holds(anyDeal, (deal) => {
    for (const unit of deal.units) {
      const { rent, heldBy } = achievableRent(unit, deal);
      const target = rentOf(unit, "target");
      assert.ok(rent <= target);
      assert.ok(rent >= Math.min(target, rentOf(unit, "current")));
      assert.equal(heldBy !== null, rent < target);
    }
  }));

test("each criterion holds at a limit above 0, and the one named fails beyond it", () => {
  const seen = new Set();
  holds(anyDeal, anyScenario, (deal, scenario) => {
    const { limit, limitedBy, assumed } = calculate(deal, scenario);
    if (!limit) return;
    seen.add(limitedBy);
    const marginsAt = (price) => {
      const at = calculate(atPrice(deal, price), scenario);
      return {
        cashFlow: at.cashFlow - assumed.minCashFlow,
        debtCover: assumed.minDebtCover
          ? at.surplus / assumed.minDebtCover - at.debtService
          : 0,
        factor:
          assumed.maxFactor === null
            ? 0
            : assumed.maxFactor * at.annualRent - at.works - price,
      };
    };
    for (const [name, margin] of Object.entries(marginsAt(limit)))
      assert.ok(margin >= -CENT, name);
    assert.ok(marginsAt(limit + 1)[limitedBy] <= CENT);
  });
  assert.equal(seen.size, 3);
});

test("with no criteria, the limit is the break-even price", () =>
  holds(anyDeal, anyScenario, (deal, scenario) => {
    const defaults = { equityPct: deal.defaults.equityPct };
    const figures = calculate({ ...deal, defaults }, scenario);
    if (figures.breakEvenPrice !== null)
      assert.equal(figures.limit, figures.breakEvenPrice);
  }));

test("where the price changes no instalment, only the factor sets a limit above 0", () => {
  const free = twoFlats({ interestPct: 0, repaymentPct: 0 });
  const limitWith = (defaults) =>
    calculate({ ...free, defaults }, "current").limit;
  assert.equal(limitWith({ minDebtCover: 1.2 }), null);
  assert.equal(limitWith({ maxFactor: 18 }), 270_000);
  assert.equal(limitWith({ maxFactor: 18, minCashFlow: 1251 }), 0);
});

test("each rule that holds a rent down is named", () => {
  const inputs = { tightMarket: true, referenceRentPerM2: 10.01 };
  const held = (currentRent, yearBuilt) =>
    achievableRent(
      { type: "residential", area: 70.55, currentRent, targetRent: 900 },
      { property: { country: "DE", yearBuilt }, inputs },
    );
  assert.deepEqual(held(500.1), { rent: 575.11, heldBy: "cap" });
  assert.deepEqual(held(650), { rent: 706.2, heldBy: "reference" });
  assert.deepEqual(held(800), { rent: 800, heldBy: "reference" });
  assert.deepEqual(held(null, 2014), { rent: 776.82, heldBy: "reletting" });
  assert.deepEqual(held(null, null), held(0, 2014));
  assert.deepEqual(held(null, 2015), { rent: 900, heldBy: null });
});

test("the limit shown is Achievable's, Target's abroad, or the buyer's choice", () => {
  const shown = (country, limitScenario) =>
    limitScenarioOf({ property: { country }, defaults: { limitScenario } });
  assert.deepEqual(
    [
      shown("DE"),
      shown("AT"),
      shown("AT", "achievable"),
      shown("DE", "current"),
    ],
    ["achievable", "target", "target", "current"],
  );
});

test("ancillary costs follow the state chosen, the address, or the buyer's usual state", () => {
  const sum = (record, state, defaults) =>
    ancillaryPctOf(ancillaryPartsOf(record, { property: { state }, defaults }));
  const usual = { federalState: "DE-NW", brokerPct: 0 };
  assert.equal(Object.keys(FEDERAL_STATES).length, 16);
  assert.equal(sum(undefined, "DE-BE"), 11.57);
  assert.equal(sum({ federalState: "DE-BY" }, "DE-BE"), 9.07);
  assert.equal(sum({}, "DE-BE", usual), 8);
  assert.equal(sum({}, "AT-9", usual), 8.5);
  assert.equal(sum({ transferTaxPct: 0, notaryPct: 1.5 }, "DE-BE"), 5.07);
  assert.equal(sum({}, null), null);
});
