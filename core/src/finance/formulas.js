// Each figure's formula, in words and with one deal's numbers. See docs/formulas.md.
import { i18n } from "../text/language.js";
import { LONGEST_LOAN_YEARS } from "./financing.js";
import { numbersAsText } from "./formulaNumbers.js";
import { carriedBySurplus, limitFormula } from "./limitFormula.js";

const needsRent = () => i18n.t("It needs a price and a rent.");
const needsLand = () =>
  i18n.t("It needs the plot area and the land value, or a land share.");
const needsYearAndLand = () =>
  i18n.t("It needs the year built and the land's part of the price.");

const landShare = (n) =>
  n.figures.assumed.landSharePct === null
    ? {
        words: i18n.t("plot area × land value per m², at most the price"),
        worked: `${n.plotArea} × ${n.landValue}`,
        missing: needsLand(),
      }
    : {
        words: i18n.t("price × land share"),
        worked: `${n.price} × ${n.landPct}`,
        note: i18n.t(
          "The land share that you entered overrides the plot's value.",
        ),
      };

// `n` holds the deal's numbers as text. `missing` says why a figure is null.
const FORMULAS = {
  limit: limitFormula,
  landShare,
  annualRent: (n) => ({
    words: i18n.t("12 × rent per month"),
    worked: `12 × ${n.monthlyRent}`,
  }),
  totalCost: (n) => ({
    words: i18n.t("price × (1 + ancillary costs) + works"),
    worked: `${n.price} × (1 + ${n.ancillary}) + ${n.works}`,
    note: i18n.t("Works are the defects to be mended at purchase."),
  }),
  works: (n) => ({
    words: i18n.t("the sum of the defects to be mended at purchase"),
    worked: n.workCosts.join(" + ") || n.works,
    note: i18n.t("Type costs with VAT. Defects for later change no figure."),
  }),
  factor: (n) => ({
    words: i18n.t("price ÷ annual rent"),
    worked: `${n.price} ÷ ${n.annualRent}`,
    note: i18n.t(
      "How many years of rent the price is. Lower is better for the buyer.",
    ),
    missing: needsRent(),
  }),
  grossYieldPct: (n) => ({
    words: i18n.t("annual rent ÷ total cost"),
    worked: `${n.annualRent} ÷ ${n.totalCost}`,
    note: i18n.t(
      "The total cost is the price with its ancillary costs and works.",
    ),
    missing: needsRent(),
  }),
  yieldOnPricePct: (n) => ({
    words: i18n.t("annual rent ÷ price"),
    worked: `${n.annualRent} ÷ ${n.price}`,
    note: i18n.t(
      "Brokers quote this yield. It leaves out the ancillary costs.",
    ),
    missing: needsRent(),
  }),
  netYieldPct: (n) => ({
    words: i18n.t(
      "(annual rent × (1 − rent loss) − 12 × management − reserve × area) ÷ total cost",
    ),
    worked: `(${n.annualRent} × (1 − ${n.lossRate}) − 12 × ${n.management} − ${n.reserveRate} × ${n.area}) ÷ ${n.totalCost}`,
    missing: needsRent(),
  }),
  rentLoss: (n) => ({
    words: i18n.t("rent × rent loss"),
    worked: `${n.monthlyRent} × ${n.lossRate}`,
    note: i18n.t("What you expect to lose to vacancy and arrears each month."),
  }),
  surplus: (n) => ({
    words: i18n.t("rent − rent loss − management − reserve"),
    worked: `${n.monthlyRent} − ${n.rentLoss} − ${n.management} − ${n.reserve}`,
    note: i18n.t("What is left each month to pay the loan from."),
    missing: i18n.t("It needs a unit with its rent."),
  }),
  cashFlow: (n) => ({
    words: i18n.t("rent − rent loss − management − reserve − debt service"),
    worked: `${n.monthlyRent} − ${n.rentLoss} − ${n.management} − ${n.reserve} − ${n.debtService}`,
    note: i18n.t("Per month and before tax."),
    missing: i18n.t("It needs a unit with its rent."),
  }),
  breakEvenPrice: (n) => ({
    ...carriedBySurplus(n),
    note: i18n.t("The price at which the cash flow is 0, rounded down."),
    missing: i18n.t(
      "There is none unless the rent carries the running costs and the works, and the price changes the instalment.",
    ),
  }),
  loan: (n) => ({
    words: i18n.t("total cost − equity, at least 0"),
    worked: `${n.totalCost} − ${n.equity}`,
  }),
  debtService: (n) => ({
    words: i18n.t("loan × (interest + repayment) ÷ 12"),
    worked: `${n.loan} × (${n.interest} + ${n.repayment}) ÷ 12`,
  }),
  remainingDebt: (n) => ({
    words: i18n.t("each month: debt + debt × interest ÷ 12 − debt service"),
    worked: i18n.t(
      "{loan} at {interest} after {fixedMonths} instalments of {debtService}",
      n,
    ),
    note: i18n.t("Each month's interest is rounded to the cent, as banks do."),
  }),
  payoffMonths: (n) => ({
    words: i18n.t("the months until the debt is 0"),
    worked: i18n.t("{loan} at {interest} in instalments of {debtService}", n),
    note: i18n.t("If the interest stays the same after the fixed years."),
    missing: i18n.t("At this repayment, debt is left after {years} years.", {
      years: LONGEST_LOAN_YEARS,
    }),
  }),
  debtCover: (n) => ({
    words: i18n.t("surplus ÷ debt service"),
    worked: `${n.surplus} ÷ ${n.debtService}`,
    note: i18n.t("Below 1, the rent does not pay for the loan."),
    missing: i18n.t("It needs a rent and a loan with an instalment."),
  }),
  loanToPricePct: (n) => ({
    words: i18n.t("loan ÷ price"),
    worked: `${n.loan} ÷ ${n.price}`,
    note: i18n.t(
      "Above 100%, the loan also pays for ancillary costs or works.",
    ),
    missing: i18n.t("It needs a price."),
  }),
  pricePerM2: (n) => ({
    words: i18n.t("price ÷ residential and commercial area"),
    worked: `${n.price} ÷ ${n.lettableArea}`,
    missing: i18n.t("It needs the area of the flats and shops."),
  }),
  cashOnEquityPct: (n) => ({
    words: i18n.t("12 × cash flow ÷ (total cost − loan)"),
    worked: `12 × ${n.cashFlow} ÷ (${n.totalCost} − ${n.loan})`,
    note: i18n.t("Before tax, and without the debt that is repaid."),
    missing: i18n.t("It needs a rent and some equity."),
  }),
  remainingLife: (n) => ({
    words: i18n.t(
      "total life − (valuation year − year built), from 0 to the total life",
    ),
    worked: `${n.totalLife} − (${n.valuationYear} − ${n.yearBuilt})`,
    note: i18n.t(
      "Unless you enter one, the total life is 80 years where most of the area is residential, and else 60.",
    ),
    missing: i18n.t("It needs the year built."),
  }),
  buildingShare: (n) => ({
    words: i18n.t("price − land"),
    worked: `${n.price} − ${n.landShare}`,
    missing: needsLand(),
  }),
  depreciation: (n) => ({
    words: i18n.t("building ÷ remaining useful life, or 0 when none remains"),
    worked: `${n.buildingShare} ÷ ${n.remainingLife}`,
    note: i18n.t("An estimate, not the tax figure."),
    missing: needsYearAndLand(),
  }),
  taxDepreciation: (n) => ({
    words: i18n.t("building × (1 + ancillary costs) × tax rate"),
    worked: `${n.buildingShare} × (1 + ${n.ancillary}) × ${n.taxRate}`,
    note: i18n.t(
      "The rate is 2.5% if built before 1925, 2% up to 2022, and 3% from 2023 (§ 7 (4) EStG).",
    ),
    missing: needsYearAndLand(),
  }),
  worksTaxThreshold: (n) => ({
    words: i18n.t("building × (1 + ancillary costs) × 15% × (1 + VAT)"),
    worked: `${n.buildingShare} × (1 + ${n.ancillary}) × ${n.thresholdRate} × (1 + ${n.vat})`,
    note: i18n.t(
      "Works above it within three years of the purchase are written off over decades, not deducted at once (§ 6 (1) 1a EStG).",
    ),
    missing: needsLand(),
  }),
};

/**
 * `{ words, worked, note }` for one of the `figures` of `scenarioPages`. One that is null has no
 * `worked`, and its note says why.
 */
export function formulaOf(name, page) {
  const { words, worked, note, missing } = FORMULAS[name](numbersAsText(page));
  return page.figures[name] === null
    ? { words, note: missing }
    : { words, worked, note };
}
