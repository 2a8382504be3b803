import { fromCents, sumOf, toCents } from "./cents.js";
import { isFlat, isPremises, totalArea, unitCount } from "./rentRoll.js";

/** What counts where neither the deal nor the buyer's defaults give a value. */
export const BUILT_IN_DEFAULTS = {
  ancillaryPct: 10,
  equityPct: 0,
  interestPct: 4,
  repaymentPct: 2,
  fixedYears: 10,
  mgmtPerUnitMonth: 0,
  reservePerM2Year: 0,
  rentLossPct: 0,
  minCashFlow: 0,
  minDebtCover: null,
  maxFactor: null,
};

function isMostlyResidential(units, area) {
  if (area > 0)
    return sumOf(units, (unit) => (isFlat(unit) ? unit.area : 0)) * 2 > area;
  return units.length === 0 || units.some(isFlat);
}

/**
 * A deal's inputs with every blank filled. Never stored, so it follows later edits. Of `equity`
 * and `equityPct`, the one that does not apply is null.
 */
export function assumptionsOf(
  { units, inputs, defaults },
  area = totalArea(units),
) {
  const usual = (field) => defaults?.[field] ?? BUILT_IN_DEFAULTS[field];
  const own = (field) => inputs?.[field] ?? null;
  const either = (field) => own(field) ?? usual(field);
  const perUnit = toCents(usual("mgmtPerUnitMonth"));
  const byShare = own("equity") === null && usual("equityPct") > 0;

  return {
    ancillaryPct: either("ancillaryPct"),
    equity: byShare ? null : (own("equity") ?? 0),
    equityPct: byShare ? usual("equityPct") : null,
    interestPct: either("interestPct"),
    repaymentPct: either("repaymentPct"),
    fixedYears: either("fixedYears"),
    mgmtPerMonth:
      own("mgmtPerMonth") ??
      fromCents(perUnit * unitCount(units.filter(isPremises))),
    reservePerM2Year: either("reservePerM2Year"),
    rentLossPct: either("rentLossPct"),
    valuationYear: own("valuationYear") ?? new Date().getFullYear(),
    totalLifeYears:
      own("totalLifeYears") ?? (isMostlyResidential(units, area) ? 80 : 60),
    landSharePct: own("landSharePct"),
    minCashFlow: usual("minCashFlow"),
    minDebtCover: usual("minDebtCover"),
    maxFactor: usual("maxFactor"),
  };
}
