// What German law lets a rent reach within three years. See docs/formulas.md for what is left out.
import { fromCents } from "./cents.js";
import { isFlat, isVacant, rentOf } from "./rentRoll.js";

/** § 558 (3) BGB. */
export const rentCapPct = (tightMarket) => (tightMarket ? 15 : 20);

/** § 556d BGB. */
export const RELETTING_MARGIN_PCT = 10;

// § 556f BGB frees flats first let after 1 October 2014.
const FIRST_FREE_YEAR = 2015;

const hundredths = (amount) => Math.round(amount * 100);

export const isInGermany = (property) => property.country === "DE";

/**
 * `{ rent, heldBy }`. `heldBy` names the rule that keeps the rent below the unit's target: "cap",
 * "reference" or "reletting". It is null where the target is reached.
 */
export function achievableRent(unit, { property, inputs }) {
  const target = rentOf(unit, "target");
  const today = rentOf(unit, "current");
  let lowest = { rent: target, heldBy: null };
  if (!isFlat(unit) || target <= today || !isInGermany(property)) return lowest;

  // Products of whole hundredths are exact, so a ceiling loses no cent as it is rounded down.
  function holdAt(cents, heldBy) {
    const rent = Math.max(today, fromCents(Math.floor(cents)));
    if (rent < lowest.rent) lowest = { rent, heldBy };
  }
  const { tightMarket, referenceRentPerM2 } = inputs ?? {};
  const hasReference = referenceRentPerM2 != null && unit.area > 0;
  const referenceAt = (pct) =>
    (hundredths(referenceRentPerM2) * hundredths(unit.area) * pct) / 10_000;

  if (!isVacant(unit)) {
    holdAt((hundredths(today) * (100 + rentCapPct(tightMarket))) / 100, "cap");
    if (hasReference) holdAt(referenceAt(100), "reference");
  } else if (hasReference && tightMarket) {
    // An unknown year counts as old: the lower rent is the safer guess.
    if ((property.yearBuilt ?? 0) < FIRST_FREE_YEAR)
      holdAt(referenceAt(100 + RELETTING_MARGIN_PCT), "reletting");
  }
  return lowest;
}

/** A unit's rent per month in any of the three scenarios. */
export const rentIn = (scenario, unit, deal) =>
  scenario === "achievable"
    ? achievableRent(unit, deal).rent
    : rentOf(unit, scenario);
