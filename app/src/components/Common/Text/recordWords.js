// What a person calls each kind of record.
import {
  DAYS_UNTIL_ERASED,
  QUESTIONS,
  currencyOf,
  declarationOf,
  i18n,
  labels,
} from "@acquisition-crm/core";
import { format } from "./format";

const NOUNS = labels({
  Activity: /* i18n */ "Note",
  Answer: /* i18n */ "Viewing answer",
  CalcInputs: /* i18n */ "Calculation",
  Contact: /* i18n */ "Contact",
  Defaults: /* i18n */ "My assumptions",
  Defect: /* i18n */ "Defect",
  Offer: /* i18n */ "Offer",
  Property: /* i18n */ "Property",
  PropertyContact: /* i18n */ "Link to a contact",
  Task: /* i18n */ "Task",
  Unit: /* i18n */ "Unit",
  UnitVisit: /* i18n */ "Note on a flat",
  Viewing: /* i18n */ "Viewing",
  document: /* i18n */ "Document",
  photo: /* i18n */ "Photo",
  voice: /* i18n */ "Voice note",
  entry: /* i18n */ "Entry",
});

// In the order in which they are listed.
const COUNTED = {
  Unit: (count) =>
    i18n.t("{count, plural, one {# unit} other {# units}}", { count }),
  Viewing: (count) =>
    i18n.t("{count, plural, one {# viewing} other {# viewings}}", { count }),
  Answer: (count) =>
    i18n.t("{count, plural, one {# answer} other {# answers}}", { count }),
  Defect: (count) =>
    i18n.t("{count, plural, one {# defect} other {# defects}}", { count }),
  Offer: (count) =>
    i18n.t("{count, plural, one {# offer} other {# offers}}", { count }),
  photo: (count) =>
    i18n.t("{count, plural, one {# photo} other {# photos}}", { count }),
  voice: (count) =>
    i18n.t("{count, plural, one {# voice note} other {# voice notes}}", {
      count,
    }),
  document: (count) =>
    i18n.t("{count, plural, one {# document} other {# documents}}", { count }),
  Activity: (count) =>
    i18n.t("{count, plural, one {# history entry} other {# history entries}}", {
      count,
    }),
};

/** The entity, or for a file its kind. */
export const kindOf = ({ entity, record }) =>
  entity === "Media" ? record.kind : entity;

function nounOf(item) {
  const isNote = item.entity !== "Activity" || item.record.type === "note";
  return (isNote && NOUNS[kindOf(item)]) || NOUNS.entry;
}

/** The property that an item `{ entity, record, owners }` belongs to. */
export const propertyOf = ({ owners }) =>
  owners.find(({ entity }) => entity === "Property")?.record;

function nameOf(item) {
  const { entity, record } = item;
  if (record.erased) return null;
  if (entity === "Viewing")
    return record.startedAt && format.date(record.startedAt);
  if (entity === "Offer")
    return format.money(record.amount, currencyOf(propertyOf(item)?.country));
  return (
    record[declarationOf(entity).nameField] ??
    record.caption ??
    QUESTIONS[record.questionKey]
  );
}

/** "Unit: Flat 1", or the noun alone for a record without a name. */
export const titleOf = (item) =>
  [nounOf(item), nameOf(item)].filter(Boolean).join(": ");

/** ["2 photos", "1 voice note"] for ["photo", "voice", "photo"]. */
export const countedKinds = (kinds) =>
  Object.entries(COUNTED).flatMap(([kind, counted]) => {
    const { length } = kinds.filter((one) => one === kind);
    return length > 0 ? counted(length) : [];
  });

/** "2 units, 1 viewing, 14 photos" for a list of `{ entity, record }`. */
export const countsOf = (contents) =>
  countedKinds(contents.map(kindOf)).join(", ");

/** The sentence on what goes with a record, or nothing. */
export function whatGoesWith(contents) {
  const counts = countsOf(contents);
  return counts && i18n.t("Deleted with it: {counts}.", { counts });
}

export const howToRestore = () =>
  i18n.t("You can restore it for {days} days, under More › Recently deleted.", {
    days: DAYS_UNTIL_ERASED,
  });
