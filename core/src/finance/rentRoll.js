import { fromCents, sumOf, toCents } from "./cents.js";
import { i18n } from "../text/language.js";

export const RENT_FIELDS = { current: "currentRent", target: "targetRent" };

/** A blank target keeps the current rent; a typed 0 is 0. */
export const rentOf = (unit, scenario) =>
  (scenario === "target" ? unit.targetRent : null) ?? unit.currentRent ?? 0;

/** Rent per m², or null without an area. */
export const rentPerArea = (rent, area) => (area > 0 ? rent / area : null);

export const totalRent = (units, scenario) =>
  sumOf(units, (unit) => rentOf(unit, scenario));

export const totalArea = (units) => sumOf(units, (unit) => unit.area);

export const isFlat = (unit) => unit.type === "residential";

/** A flat or a shop, as against a place to park. */
export const isPremises = (unit) => isFlat(unit) || unit.type === "commercial";

export const isVacant = (unit) => !unit.currentRent;

/** How many units these rows are, where a row of totals stands for several. */
export const unitCount = (units) => sumOf(units, (unit) => unit.standsFor ?? 1);

/** `{ unit, targetRent }` at one rent per m², for each flat that has an area. */
export const targetsAt = (units, rentPerM2) =>
  units
    .filter((unit) => isFlat(unit) && unit.area > 0)
    .map((unit) => ({
      unit,
      targetRent: fromCents(toCents(rentPerM2 * unit.area)),
    }));

const digitsPadded = (label) =>
  label.toLowerCase().replace(/\d+/g, (digits) => digits.padStart(12, "0"));

// A keystroke in one rent sorts all units again, and leaves the other records as they are.
const sortKeys = new WeakMap();

function sortKeyOf(unit) {
  const known = sortKeys.get(unit);
  if (known !== undefined) return known;
  const key = digitsPadded(unit.label) + unit.id;
  sortKeys.set(unit, key);
  return key;
}

/** "Flat 2" before "Flat 10". */
export function inLabelOrder(units) {
  return units
    .map((unit) => ({ unit, key: sortKeyOf(unit) }))
    .sort((a, b) => (a.key < b.key ? -1 : Number(a.key > b.key)))
    .map(({ unit }) => unit);
}

/** Flats, then shops, then parking. Units of one type keep their order. */
export const flatsFirst = (units) => [
  ...units.filter(isFlat),
  ...units.filter((unit) => isPremises(unit) && !isFlat(unit)),
  ...units.filter((unit) => !isPremises(unit)),
];

/** Counts on from the label before: "Flat 09" gives "Flat 10". Skips labels in use. */
export function nextUnitLabel(
  units,
  previousLabel = inLabelOrder(units).at(-1)?.label,
) {
  const taken = new Set(units.map((unit) => unit.label));
  const numbered = /^(.*?)(\d{1,9})$/.exec(previousLabel ?? "");
  const [, stem, digits] = numbered ?? [
    null,
    `${i18n.t("Unit")} `,
    String(units.length),
  ];
  for (let number = Number(digits) + 1; ; number += 1) {
    const label = stem + String(number).padStart(digits.length, "0");
    if (!taken.has(label)) return label;
  }
}
