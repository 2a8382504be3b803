import { rentIn } from "./achievableRent.js";
import { assumptionsOf } from "./assumptions.js";
import { denoised, fromCents, rounded, sumOf, toCents } from "./cents.js";
import { defectCosts } from "./defects.js";
import { taxFigures } from "./germanTax.js";
import { breakEvenPrice, limitOf } from "./limit.js";
import { debtByMonth, instalment } from "./loan.js";
import { isPremises, totalArea } from "./rentRoll.js";

const ratio = (part, whole) => rounded(denoised((part / whole) * 1e6)) / 1e6;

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
  const perYear = remainingLife > 0 ? rounded(building / remainingLife) : 0;
  return {
    landShare: fromCents(land),
    buildingShare: fromCents(building),
    depreciation: remainingLife === null ? null : fromCents(perYear),
  };
}

/** The figures that no rent changes, and in `cents` what the others build on. */
function purchaseOf(deal) {
  const { property, units } = deal;
  const area = totalArea(units);
  const lettableArea = totalArea(units.filter(isPremises));
  const assumed = assumptionsOf(deal, area);

  const price = toCents(property.purchasePrice);
  const works = toCents(defectCosts(deal.defects ?? [], "now"));
  const totalCost =
    toCents((fromCents(price) * (100 + assumed.ancillaryPct)) / 100) + works;
  const equity = toCents(
    assumed.equity ?? (fromCents(totalCost) * assumed.equityPct) / 100,
  );
  const loan = Math.max(0, totalCost - equity);
  const debtService = instalment(loan, assumed);
  const debts = debtByMonth(loan, assumed, 12 * assumed.fixedYears);

  const remainingLife = remainingLifeOf(property, assumed);
  const landValue = landValueOf(property, assumed);
  const shares = allocation(price, landValue, remainingLife);

  return {
    cents: { price, works, totalCost, loan, debtService },
    figures: {
      assumed,
      area,
      lettableArea,
      hasUnits: units.length > 0,
      price: fromCents(price),
      pricePerM2:
        lettableArea > 0
          ? fromCents(rounded(denoised(price / lettableArea)))
          : null,
      works: fromCents(works),
      totalCost: fromCents(totalCost),
      equity: fromCents(equity),
      loan: fromCents(loan),
      loanToPricePct: price > 0 ? ratio(loan * 100, price) : null,
      debtService: fromCents(debtService),
      remainingDebt: fromCents(debts.at(-1)),
      remainingLife,
      ...shares,
      ...taxFigures(property, shares.buildingShare, assumed),
    },
  };
}

function withRents({ cents, figures }, deal, scenario) {
  const { price, works, totalCost, loan, debtService } = cents;
  const { assumed, area } = figures;
  const rent = toCents(
    sumOf(deal.units, (unit) => rentIn(scenario, unit, deal)),
  );
  const annualRent = 12 * rent;
  const annualCosts =
    denoised((annualRent * assumed.rentLossPct) / 100) +
    12 * toCents(assumed.mgmtPerMonth) +
    denoised(assumed.reservePerM2Year * area * 100);
  const surplus = denoised((annualRent - annualCosts) / 12);
  const cashFlow = rounded(surplus - debtService);
  const basis = { surplus, annualRent, works };
  const { limit, limitedBy } = limitOf(basis, assumed);

  return {
    ...figures,
    monthlyRent: fromCents(rent),
    annualRent: fromCents(annualRent),
    ...returns({ price, totalCost, annualRent, annualCosts }),
    // To the fraction of a cent that the limit and the debt cover rest on.
    surplus: fromCents(surplus),
    cashFlow: fromCents(cashFlow),
    debtCover: rent > 0 && debtService > 0 ? ratio(surplus, debtService) : null,
    cashOnEquityPct:
      rent > 0 && totalCost > loan
        ? ratio(cashFlow * 1200, totalCost - loan)
        : null,
    breakEvenPrice: breakEvenPrice(basis, assumed),
    limit,
    limitedBy,
    limitLoweredBy:
      limit === null
        ? null
        : limitOf({ ...basis, works: 0 }, assumed).limit - limit,
  };
}

/**
 * Every figure of `{ property, units, inputs, defects, defaults }` for the "current", "target" or
 * "achievable" rents: money to the cent, ratios to six decimals, and null for what cannot be
 * computed. `assumed` is the inputs with their blanks filled.
 */
export const calculate = (deal, scenario) =>
  withRents(purchaseOf(deal), deal, scenario);

/** The same for each scenario, by its name. What they share is worked out once. */
export function calculateAll(deal) {
  const purchase = purchaseOf(deal);
  const under = (scenario) => withRents(purchase, deal, scenario);
  return {
    current: under("current"),
    target: under("target"),
    achievable: under("achievable"),
  };
}

/** The cash flow as a screen shows it: without units there is nothing to be in the red about. */
export const shownCashFlow = ({ hasUnits, cashFlow }) =>
  hasUnits ? cashFlow : null;
