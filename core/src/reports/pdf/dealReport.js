import { i18n } from "../../text/language.js";
import { defectTable } from "./defectTable.js";
import { firstPage } from "./firstPage.js";
import {
  INK,
  muted,
  note,
  number,
  pages,
  photoRows,
  shaded,
  small,
  table,
  together,
  valueTable,
  words,
} from "./parts.js";

const SHORT_TABLE_ROWS = 12;

const numbers = (figures) => figures.map((figure) => number(figure));
const numberColumn = (share) => (name) => ({ share, name, isNumber: true });

function rentRollTable({ rentRoll, scenarios, currency }) {
  if (rentRoll.rows.length === 0) return [];
  const unitCell = ({ unit, isVacant }) => ({
    text: [
      words(unit.label),
      ...(unit.standsFor > 1
        ? [
            small(
              `  ${i18n.t("{count, plural, one {# unit} other {# units}}", { count: unit.standsFor })}`,
            ),
          ]
        : []),
      ...(isVacant
        ? [small(`  ${i18n.t("Vacant")}`, { color: INK.plum, bold: true })]
        : []),
    ],
  });
  const [current, ...others] = scenarios.map(({ name }) => name);
  const inOrder = ([today, ...later], perArea) => [
    number(today),
    perArea,
    ...numbers(later),
  ];

  return [
    table({
      title: i18n.t("Rent roll"),
      detail: i18n.t("Net cold rent per month, in {currency}", { currency }),
      columns: [
        { share: 64 - 13 * scenarios.length, name: i18n.t("Unit") },
        { share: 16, name: i18n.t("Type") },
        numberColumn(11.5)(i18n.t("Area (m²)")),
        numberColumn(13)(current),
        numberColumn(8.5)(i18n.t("per m²")),
        ...others.map(numberColumn(13)),
      ],
      rows: [
        ...rentRoll.rows.map((row) => [
          unitCell(row),
          muted(row.type),
          number(row.area),
          ...inOrder(row.rents, number(row.perArea, { color: INK.muted })),
        ]),
        shaded([
          words(i18n.t("Total")),
          words(""),
          number(rentRoll.area),
          ...inOrder(rentRoll.rents, words("")),
        ]),
      ],
    }),
    ...note(
      rentRoll.hasParkingArea &&
        i18n.t("The total area includes garages and parking spaces."),
    ),
  ];
}

const followUpTable = ({ financing, scenarios }) =>
  table({
    title: i18n.t("Follow-up loan"),
    detail: i18n.t(
      "Debt service and cash flow per month, if the remaining debt is financed anew",
    ),
    columns: [
      { share: 80 - 20 * scenarios.length, name: i18n.t("Interest") },
      ...[
        i18n.t("Debt service"),
        ...scenarios.map(({ name }) =>
          i18n.t("Cash flow, {scenario}", { scenario: name }),
        ),
      ].map(numberColumn(20)),
    ],
    rows: financing.followUps.map(({ interest, debtService, cashFlows }) => [
      words(interest.text),
      ...numbers([debtService, ...cashFlows]),
    ]),
  });

const scheduleTable = ({ financing, currency }) =>
  table({
    title: i18n.t("Repayment schedule"),
    detail: i18n.t(
      "In {currency}, if the terms stay the same after the fixed-rate years",
      { currency },
    ),
    columns: [
      { share: 24, name: i18n.t("Year") },
      ...[
        i18n.t("Debt service"),
        i18n.t("Interest paid"),
        i18n.t("Repayment"),
        i18n.t("Remaining debt"),
      ].map(numberColumn(19)),
    ],
    rows: financing.years.map(({ year, endsFixedRate, figures }) =>
      endsFixedRate
        ? shaded([
            {
              text: [
                words(year),
                small(`  ${i18n.t("Fixed rate ends")}`, { color: INK.plum }),
              ],
            },
            ...numbers(figures),
          ])
        : [words(year), ...numbers(figures)],
    ),
  });

function financingTables(content) {
  const { financing } = content;
  if (!financing) return [];
  return [
    together(valueTable(i18n.t("Financing"), financing.rows)),
    scheduleTable(content),
    ...(financing.followUps.length > 0
      ? [together(followUpTable(content))]
      : []),
  ];
}

function worksTables({ works }) {
  function unlessEmpty(defects, title, detail) {
    const { length } = defects.rows;
    const parts = length > 0 ? defectTable({ title, detail }, defects) : [];
    return length > 0 && length <= SHORT_TABLE_ROWS
      ? [together(...parts)]
      : parts;
  }
  return [
    ...unlessEmpty(
      works.now,
      i18n.t("Works at purchase"),
      i18n.t("Part of the total cost"),
    ),
    ...unlessEmpty(
      works.later,
      i18n.t("Later works"),
      i18n.t("Not part of the total cost"),
    ),
  ];
}

const ratingBar = (rating) => ({
  canvas: [1, 2, 3, 4, 5].map((step) => ({
    type: "rect",
    x: (step - 1) * 20,
    y: 3,
    w: 17,
    h: 5,
    color: step <= rating ? INK.plum : INK.hairline,
  })),
});

const conditionTable = (ratings) =>
  table({
    title: i18n.t("Condition"),
    detail: i18n.t(
      "The buyer's rating on site, from 1 (poor) to 5 (very good)",
    ),
    columns: [{ share: 38 }, { share: 24 }, { share: 16 }, { share: 22 }],
    rows: ratings.map(({ label, rating, text, date }) => [
      words(label),
      ratingBar(rating),
      words(text),
      muted(date, { alignment: "right" }),
    ]),
  });

const notesTable = (notes) =>
  table({
    title: i18n.t("Private notes"),
    columns: [{ share: 24 }, { share: 76 }],
    rows: notes.map(({ place, date, text }) => [
      { stack: [words(place), small(date)] },
      words(text),
    ]),
  });

const photoTable = (photos, pictures) =>
  table({
    title: i18n.t("Photos"),
    columns: [{ share: 100 }],
    rows: photoRows(photos, pictures, { squares: true }).map((row) => [row]),
    hasLineAbove: () => false,
  });

const assumptionsTable = (assumptions) =>
  table({
    title: i18n.t("Assumptions"),
    columns: [{ share: 55 }, { share: 20 }, { share: 25 }],
    rows: assumptions.map((row) => [
      muted(row.label),
      small(row.isDefault ? i18n.t("Default") : "", {
        color: INK.plum,
        bold: true,
        marginTop: 1,
      }),
      number(row),
    ]),
  });

export function dealReportPdf(content, frame) {
  const { value, ratings, notes, photos, assumptions } = content;
  const { pictures } = frame;
  const ifAny = (list, part) => (list.length > 0 ? [part(list)] : []);

  return pages(content, frame, [
    ...firstPage(content, pictures),
    {
      pageBreak: "before",
      stack: [
        ...rentRollTable(content),
        ...financingTables(content),
        ...worksTables(content),
        ...ifAny(ratings, () => together(conditionTable(ratings))),
        ...ifAny(notes, notesTable),
        ...ifAny(photos, () => photoTable(photos, pictures)),
        ...ifAny(value, () =>
          together(
            valueTable(i18n.t("Allocation and depreciation"), value, {
              labelShare: 70,
            }),
          ),
        ),
        together(
          assumptionsTable(assumptions),
          ...note(
            i18n.t(
              "Default marks a value that was not entered for this deal. All figures are the buyer's own estimates, not a valuation.",
            ),
          ),
        ),
      ],
    },
  ]);
}
