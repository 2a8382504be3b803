import {
  LONGEST_LOAN_YEARS,
  NO_FIGURE,
  counted,
  i18n,
  inYearsAndMonths,
} from "@acquisition-crm/core";
import { format } from "../Common/Text/format";

const askYear = () => ({ words: "enter year built", field: "yearBuilt" });
const askLand = ({ property }) => ({
  words: "enter land value",
  field: property.plotArea == null ? "plotArea" : "landValuePerM2",
});

const money = (value, currency) => format.money(value, currency);
const percent = (value) => format.percent(value);

function payoffTime(months) {
  if (months === null)
    return i18n.t("Not in {LONGEST_LOAN_YEARS} years", { LONGEST_LOAN_YEARS });
  return months === 0 ? i18n.t("No loan") : inYearsAndMonths(months);
}

/** Each figure of a page: `show(value, currency)`, and the field that it `asks` for while unknown. */
export const FIGURES = {
  annualRent: { label: "Annual rent", show: money },
  totalCost: { label: "Total cost", show: money },
  factor: { label: "Factor", show: (value) => format.factor(value) },
  grossYieldPct: { label: "Gross yield", show: percent },
  yieldOnPricePct: {
    label: "Yield on price",
    caption: "As brokers quote it",
    show: percent,
  },
  netYieldPct: { label: "Net yield", show: percent },
  cashFlow: { label: "Cash flow", caption: "Per month", show: money },
  breakEvenPrice: {
    label: "Breaks even at",
    title: "Break-even price",
    show: money,
  },
  loan: { label: "Loan", show: money },
  debtService: { label: "Debt service", caption: "Per month", show: money },
  remainingDebt: {
    label: "Remaining debt",
    caption: "After the fixed years",
    show: money,
  },
  payoffMonths: { label: "Paid off", show: payoffTime },
  remainingLife: {
    label: "Remaining life",
    title: "Remaining useful life",
    asks: askYear,
    show: (years) => (years === null ? NO_FIGURE : counted(years, "year")),
  },
  landShare: { label: "Land", asks: askLand, show: money },
  buildingShare: { label: "Building", show: money },
  depreciation: {
    label: "Depreciation",
    asks: ({ figures }) => figures.buildingShare !== null && askYear(),
    caption: "Estimate per year, not the tax figure",
    show: money,
  },
};
