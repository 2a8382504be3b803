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

// Products of whole hundredths are exact, so a ceiling loses no cent as it is rounded down.
const raisedRent = (rent, pct) =>
  fromCents(Math.floor((hundredths(rent) * (100 + pct)) / 100));

const referenceRent = (perArea, area, pct) =>
  perArea == null || !area
    ? Infinity
    : fromCents(
        Math.floor(
          (hundredths(perArea) * hundredths(area) * (100 + pct)) / 10_000,
        ),
      );

const lower = (held, rent, heldBy) =>
  rent < held.rent ? { rent, heldBy } : held;

/**
 * `{ rent, heldBy }`. `heldBy` names the rule that keeps the rent below the unit's target: "cap",
 * "reference" or "reletting". It is null where the target is reached.
 */
export function achievableRent(unit, { property, inputs }) {
  const today = rentOf(unit, "current");
  const target = { rent: rentOf(unit, "target"), heldBy: null };
  if (!isFlat(unit) || target.rent <= today || !isInGermany(property))
    return target;
  const tightMarket = inputs?.tightMarket;
  const perArea = inputs?.referenceRentPerM2;

  if (!isVacant(unit)) {
    const cap = raisedRent(today, rentCapPct(tightMarket));
    const reference = Math.max(today, referenceRent(perArea, unit.area, 0));
    return reference < cap
      ? lower(target, reference, "reference")
      : lower(target, cap, "cap");
  }
  // An unknown year counts as old: the lower rent is the safer guess.
  if (!tightMarket || property.yearBuilt >= FIRST_FREE_YEAR) return target;
  const brake = referenceRent(perArea, unit.area, RELETTING_MARGIN_PCT);
  return lower(target, brake, "reletting");
}

/** A unit's rent per month in any of the three scenarios. */
export const rentIn = (scenario, unit, deal) =>
  scenario === "achievable"
    ? achievableRent(unit, deal).rent
    : rentOf(unit, scenario);
