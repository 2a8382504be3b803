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

function bankFigures(
  { price, rent, surplus, loan, debtService, cashFlow, equity },
  lettableArea,
) {
  return {
    pricePerM2:
      lettableArea > 0
        ? fromCents(rounded(denoised(price / lettableArea)))
        : null,
    debtCover: rent > 0 && debtService > 0 ? ratio(surplus, debtService) : null,
    loanToPricePct: price > 0 ? ratio(loan * 100, price) : null,
    cashOnEquityPct:
      rent > 0 && equity > 0 ? ratio(cashFlow * 1200, equity) : null,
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

/**
 * Every figure of `{ property, units, inputs, defects, defaults }` for the "current", "target" or
 * "achievable" rents: money to the cent, ratios to six decimals, and null for what cannot be
 * computed. `assumed` is the inputs with their blanks filled.
 */
export function calculate(deal, scenario) {
  const { property, units } = deal;
  const area = totalArea(units);
  const assumed = assumptionsOf(deal, area);

  const price = toCents(property.purchasePrice);
  const works = toCents(defectCosts(deal.defects ?? [], "now"));
  const totalCost =
    toCents((fromCents(price) * (100 + assumed.ancillaryPct)) / 100) + works;

  const rent = toCents(sumOf(units, (unit) => rentIn(scenario, unit, deal)));
  const annualRent = 12 * rent;
  const annualCosts =
    denoised((annualRent * assumed.rentLossPct) / 100) +
    12 * toCents(assumed.mgmtPerMonth) +
    denoised(assumed.reservePerM2Year * area * 100);
  const surplus = denoised((annualRent - annualCosts) / 12);

  const equity = toCents(
    assumed.equity ?? (fromCents(totalCost) * assumed.equityPct) / 100,
  );
  const loan = Math.max(0, totalCost - equity);
  const debtService = instalment(loan, assumed);
  const cashFlow = rounded(surplus - debtService);

  const basis = { surplus, annualRent, works };
  const { limit, limitedBy } = limitOf(basis, assumed);
  const remainingLife = remainingLifeOf(property, assumed);
  const shares = allocation(
    price,
    landValueOf(property, assumed),
    remainingLife,
  );
  const lettableArea = totalArea(units.filter(isPremises));

  return {
    assumed,
    area,
    lettableArea,
    hasUnits: units.length > 0,
    price: fromCents(price),
    works: fromCents(works),
    totalCost: fromCents(totalCost),
    monthlyRent: fromCents(rent),
    annualRent: fromCents(annualRent),
    ...returns({ price, totalCost, annualRent, annualCosts }),
    // To the fraction of a cent that the limit and the debt cover rest on.
    surplus: fromCents(surplus),
    equity: fromCents(equity),
    loan: fromCents(loan),
    debtService: fromCents(debtService),
    remainingDebt: fromCents(
      debtByMonth(loan, assumed, 12 * assumed.fixedYears).at(-1),
    ),
    cashFlow: fromCents(cashFlow),
    ...bankFigures(
      {
        price,
        rent,
        surplus,
        loan,
        debtService,
        cashFlow,
        equity: totalCost - loan,
      },
      lettableArea,
    ),
    breakEvenPrice: breakEvenPrice(basis, assumed),
    limit,
    limitedBy,
    limitLoweredBy:
      limit === null
        ? null
        : limitOf({ ...basis, works: 0 }, assumed).limit - limit,
    remainingLife,
    ...shares,
    ...taxFigures(property, shares.buildingShare, assumed),
  };
}

/** The cash flow as a screen shows it: without units there is nothing to be in the red about. */
export const shownCashFlow = ({ hasUnits, cashFlow }) =>
  hasUnits ? cashFlow : null;
