import { LIMITS } from "../../limits.js";
import { amount, id, percent, wholeBetween } from "../fieldTypes.js";

export const CalcInputs = {
  fields: () => ({
    propertyId: id,
    ancillaryPct: percent.nullish(),
    equity: amount.nullish(),
    interestPct: percent.nullish(),
    repaymentPct: percent.nullish(),
    fixedYears: wholeBetween(1, 50).nullish(),
    mgmtPerMonth: amount.nullish(),
    reservePerM2Year: amount.nullish(),
    valuationYear: wholeBetween(LIMITS.earliestYear, 2200).nullish(),
    totalLifeYears: wholeBetween(1, 500).nullish(),
    landSharePct: percent.nullish(),
  }),
  owners: { propertyId: "Property" },
  implicit: true,
};
