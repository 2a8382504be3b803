import { UNIT_TYPES } from "../entities/vocabulary.js";
import { flatsFirst, isPremises, nextUnitLabel } from "../finance/rentRoll.js";
import { i18n } from "../text/language.js";

/** How many alike units one form may add. */
export const MOST_ALIKE = 200;

/** The label and type that a new unit starts with: the next flat, or the next of what there is. */
export function nextUnit(
  units,
  type = flatsFirst(units)[0]?.type ?? "residential",
) {
  const alike = units.filter((unit) => unit.type === type && !unit.standsFor);
  const stem = isPremises({ type }) ? i18n.t("Unit") : UNIT_TYPES[type];
  const last = alike.filter(({ label }) => /\d$/.test(label)).pop();
  return {
    label: nextUnitLabel(units, last?.label ?? `${stem} ${alike.length}`),
    type,
  };
}

/** The labels of `count` alike units: "Garage" gives "Garage 1" to "Garage 6", and "TG 4" counts on. */
export function labelsOfAlike(units, label, count) {
  if (count <= 1) return [label];
  const labels = /\d$/.test(label) ? [label] : [];
  while (labels.length < count)
    labels.push(
      nextUnitLabel(units, labels[labels.length - 1] ?? `${label} 0`),
    );
  return labels;
}
