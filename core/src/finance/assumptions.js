import { totalArea } from "./rentRoll.js";

function isMostlyResidential(units) {
  const homes = units.filter((unit) => unit.type === "residential");
  const area = totalArea(units);
  if (area > 0) return totalArea(homes) * 2 > area;
  return units.length === 0 || homes.length > 0;
}

/** What an empty input stands for. Never stored, so it follows later edits. */
const defaultInputs = (units) => ({
  ancillaryPct: 10,
  equity: 0,
  interestPct: 4,
  repaymentPct: 2,
  fixedYears: 10,
  mgmtPerMonth: 0,
  reservePerM2Year: 0,
  valuationYear: new Date().getFullYear(),
  totalLifeYears: isMostlyResidential(units) ? 80 : 60,
  landSharePct: null,
});

export function withDefaults(inputs, units) {
  const defaults = Object.entries(defaultInputs(units));
  return Object.fromEntries(
    defaults.map(([field, value]) => [field, inputs?.[field] ?? value]),
  );
}
