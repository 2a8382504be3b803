// The prices that a rent carries. `basis` holds `surplus`, `annualRent` and `works`, in cents.
import { isInGermany } from "./achievableRent.js";
import { denoised, roundedDown, toCents } from "./cents.js";

/** The highest price whose loan costs `instalment` cents a month: ±Infinity for any and for none. */
function priceCarriedBy(instalment, works, assumed) {
  const { interestPct, repaymentPct, equity, equityPct, ancillaryPct } =
    assumed;
  const annuityPct = denoised(interestPct + repaymentPct);
  if (instalment < 0) return -Infinity;
  if (annuityPct === 0 || equityPct === 100) return Infinity;

  const loan = (instalment * 1200) / annuityPct;
  const totalCost =
    equityPct === null
      ? loan + toCents(equity)
      : (loan * 100) / denoised(100 - equityPct);
  return roundedDown((denoised(totalCost) - works) / (100 + ancillaryPct));
}

export function breakEvenPrice({ surplus, works }, assumed) {
  const price = priceCarriedBy(surplus, works, assumed);
  return surplus > 0 && price >= 0 && price < Infinity ? price : null;
}

/** The highest price that meets all of the buyer's criteria, and the one that sets it. */
export function limitOf({ surplus, annualRent, works }, assumed) {
  const { minCashFlow, minDebtCover, maxFactor } = assumed;
  const carriedBy = (instalment) => priceCarriedBy(instalment, works, assumed);
  const prices = {
    cashFlow: carriedBy(surplus - toCents(minCashFlow)),
    debtCover: minDebtCover ? carriedBy(surplus / minDebtCover) : Infinity,
    factor:
      maxFactor === null
        ? Infinity
        : roundedDown((denoised(maxFactor * annualRent) - works) / 100),
  };
  const lowest = Math.min(...Object.values(prices));
  if (annualRent === 0 || lowest === Infinity)
    return { limit: null, limitedBy: null };
  return {
    limit: Math.max(0, lowest),
    limitedBy: Object.keys(prices).find((name) => prices[name] === lowest),
  };
}

/** The scenarios that a property has a page for. */
export const scenariosOf = (property) =>
  isInGermany(property)
    ? ["current", "target", "achievable"]
    : ["current", "target"];

/** The scenario whose limit stands for the deal: the buyer's choice, where the property has it. */
export function limitScenarioOf({ property, defaults }) {
  const scenarios = scenariosOf(property);
  const chosen = defaults?.limitScenario;
  return scenarios.includes(chosen) ? chosen : scenarios[scenarios.length - 1];
}
