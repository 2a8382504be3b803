import { i18n } from "@acquisition-crm/core";
import { asTyped } from "./useNumberInput";

const ofProperty = { entity: "Property" };

const INPUTS = {
  ancillaryPct: () => ({ label: i18n.t("Ancillary costs"), kind: "percent" }),
  transferTaxPct: () => ({ label: i18n.t("Transfer tax"), kind: "percent" }),
  notaryPct: () => ({
    label: i18n.t("Notary and land register"),
    kind: "percent",
  }),
  brokerPct: () => ({ label: i18n.t("Broker's fee"), kind: "percent" }),
  mgmtPerMonth: () => ({
    label: i18n.t("Management per month"),
    kind: "money",
  }),
  mgmtPerUnitMonth: () => ({
    label: i18n.t("Management per month"),
    caption: i18n.t("Per flat or shop"),
    kind: "money",
  }),
  reservePerM2Year: () => ({
    label: i18n.t("Reserve per m² and year"),
    kind: "moneyPerArea",
  }),
  rentLossPct: () => ({
    label: i18n.t("Rent loss"),
    caption: i18n.t("Vacancy, arrears"),
    kind: "percent",
  }),
  referenceRentPerM2: () => ({
    label: i18n.t("Local reference rent per m²"),
    kind: "moneyPerArea",
  }),
  equity: () => ({ label: i18n.t("Equity"), kind: "money" }),
  equityPct: () => ({
    label: i18n.t("Equity"),
    caption: i18n.t("Of the total cost"),
    kind: "percent",
  }),
  interestPct: () => ({ label: i18n.t("Interest"), kind: "percent" }),
  repaymentPct: () => ({ label: i18n.t("Repayment"), kind: "percent" }),
  fixedYears: () => ({ label: i18n.t("Fixed-rate years"), kind: "integer" }),
  minCashFlow: () => ({
    label: i18n.t("Lowest cash flow"),
    caption: i18n.t("Per month"),
    kind: "money",
  }),
  minDebtCover: () => ({
    label: i18n.t("Lowest debt cover"),
    kind: "ratio",
  }),
  maxFactor: () => ({
    label: i18n.t("Highest factor"),
    kind: "ratio",
  }),
  yearBuilt: () => ({
    label: i18n.t("Year built"),
    kind: "integer",
    ...ofProperty,
  }),
  valuationYear: () => ({ label: i18n.t("Valuation year"), kind: "integer" }),
  totalLifeYears: () => ({
    label: i18n.t("Total life"),
    caption: i18n.t("In years"),
    kind: "integer",
  }),
  plotArea: () => ({ label: i18n.t("Plot area"), kind: "area", ...ofProperty }),
  landValuePerM2: () => ({
    label: i18n.t("Land value per m²"),
    kind: "moneyPerArea",
    ...ofProperty,
  }),
  landSharePct: () => ({
    label: i18n.t("Land share"),
    caption: i18n.t("Overrides the plot"),
    kind: "percent",
  }),
};

/** A field's label, caption, kind and unit, for a deal and for My assumptions alike. */
export function inputOf(field, currency) {
  const input = INPUTS[field]();
  const units = {
    money: currency,
    moneyPerArea: currency,
    percent: "%",
    area: "m²",
  };
  return { unit: units[input.kind], ...input };
}

/** The placeholder of a blank field that stands for `value`. */
export const assumedAs = (value, kind) =>
  value == null
    ? undefined
    : i18n.t("assumed {value}", { value: asTyped(value, kind) });
