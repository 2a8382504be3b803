// A limit in words. `figures` is a result of `calculate`.
import { i18n, moneyChange } from "@acquisition-crm/core";
import { format } from "../Common/Text/format";

export const limitTitle = (scenario) =>
  ({
    current: () => i18n.t("My limit · Current"),
    target: () => i18n.t("My limit · Target"),
    achievable: () => i18n.t("My limit · Achievable"),
  })[scenario]();

export function describeDistance({ limit, price }, currency) {
  if (limit === price) return i18n.t("Exactly the price");
  const amount = format.money(Math.abs(moneyChange(price, limit)), currency);
  return limit < price
    ? i18n.t("{amount} below the price", { amount })
    : i18n.t("{amount} above the price", { amount });
}

export function describeCriterion({ limitedBy, assumed }, currency) {
  if (limitedBy === "factor")
    return i18n.t("Set by factor ≤ {value}", {
      value: format.number(assumed.maxFactor),
    });
  if (limitedBy === "debtCover")
    return i18n.t("Set by debt cover ≥ {value}", {
      value: format.number(assumed.minDebtCover),
    });
  return i18n.t("Set by cash flow ≥ {value}", {
    value: format.money(assumed.minCashFlow, currency),
  });
}

export const describeLowering = ({ limitLoweredBy }, currency) =>
  i18n.t("Defects: {amount}", {
    amount: format.money(-limitLoweredBy, currency),
  });

export const whyNoLimit = ({ annualRent }) =>
  annualRent === 0
    ? i18n.t("It needs a unit with its rent.")
    : i18n.t("Set your highest factor in My assumptions.");
