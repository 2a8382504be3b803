import { listedUnitId } from "../entities/ids.js";
import { labelKey } from "./unitLabels.js";

const BLANK = {
  area: null,
  currentRent: null,
  targetRent: null,
  standsFor: null,
};

/**
 * The edits that make a unit which another device may be making too. Only its figures count as a
 * person's, so a blank erases nothing that was typed there, and a deletion there holds.
 */
export const creatingUnit = (id, { propertyId, label, type, ...figures }) => [
  {
    entity: "Unit",
    id,
    fields: { ...BLANK, propertyId, label, type, deleted: false },
    automatic: true,
  },
  { entity: "Unit", id, fields: figures },
];

/** Gives `idFor(label)`: the label's first id that no other unit has, or has had. */
export function createUnitIds(propertyId, live, deleted) {
  const taken = new Set(live.map(({ id }) => id));
  const deletedKeys = new Map(
    deleted.map(({ id, label }) => [id, labelKey(label ?? "")]),
  );
  const tried = new Map();
  return (label) => {
    const key = labelKey(label);
    for (;;) {
      tried.set(key, (tried.get(key) ?? 0) + 1);
      const id = listedUnitId(propertyId, key, tried.get(key));
      if (!taken.has(id) && (deletedKeys.get(id) ?? key) === key) return id;
    }
  };
}
