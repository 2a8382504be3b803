import { LONGEST_LOAN_YEARS, NO_FIGURE, i18n } from "@acquisition-crm/core";
import { format } from "../Common/Text/format";

const askYear = () => ({
  words: i18n.t("enter year built"),
  field: "yearBuilt",
  fold: "life",
});
const askLand = ({ property }) => ({
  words: i18n.t("enter land value"),
  field: property.plotArea == null ? "plotArea" : "landValuePerM2",
  fold: "allocation",
});

const money = (value, currency) => format.money(value, currency);
const whole = (value, currency) => format.wholeMoney(value, currency);
const percent = (value) => format.percent(value);
const perMonth = () => i18n.t("Per month");

function payoffTime(months) {
  if (months === null)
    return i18n.t("Not in {years} years", { years: LONGEST_LOAN_YEARS });
  if (months === 0) return i18n.t("No loan");
  const [years, rest] = [Math.floor(months / 12), months % 12];
  return [
    years > 0 && inYears(years),
    rest > 0 &&
      i18n.t("{count, plural, one {# month} other {# months}}", {
        count: rest,
      }),
  ]
    .filter(Boolean)
    .join(", ");
}

const inYears = (count) =>
  count === null
    ? NO_FIGURE
    : i18n.t("{count, plural, one {# year} other {# years}}", { count });

/**
 * Each figure of a page: `show(value, currency)`, and the field that it `asks` for while unknown.
 * One that is `large` has no cents in its row, and keeps them in its formula.
 */
export const FIGURES = {
  limit: { label: () => i18n.t("My limit"), show: money },
  breakEvenPrice: {
    label: () => i18n.t("Breaks even at"),
    title: () => i18n.t("Break-even price"),
    show: money,
  },
  annualRent: { label: () => i18n.t("Annual rent"), show: money, large: true },
  totalCost: { label: () => i18n.t("Total cost"), show: money, large: true },
  works: { label: () => i18n.t("Works at purchase"), show: money, large: true },
  factor: {
    label: () => i18n.t("Factor"),
    show: (value) => format.factor(value),
  },
  grossYieldPct: { label: () => i18n.t("Gross yield"), show: percent },
  yieldOnPricePct: {
    label: () => i18n.t("Yield on price"),
    caption: () => i18n.t("As brokers quote it"),
    show: percent,
  },
  netYieldPct: { label: () => i18n.t("Net yield"), show: percent },
  cashFlow: {
    label: () => i18n.t("Cash flow"),
    caption: perMonth,
    show: money,
  },
  loan: { label: () => i18n.t("Loan"), show: money, large: true },
  debtService: {
    label: () => i18n.t("Debt service"),
    caption: perMonth,
    show: money,
  },
  remainingDebt: {
    label: () => i18n.t("Remaining debt"),
    caption: () => i18n.t("After the fixed years"),
    show: money,
    large: true,
  },
  payoffMonths: { label: () => i18n.t("Paid off"), show: payoffTime },
  rentLoss: {
    label: () => i18n.t("Rent lost"),
    caption: perMonth,
    show: money,
  },
  surplus: {
    label: () => i18n.t("Surplus"),
    caption: () => i18n.t("Per month, before the loan"),
    show: money,
  },
  debtCover: {
    label: () => i18n.t("Debt cover"),
    show: (value) => format.points(value),
  },
  loanToPricePct: { label: () => i18n.t("Loan to price"), show: percent },
  pricePerM2: { label: () => i18n.t("Price per m²"), show: money },
  cashOnEquityPct: { label: () => i18n.t("Cash on equity"), show: percent },
  remainingLife: {
    label: () => i18n.t("Remaining life"),
    title: () => i18n.t("Remaining useful life"),
    asks: askYear,
    show: inYears,
  },
  landShare: {
    label: () => i18n.t("Land"),
    asks: askLand,
    show: money,
    large: true,
  },
  buildingShare: { label: () => i18n.t("Building"), show: money, large: true },
  depreciation: {
    label: () => i18n.t("Depreciation"),
    asks: ({ figures }) => figures.buildingShare !== null && askYear(),
    caption: () => i18n.t("Estimate per year, not the tax figure"),
    show: money,
    large: true,
  },
  taxDepreciation: {
    label: () => i18n.t("Tax depreciation"),
    caption: () => i18n.t("Per year"),
    asks: (page) =>
      page.figures.buildingShare === null ? askLand(page) : askYear(),
    show: money,
    large: true,
  },
  worksTaxThreshold: {
    label: () => i18n.t("Tax threshold"),
    caption: () => i18n.t("For works within three years"),
    asks: askLand,
    show: money,
    large: true,
  },
};

export const showInRow = ({ large, show }) => (large ? whole : show);
