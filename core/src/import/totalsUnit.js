// An offer that gives only totals is kept as one unit that stands for them all.
import { totalsUnitId } from "../entities/ids.js";
import { fromCents, toCents } from "../finance/cents.js";
import { isPremises } from "../finance/rentRoll.js";
import { i18n, labels } from "../text/language.js";
import { creatingUnit } from "./unitEdits.js";

export const RENT_PERIODS = labels({
  month: /* i18n */ "Per month",
  year: /* i18n */ "Per year",
});

export const isTotalsUnit = (unit) =>
  unit.standsFor != null && isPremises(unit);

/** Totals can be typed as long as no single unit has been entered. */
export const takesTotals = (units) =>
  units.length < 2 && units.every(isTotalsUnit);

/** The typed totals, where flats or shops stand beside them and may so count twice. */
export function totalsBesideUnits(propertyId, units) {
  const id = totalsUnitId(propertyId);
  return units.filter(isPremises).length > 1
    ? units.find((unit) => unit.id === id && isTotalsUnit(unit))
    : undefined;
}

/** The totals that a form opens with. */
export const totalsOf = (unit) => ({
  rentPeriod: "month",
  totalRent: unit?.currentRent ?? null,
  totalTarget: unit?.targetRent ?? null,
  totalArea: unit?.area ?? null,
  unitCount: unit?.standsFor ?? null,
});

/** The unit for typed totals, or null where all are blank. */
export function totalsUnit({
  rentPeriod,
  totalRent,
  totalTarget,
  totalArea,
  unitCount,
}) {
  if (
    [totalRent, totalTarget, totalArea, unitCount].every(
      (total) => total == null,
    )
  )
    return null;
  const monthly = (rent) =>
    rent == null
      ? null
      : fromCents(toCents(rent / (rentPeriod === "year" ? 12 : 1)));
  return {
    label: i18n.t("All units"),
    type: "residential",
    area: totalArea ?? null,
    currentRent: monthly(totalRent),
    targetRent: monthly(totalTarget),
    standsFor: unitCount ?? 1,
  };
}

const UNIT_FIELD_OF = {
  totalRent: ["currentRent"],
  totalTarget: ["targetRent"],
  totalArea: ["area"],
  unitCount: ["standsFor"],
  rentPeriod: ["currentRent", "targetRent"],
};

export const TOTALS_FIELDS = Object.keys(UNIT_FIELD_OF);

/** The edits that store a form's totals. Only what has `changed` is written to a `stored` unit. */
export function totalsEdits({ propertyId, stored, totals, changed }) {
  const unit = totalsUnit(totals);
  const fields = TOTALS_FIELDS.filter((name) => name in changed).flatMap(
    (name) => UNIT_FIELD_OF[name],
  );
  if (fields.length === 0 || !(unit || stored)) return [];
  if (!stored)
    return creatingUnit(totalsUnitId(propertyId), { ...unit, propertyId });
  return [
    {
      entity: "Unit",
      id: stored.id,
      fields: unit
        ? Object.fromEntries(fields.map((name) => [name, unit[name]]))
        : { deleted: true },
    },
  ];
}
