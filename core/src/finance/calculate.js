import { withDefaults } from "./assumptions.js";
import { denoised, fromCents, roundHalfUp, toCents } from "./cents.js";
import { debtByMonth, instalment } from "./loan.js";
import { totalArea, totalRent } from "./rentRoll.js";

const ratio = (part, whole) => roundHalfUp((part / whole) * 1e6) / 1e6;

function returns({ price, totalCost, annualRent, annualCosts }) {
  const known = annualRent > 0 && price > 0;
  return {
    factor: known ? ratio(price, annualRent) : null,
    grossYieldPct: known ? ratio(annualRent * 100, totalCost) : null,
    yieldOnPricePct: known ? ratio(annualRent * 100, price) : null,
    netYieldPct: known
      ? ratio((annualRent - annualCosts) * 100, totalCost)
      : null,
  };
}

function breakEvenPrice(
  monthlySurplus,
  { interestPct, repaymentPct, equity, ancillaryPct },
) {
  const annuityPct = interestPct + repaymentPct;
  if (annuityPct === 0 || monthlySurplus <= 0) return null;
  const affordableCost =
    (fromCents(monthlySurplus) * 1200) / annuityPct + equity;
  return Math.floor(denoised((affordableCost * 100) / (100 + ancillaryPct)));
}

function remainingLifeOf({ yearBuilt }, { totalLifeYears, valuationYear }) {
  if (yearBuilt == null) return null;
  return Math.max(0, totalLifeYears - Math.max(0, valuationYear - yearBuilt));
}

function landValueOf(
  { purchasePrice, plotArea, landValuePerM2 },
  { landSharePct },
) {
  if (landSharePct != null)
    return toCents((purchasePrice * landSharePct) / 100);
  return plotArea == null || landValuePerM2 == null
    ? null
    : toCents(plotArea * landValuePerM2);
}

function allocation(price, landValue, remainingLife) {
  if (landValue === null)
    return { landShare: null, buildingShare: null, depreciation: null };
  const land = Math.min(landValue, price);
  const building = price - land;
  const perYear = remainingLife > 0 ? roundHalfUp(building / remainingLife) : 0;
  return {
    landShare: fromCents(land),
    buildingShare: fromCents(building),
    depreciation: remainingLife === null ? null : fromCents(perYear),
  };
}

/**
 * Every figure of a deal for the "current" or the "target" rents: money to the cent, ratios to
 * six decimals, and null for what cannot be computed. `assumed` is the inputs with defaults.
 */
export function calculate({ property, units, inputs }, scenario) {
  const assumed = withDefaults(inputs, units);
  const area = totalArea(units);

  const price = toCents(property.purchasePrice);
  const totalCost = toCents(
    (fromCents(price) * (100 + assumed.ancillaryPct)) / 100,
  );
  const rent = toCents(totalRent(units, scenario));
  const annualReserve = denoised(assumed.reservePerM2Year * area * 100);
  const annualCosts = 12 * toCents(assumed.mgmtPerMonth) + annualReserve;
  const monthlySurplus = (12 * rent - annualCosts) / 12;

  const loan = Math.max(0, totalCost - toCents(assumed.equity));
  const debtService = instalment(loan, assumed);
  const remainingLife = remainingLifeOf(property, assumed);

  return {
    assumed,
    area,
    price: fromCents(price),
    totalCost: fromCents(totalCost),
    monthlyRent: fromCents(rent),
    annualRent: fromCents(12 * rent),
    ...returns({ price, totalCost, annualRent: 12 * rent, annualCosts }),
    loan: fromCents(loan),
    debtService: fromCents(debtService),
    remainingDebt: fromCents(
      debtByMonth(loan, assumed, 12 * assumed.fixedYears).at(-1),
    ),
    cashFlow: fromCents(roundHalfUp(monthlySurplus - debtService)),
    breakEvenPrice: breakEvenPrice(monthlySurplus, assumed),
    remainingLife,
    ...allocation(price, landValueOf(property, assumed), remainingLife),
  };
}
