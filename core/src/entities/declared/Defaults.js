import { amount, between, oneOf, percent } from "../fieldTypes.js";
import { sharedInputs } from "./CalcInputs.js";

/** My assumptions: an account's one record, under DEFAULTS_ID. */
export const Defaults = {
  fields: () => ({
    ...sharedInputs(),
    equityPct: percent.nullish(),
    mgmtPerUnitMonth: amount.nullish(),
    minCashFlow: amount.nullish(),
    minDebtCover: between(0, 10).nullish(),
    maxFactor: between(0, 200).nullish(),
    limitScenario: oneOf(["current", "target", "achievable"]).nullish(),
  }),
  implicit: true,
};
