import { UNIT_TYPES, i18n, labels } from "@acquisition-crm/core";
import { format } from "../../Common/Text/format";

const ACTIONS = labels({
  add: /* i18n */ "New in this list",
  same: /* i18n */ "Unchanged",
  keep: /* i18n */ "Not in this list, stays",
  remove: /* i18n */ "Is removed",
});

const FIELDS = labels({
  type: /* i18n */ "Type",
  area: /* i18n */ "Area",
  currentRent: /* i18n */ "Current rent",
  targetRent: /* i18n */ "Target rent",
  standsFor: /* i18n */ "Number of units",
});

/** What a step of `planImport` does to a unit, with a line for each change. */
export function describeStep({ action, before, changes }, currency) {
  if (action !== "change") return ACTIONS[action];
  const money = (rent) => format.money(rent, currency);
  const show = {
    type: (type) => UNIT_TYPES[type],
    area: format.area,
    currentRent: money,
    targetRent: money,
    standsFor: format.number,
  };
  return Object.entries(changes)
    .map(
      ([field, value]) =>
        `${FIELDS[field]}: ${show[field](before[field])} → ${show[field](value)}`,
    )
    .join("\n");
}

/** How many units each action touches, such as "2 new · 1 changed". */
export function describePlan({ steps }) {
  const countOf = (wanted) =>
    steps.filter(({ action }) => action === wanted).length;
  const [added, changed, removed, kept] = [
    "add",
    "change",
    "remove",
    "keep",
  ].map(countOf);
  return (
    [
      added > 0 && i18n.t("{count} new", { count: added }),
      changed > 0 && i18n.t("{count} changed", { count: changed }),
      removed > 0 && i18n.t("{count} removed", { count: removed }),
      kept > 0 && i18n.t("{count} not in this list", { count: kept }),
    ]
      .filter(Boolean)
      .join(" · ") || i18n.t("Nothing changes")
  );
}
