// What importing a list does to the units that are already there.
import { totalsUnitId } from "../entities/ids.js";
import { isTotalsUnit } from "./totalsUnit.js";
import { createUnitIds, creatingUnit } from "./unitEdits.js";
import { labelKey } from "./unitLabels.js";

/** Pairs each listed unit with a stored one of its label. Among like labels the area decides. */
function matched(stored, listed) {
  const free = new Map();
  for (const unit of stored) {
    const key = labelKey(unit.label);
    if (!free.has(key)) free.set(key, []);
    free.get(key).push(unit);
  }
  const pairs = new Map();
  const pairBy = (fits) => {
    for (const unit of listed.filter((one) => !pairs.has(one))) {
      const alike = free.get(labelKey(unit.label)) ?? [];
      const at = alike.findIndex((before) => fits(before, unit));
      if (at >= 0) pairs.set(unit, alike.splice(at, 1)[0]);
    }
  };
  if (stored.length > 0) {
    pairBy((a, b) => a.area === b.area && a.currentRent === b.currentRent);
    pairBy((a, b) => a.area === b.area);
    pairBy(() => true);
  }
  return pairs;
}

const differInTarget = (before, unit) =>
  before.targetRent != null &&
  unit.targetRent != null &&
  before.targetRent !== unit.targetRent;

/** What the list leaves open never erases what is stored. */
function changesTo(before, unit, { typeIsGuessed, takeTargets }) {
  const stated = {
    type: typeIsGuessed ? null : unit.type,
    area: unit.area,
    currentRent:
      unit.currentRent === 0 && before.currentRent == null
        ? null
        : unit.currentRent,
    targetRent:
      takeTargets || before.targetRent == null ? unit.targetRent : null,
    standsFor: unit.standsFor,
  };
  return Object.fromEntries(
    Object.entries(stated).filter(
      ([field, value]) => value != null && value !== before[field],
    ),
  );
}

/**
 * One step for each unit, `{ action, unit, before, changes }`, where `action` is "add", "change",
 * "same", "keep" or "remove" and `unit` is how it ends up. `units` is the deal after the import.
 */
export function planImport(
  stored,
  roll,
  { takeTargets = false, removeMissing = false } = {},
) {
  const pairs = matched(stored, roll.units);
  const listed = roll.units.map((unit) => {
    const before = pairs.get(unit);
    if (!before) return { action: "add", unit };
    const changes = changesTo(before, unit, {
      typeIsGuessed: roll.untyped.has(unit),
      takeTargets,
    });
    const action = Object.keys(changes).length > 0 ? "change" : "same";
    return { action, unit: { ...before, ...changes }, before, changes };
  });

  const paired = new Set(pairs.values());
  const missing = stored.filter((unit) => !paired.has(unit));
  const steps = [
    ...listed,
    ...missing.map((unit) => ({
      action: removeMissing || isTotalsUnit(unit) ? "remove" : "keep",
      unit,
      before: unit,
    })),
  ];
  return {
    steps,
    units: steps
      .filter(({ action }) => action !== "remove")
      .map(({ unit }) => unit),
    missing: missing.filter((unit) => !isTotalsUnit(unit)).length,
    otherTargets: [...pairs].filter(([unit, before]) =>
      differInTarget(before, unit),
    ).length,
  };
}

/** The edits that carry out a plan's steps. `deleted` are the units that can still be restored. */
export function importEdits(propertyId, steps, deleted, now) {
  const live = steps.flatMap(({ before }) => before ?? []);
  const idFor = createUnitIds(propertyId, live, deleted);
  const importedAt = new Date(now).toISOString();
  const addsUnits = steps.some(({ action }) => action === "add");
  const edits = steps.flatMap(({ action, unit, changes }) => {
    if (action === "add")
      return creatingUnit(idFor(unit.label), {
        ...unit,
        propertyId,
        importedAt,
      });
    const fields =
      action === "remove"
        ? { deleted: true }
        : { ...changes, ...(addsUnits && unit.importedAt && { importedAt }) };
    return Object.keys(fields).length > 0
      ? { entity: "Unit", id: unit.id, fields }
      : [];
  });

  // It also replaces the totals that another device has typed and not sent yet.
  const id = totalsUnitId(propertyId);
  const knowsTotals = [...live, ...deleted].some((unit) => unit.id === id);
  const fields = { propertyId, deleted: true, deletedBy: "undo" };
  return edits.length === 0 || knowsTotals
    ? edits
    : [...edits, { entity: "Unit", id, fields }];
}
