import { labels } from "../text/language.js";

export const M2_PER_SQUARE_FOOT = 0.09290304;

const rents = (name, field) => ({
  [name]: { field, months: 1 },
  [`${name}PerYear`]: { field, months: 12 },
  [`${name}PerArea`]: { field, months: 1, perArea: true },
  [`${name}PerAreaYear`]: { field, months: 12, perArea: true },
});

/** What each meaning of a column does to a unit. */
export const MEANINGS = {
  unused: {},
  label: { field: "label" },
  type: { field: "type" },
  area: { field: "area", toM2: 1 },
  areaInFeet: { field: "area", toM2: M2_PER_SQUARE_FOOT },
  ...rents("rent", "currentRent"),
  ...rents("target", "targetRent"),
  parkingRent: { field: "parkingRent", months: 1 },
  charges: { field: "charges", months: 1 },
  count: { field: "standsFor" },
  status: { field: "status" },
};

export const COLUMN_MEANINGS = labels({
  unused: /* i18n */ "Not used",
  label: /* i18n */ "Label",
  type: /* i18n */ "Type",
  area: /* i18n */ "Area in m²",
  areaInFeet: /* i18n */ "Area in square feet",
  rent: /* i18n */ "Current rent per month",
  rentPerYear: /* i18n */ "Current rent per year",
  rentPerArea: /* i18n */ "Current rent per area and month",
  rentPerAreaYear: /* i18n */ "Current rent per area and year",
  target: /* i18n */ "Target rent per month",
  targetPerYear: /* i18n */ "Target rent per year",
  targetPerArea: /* i18n */ "Target rent per area and month",
  targetPerAreaYear: /* i18n */ "Target rent per area and year",
  parkingRent: /* i18n */ "Parking rent, as a unit of its own",
  charges: /* i18n */ "Service charges to take off the rent",
  count: /* i18n */ "Number of units",
  status: /* i18n */ "Let or vacant",
});

const ONE_COLUMN = ["currentRent", "targetRent", "area", "type", "standsFor"];

/** The columns' meanings after the person has chosen one. A rent moves; a label gains a part. */
export function withMeaning(columns, id, meaning) {
  const { field } = MEANINGS[meaning];
  const { table } = columns.find((column) => column.id === id);
  const isReplaced = (column) =>
    column.table === table &&
    ONE_COLUMN.includes(field) &&
    MEANINGS[column.meaning].field === field;
  return {
    ...Object.fromEntries(
      columns.map((column) => [
        column.id,
        isReplaced(column) ? "unused" : column.meaning,
      ]),
    ),
    [id]: meaning,
  };
}
