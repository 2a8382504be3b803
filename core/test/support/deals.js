import fc from "fast-check";
import { UNIT_TYPES } from "../../src/index.js";
import { hundredths } from "./cases.js";

/** The deal of the acceptance checks, with other inputs or property fields. */
export const twoFlats = (inputs, property) => ({
  property: { purchasePrice: 300_000, yearBuilt: 1970, ...property },
  units: Array(2).fill({
    type: "residential",
    area: 50,
    currentRent: 625,
    targetRent: 700,
  }),
  inputs: { equity: 30_000, valuationYear: 2026, ...inputs },
});

const blankOr = (arbitrary) => fc.option(arbitrary, { freq: 4 });
const rate = (max) => blankOr(fc.nat(max * 1000).map((n) => n / 1000));
const amount = (max) => blankOr(hundredths(max));
const whole = (min, max) => blankOr(fc.integer({ min, max }));

export const anyDefect = fc.record({
  cost: amount(200_000),
  when: fc.constantFrom("now", "later"),
});

export const anyDeal = fc.record({
  property: fc.record({
    purchasePrice: hundredths(20_000_000),
    country: fc.constantFrom("DE", "DE", "DE", "AT"),
    yearBuilt: whole(1800, 2026),
    plotArea: amount(5000),
    landValuePerM2: amount(3000),
  }),
  units: fc.array(
    fc.record({
      type: fc.constantFrom(...Object.keys(UNIT_TYPES)),
      area: amount(300),
      currentRent: amount(5000),
      targetRent: amount(5000),
      standsFor: fc.option(fc.integer({ min: 1, max: 20 }), { freq: 2 }),
    }),
  ),
  inputs: fc.record({
    ancillaryPct: rate(20),
    equity: fc.option(hundredths(2_000_000), { freq: 2 }),
    interestPct: rate(12),
    repaymentPct: rate(12),
    fixedYears: whole(1, 50),
    mgmtPerMonth: amount(1000),
    reservePerM2Year: amount(30),
    valuationYear: whole(1990, 2100),
    totalLifeYears: whole(1, 150),
    landSharePct: fc.option(rate(100), { freq: 2 }),
    rentLossPct: rate(10),
    tightMarket: blankOr(fc.boolean()),
    referenceRentPerM2: amount(25),
  }),
  defects: fc.array(anyDefect, { maxLength: 4 }),
  defaults: fc.record({
    equityPct: fc.oneof(rate(100), fc.constantFrom(0, 20, 100)),
    mgmtPerUnitMonth: amount(50),
    interestPct: rate(12),
    minCashFlow: amount(1000),
    minDebtCover: amount(2),
    maxFactor: amount(40),
  }),
});

export const anyScenario = fc.constantFrom("current", "target", "achievable");
