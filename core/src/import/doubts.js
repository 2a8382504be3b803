// Words what the reader is unsure of. Rows with the same doubt share one sentence.
import { createFormats } from "../text/formats.js";
import { i18n } from "../text/language.js";

const LISTED = 6;
const WRONG_TOTALS_SHOWN = 3;

export const columnName = ({ text, at }) =>
  text || i18n.t("Column {number}", { number: at + 1 });

const listed = (items) =>
  items.slice(0, LISTED).join(", ") + (items.length > LISTED ? ", …" : "");

const SENTENCES = {
  warmOnly: ({ taken }) =>
    i18n.t(
      "“{taken}” seems to include service charges, so it was not taken as the cold rent. Ask for the cold rent, or choose what the columns mean.",
      { taken },
    ),
  warmTaken: ({ taken }) =>
    i18n.t(
      "“{taken}” seems to include service charges. If it does, the deal looks better than it is.",
      { taken },
    ),
  warmRow: ({ count, rows }) =>
    i18n.t(
      "The rent in {count, plural, one {row {rows}} other {rows {rows}}} seems to include service charges. Ask for the cold rent.",
      { count, rows },
    ),
  noRent: () =>
    i18n.t(
      "No column with the current rent was found. Choose it under Columns.",
    ),
  wrongTotal: ({ taken, row, sum, stated }, { number }) =>
    i18n.t(
      "“{taken}”: the rows add up to {sum}, not to the {stated} in row {row}.",
      { taken, row: String(row), sum: number(sum), stated: number(stated) },
    ),
  noHeadings: () =>
    i18n.t(
      "No headings were recognised, so the columns are guessed. Check that the rents do not include service charges.",
    ),
  twoRents: ({ taken, other }) =>
    i18n.t("“{taken}” was taken as the rent, but “{other}” could be meant.", {
      taken,
      other,
    }),
  twoAreas: ({ taken, other }) =>
    i18n.t("“{taken}” was taken as the area, but “{other}” could be meant.", {
      taken,
      other,
    }),
  vagueRent: ({ taken }) =>
    i18n.t(
      "“{taken}” was taken as the cold rent, though its heading does not say so.",
      { taken },
    ),
  otherPeriod: ({ taken }) =>
    i18n.t(
      "“{taken}” seems to be neither by month nor by year, and was not converted.",
      { taken },
    ),
  parkingRent: ({ taken }) =>
    i18n.t(
      "Each amount under “{taken}” became a unit of its own. Check that the flat's rent does not include it.",
      { taken },
    ),
  unusedParking: ({ taken }) =>
    i18n.t("“{taken}” may hold rent, which is not counted.", { taken }),
  oddRate: ({ rate }, { number }) =>
    i18n.t(
      "A typical flat comes to {rate} per m² and month. Check whether the rent is by month, by year or by area.",
      { rate: number(rate) },
    ),
  oddRent: ({ rent }, { number }) =>
    i18n.t(
      "A typical flat comes to {rent} a month. Check whether the rent is by month, by year or by area.",
      { rent: number(rent) },
    ),
  otherSheets: ({ names }) =>
    i18n.t("Only one sheet is read. There seem to be more units on: {names}.", {
      names: listed(names),
    }),
  severalTables: () =>
    i18n.t(
      "This sheet has tables with different columns. Check that no unit is counted twice.",
    ),
  severalBuildings: ({ names }) =>
    i18n.t("The list seems to cover several buildings: {names}.", {
      names: listed(names),
    }),
  sameLabels: ({ names }) =>
    i18n.t("These labels appear more than once: {names}.", {
      names: listed(names),
    }),
  skippedRow: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} holds an amount but was left out.} other {# rows hold an amount but were left out: {rows}.}}",
      { count, rows },
    ),
  unreadable: ({ count, rows, cell }) =>
    i18n.t(
      "“{cell}” could not be read as an amount and was left blank. {count, plural, one {See row {rows}.} other {See rows {rows}.}}",
      { count, rows, cell },
    ),
  guessedNumber: ({ count, rows, cell, number }) =>
    i18n.t(
      "“{cell}” was read as {number}. {count, plural, one {See row {rows}.} other {See rows {rows}.}}",
      { count, rows, cell, number: String(number) },
    ),
  unknownType: ({ count, rows, cell }) =>
    i18n.t(
      "The type “{cell}” is unknown and was taken as residential. {count, plural, one {See row {rows}.} other {See rows {rows}.}}",
      { count, rows, cell },
    ),
  vacantWithRent: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} is vacant but shows a rent.} other {Rows {rows} are vacant but show a rent.}} It is not counted as current rent.",
      { count, rows },
    ),
  letWithoutRent: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} seems to be let but shows no cold rent.} other {Rows {rows} seem to be let but show no cold rent.}}",
      { count, rows },
    ),
  rateWithoutArea: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} has} other {Rows {rows} have}} a rent per area but no area.",
      { count, rows },
    ),
  severalInRow: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} stands} other {Rows {rows} stand}} for several units. Rent and area were taken as their total.",
      { count, rows },
    ),
  shiftedCells: ({ count, rows }) =>
    i18n.t(
      "The cells of {count, plural, one {row {rows}} other {rows {rows}}} do not line up with the headings.",
      { count, rows },
    ),
  openQuote: ({ count, rows }) =>
    i18n.t(
      "A stray quotation mark in {count, plural, one {row {rows}} other {rows {rows}}} may hide units.",
      { count, rows },
    ),
  looksLikeTotal: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} was taken as a unit, but equals} other {Rows {rows} were taken as units, but each equals}} the sum of the rows above.",
      { count, rows },
    ),
  noLabel: ({ count, rows }) =>
    i18n.t(
      "{count, plural, one {Row {rows} has no label but was taken as a unit.} other {Rows {rows} have no label but were taken as units.}}",
      { count, rows },
    ),
  outlier: ({ count, rows }) =>
    i18n.t(
      "The rent or area in {count, plural, one {row {rows}} other {rows {rows}}} is far from the others.",
      { count, rows },
    ),
};

/** `doubt(kind, facts)` notes one. `sentences(locale)` gives them all, the gravest first. */
export function collectDoubts() {
  const byKind = new Map();

  function worded(kind, all, format) {
    const rows = [...new Set(all.map(({ row }) => row))];
    const shown =
      kind === "wrongTotal" ? WRONG_TOTALS_SHOWN : all[0].row ? 1 : all.length;
    return all.slice(0, shown).map(({ taken, other, cell, ...facts }) =>
      SENTENCES[kind](
        {
          ...facts,
          taken: taken && columnName(taken),
          other: other && columnName(other),
          cell: String(cell).slice(0, 40),
          count: rows.length,
          rows: listed(rows),
        },
        format,
      ),
    );
  }

  return {
    doubt(kind, facts = {}) {
      if (!byKind.has(kind)) byKind.set(kind, []);
      byKind.get(kind).push(facts);
    },
    sentences(locale) {
      const format = createFormats(locale);
      const kinds = Object.keys(SENTENCES).filter((kind) => byKind.has(kind));
      return [
        ...new Set(
          kinds.flatMap((kind) => worded(kind, byKind.get(kind), format)),
        ),
      ];
    },
  };
}
