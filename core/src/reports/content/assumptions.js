import { isInGermany } from "../../finance/achievableRent.js";
import { i18n } from "../../text/language.js";

/** Every input that the figures rest on. `isDefault` marks one that was not entered for this deal. */
export function assumptionRows({ property, inputs }, assumed, figure, options) {
  const row = (key, label, kind, value = assumed[key]) => ({
    key,
    label,
    ...figure(kind, value),
    isDefault: value != null && (inputs?.[key] ?? property[key]) == null,
  });
  const ofProperty = (key, label, kind) => row(key, label, kind, property[key]);

  const lawfulRent = () => [
    row(
      "tightMarket",
      i18n.t("Tight housing market"),
      "words",
      inputs?.tightMarket ? i18n.t("Yes") : i18n.t("No"),
    ),
    row(
      "referenceRentPerM2",
      i18n.t("Reference rent per m²"),
      "cents",
      inputs?.referenceRentPerM2,
    ),
  ];
  const criteria = () => [
    row("minCashFlow", i18n.t("Lowest cash flow per month"), "cents"),
    row("minDebtCover", i18n.t("Lowest debt cover"), "factor"),
    row("maxFactor", i18n.t("Highest factor"), "factor"),
  ];

  return [
    row("ancillaryPct", i18n.t("Ancillary costs"), "rate"),
    assumed.equityPct === null
      ? row("equity", i18n.t("Equity"), "amount")
      : row("equityPct", i18n.t("Equity, of the total cost"), "rate"),
    row("interestPct", i18n.t("Interest"), "rate"),
    row("repaymentPct", i18n.t("Repayment"), "rate"),
    row("fixedYears", i18n.t("Fixed-rate years"), "count"),
    row("mgmtPerMonth", i18n.t("Management per month"), "cents"),
    row("reservePerM2Year", i18n.t("Reserve per m² and year"), "cents"),
    row("rentLossPct", i18n.t("Rent loss"), "rate"),
    ...(isInGermany(property) ? lawfulRent() : []),
    row("valuationYear", i18n.t("Valuation year"), "year"),
    row("totalLifeYears", i18n.t("Total life"), "years"),
    assumed.landSharePct === null
      ? ofProperty("landValuePerM2", i18n.t("Land value per m²"), "cents")
      : row("landSharePct", i18n.t("Land share"), "rate"),
    ...(options.withLimit ? criteria() : []),
  ];
}
