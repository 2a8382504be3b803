// Each figure's formula, in words and with one deal's numbers. See docs/formulas.md.
import { LONGEST_LOAN_YEARS } from "./financing.js";
import { rentSplit } from "./rentSplit.js";

const NEEDS_RENT = "It needs a price and a rent.";
const NEEDS_LAND =
  "It needs the plot area and the land value, or a land share.";

// `n` holds the deal's numbers as text. `missing` says why a figure is null.
const FORMULAS = {
  annualRent: {
    words: "12 × rent per month",
    worked: (n) => `12 × ${n.monthlyRent}`,
  },
  totalCost: {
    words: "price × (1 + ancillary costs)",
    worked: (n) => `${n.price} × (1 + ${n.ancillary})`,
  },
  factor: {
    words: "price ÷ annual rent",
    worked: (n) => `${n.price} ÷ ${n.annualRent}`,
    note: "How many years of rent the price is. Lower is better for the buyer.",
    missing: NEEDS_RENT,
  },
  grossYieldPct: {
    words: "annual rent ÷ total cost",
    worked: (n) => `${n.annualRent} ÷ ${n.totalCost}`,
    note: "The total cost is the price with its ancillary costs.",
    missing: NEEDS_RENT,
  },
  yieldOnPricePct: {
    words: "annual rent ÷ price",
    worked: (n) => `${n.annualRent} ÷ ${n.price}`,
    note: "Brokers quote this yield. It leaves out the ancillary costs.",
    missing: NEEDS_RENT,
  },
  netYieldPct: {
    words: "(annual rent − 12 × management − reserve × area) ÷ total cost",
    worked: (n) =>
      `(${n.annualRent} − 12 × ${n.management} − ${n.reserveRate} × ${n.area}) ÷ ${n.totalCost}`,
    missing: NEEDS_RENT,
  },
  cashFlow: {
    words: "rent − management − reserve − debt service",
    worked: (n) =>
      `${n.monthlyRent} − ${n.management} − ${n.reserve} − ${n.debtService}`,
    note: "Per month and before tax.",
  },
  breakEvenPrice: {
    words:
      "((rent − management − reserve) × 12 ÷ (interest + repayment) + equity) ÷ (1 + ancillary costs)",
    worked: (n) =>
      `((${n.monthlyRent} − ${n.management} − ${n.reserve}) × 12 ÷ (${n.interest} + ${n.repayment}) + ${n.equity}) ÷ (1 + ${n.ancillary})`,
    note: "The price at which the cash flow is 0, rounded down.",
    missing:
      "There is none unless the rent exceeds the running costs and the loan has an instalment.",
  },
  loan: {
    words: "total cost − equity, at least 0",
    worked: (n) => `${n.totalCost} − ${n.equity}`,
  },
  debtService: {
    words: "loan × (interest + repayment) ÷ 12",
    worked: (n) => `${n.loan} × (${n.interest} + ${n.repayment}) ÷ 12`,
  },
  remainingDebt: {
    words: "each month: debt + debt × interest ÷ 12 − debt service",
    worked: (n) =>
      `${n.loan} at ${n.interest} after ${n.fixedMonths} instalments of ${n.debtService}`,
    note: "Each month's interest is rounded to the cent, as banks do.",
  },
  payoffMonths: {
    words: "the months until the debt is 0",
    worked: (n) =>
      `${n.loan} at ${n.interest} in instalments of ${n.debtService}`,
    note: "If the interest stays the same after the fixed years.",
    missing: `At this repayment, debt is left after ${LONGEST_LOAN_YEARS} years.`,
  },
  remainingLife: {
    words:
      "total life − (valuation year − year built), from 0 to the total life",
    worked: (n) => `${n.totalLife} − (${n.valuationYear} − ${n.yearBuilt})`,
    note: "Unless you enter one, the total life is 80 years where most of the area is residential, and else 60.",
    missing: "It needs the year built.",
  },
  landShare: {
    words: "plot area × land value per m², at most the price",
    worked: (n) => `${n.plotArea} × ${n.landValue}`,
    missing: NEEDS_LAND,
  },
  buildingShare: {
    words: "price − land",
    worked: (n) => `${n.price} − ${n.landShare}`,
    missing: NEEDS_LAND,
  },
  depreciation: {
    words: "building ÷ remaining useful life, or 0 when none remains",
    worked: (n) => `${n.buildingShare} ÷ ${n.remainingLife}`,
    note: "An estimate, not the tax figure.",
    missing: "It needs the year built and the land's part of the price.",
  },
};

const LAND_BY_SHARE = {
  words: "price × land share",
  worked: (n) => `${n.price} × ${n.landPct}`,
  note: "The land share that you entered overrides the plot's value.",
};

const MONEY_FIGURES = [
  "price",
  "totalCost",
  "monthlyRent",
  "annualRent",
  "loan",
  "debtService",
  "landShare",
  "buildingShare",
];

function numbersAsText(figures, property, format, currency) {
  const { assumed } = figures;
  const money = (value) => format.money(value, currency);
  return {
    ...Object.fromEntries(
      MONEY_FIGURES.map((name) => [name, money(figures[name])]),
    ),
    area: format.area(figures.area),
    remainingLife: figures.remainingLife,
    reserve: money(rentSplit(figures).reserve),
    reserveRate: money(assumed.reservePerM2Year),
    management: money(assumed.mgmtPerMonth),
    equity: money(assumed.equity),
    ancillary: format.rate(assumed.ancillaryPct),
    interest: format.rate(assumed.interestPct),
    repayment: format.rate(assumed.repaymentPct),
    landPct: format.rate(assumed.landSharePct),
    fixedMonths: 12 * assumed.fixedYears,
    totalLife: assumed.totalLifeYears,
    valuationYear: assumed.valuationYear,
    yearBuilt: property.yearBuilt,
    plotArea: format.area(property.plotArea),
    landValue: money(property.landValuePerM2),
  };
}

/** `{ words, worked, note }` for a figure. One that is null has no `worked`; its note says why. */
export function formulaOf(name, { figures, property, format, currency }) {
  const byShare = name === "landShare" && figures.assumed.landSharePct !== null;
  const { words, worked, note, missing } = byShare
    ? LAND_BY_SHARE
    : FORMULAS[name];
  if (figures[name] === null) return { words, note: missing };
  const numbers = numbersAsText(figures, property, format, currency);
  return { words, worked: worked(numbers), note };
}
