import { z } from "zod";
import { LIMITS } from "../../limits.js";
import { amount, id, percent, text, wholeBetween } from "../fieldTypes.js";

/** What a deal and the buyer's defaults both have. */
export const sharedInputs = () => ({
  ancillaryPct: percent.nullish(),
  federalState: text(LIMITS.shortText).nullish(),
  transferTaxPct: percent.nullish(),
  notaryPct: percent.nullish(),
  brokerPct: percent.nullish(),
  interestPct: percent.nullish(),
  repaymentPct: percent.nullish(),
  fixedYears: wholeBetween(1, 50).nullish(),
  reservePerM2Year: amount.nullish(),
  rentLossPct: percent.nullish(),
});

export const CalcInputs = {
  fields: () => ({
    propertyId: id,
    ...sharedInputs(),
    equity: amount.nullish(),
    mgmtPerMonth: amount.nullish(),
    tightMarket: z.boolean().nullish(),
    referenceRentPerM2: amount.nullish(),
    valuationYear: wholeBetween(LIMITS.earliestYear, 2200).nullish(),
    totalLifeYears: wholeBetween(1, 500).nullish(),
    landSharePct: percent.nullish(),
  }),
  owners: { propertyId: "Property" },
  implicit: true,
};
