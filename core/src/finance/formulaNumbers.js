// One deal's numbers, written as they stand in a worked formula.
import {
  VAT_PCT,
  WORKS_THRESHOLD_PCT,
  taxDepreciationPct,
} from "./germanTax.js";

const MONEY_FIGURES = [
  "price",
  "works",
  "totalCost",
  "monthlyRent",
  "annualRent",
  "rentLoss",
  "surplus",
  "cashFlow",
  "equity",
  "loan",
  "debtService",
  "landShare",
  "buildingShare",
];

export function numbersAsText({
  figures,
  property,
  defects = [],
  format,
  currency,
}) {
  const { assumed } = figures;
  const money = (value) => format.money(value, currency);
  return {
    figures,
    ...Object.fromEntries(
      MONEY_FIGURES.map((name) => [name, money(figures[name])]),
    ),
    workCosts: defects
      .filter(({ when, cost }) => when === "now" && cost > 0)
      .map(({ cost }) => money(cost)),
    area: format.area(figures.area),
    lettableArea: format.area(figures.lettableArea),
    remainingLife: figures.remainingLife,
    reserve: money(figures.split.reserve),
    reserveRate: money(assumed.reservePerM2Year),
    management: money(assumed.mgmtPerMonth),
    minCashFlow: money(assumed.minCashFlow),
    minDebtCover: format.number(assumed.minDebtCover),
    maxFactor: format.number(assumed.maxFactor),
    ancillary: format.rate(assumed.ancillaryPct),
    equityShare: format.rate(assumed.equityPct),
    interest: format.rate(assumed.interestPct),
    repayment: format.rate(assumed.repaymentPct),
    lossRate: format.rate(assumed.rentLossPct),
    landPct: format.rate(assumed.landSharePct),
    taxRate: format.rate(taxDepreciationPct(property.yearBuilt)),
    thresholdRate: format.rate(WORKS_THRESHOLD_PCT),
    vat: format.rate(VAT_PCT),
    fixedMonths: 12 * assumed.fixedYears,
    totalLife: assumed.totalLifeYears,
    valuationYear: assumed.valuationYear,
    yearBuilt: property.yearBuilt,
    plotArea: format.area(property.plotArea),
    landValue: money(property.landValuePerM2),
  };
}
