// A deal's content as sheets whose figures follow their inputs.
import { UNIT_TYPES } from "../../entities/vocabulary.js";
import { sumOf } from "../../finance/cents.js";
import { monthlySchedule } from "../../finance/schedule.js";
import { i18n } from "../../text/language.js";
import { dealFormulas, monthFormulas, scenarioFormulas } from "./formulas.js";

const LONGEST_FIXED_MONTHS = 600;
const SCENARIO_COLUMNS = ["B", "C", "D"];

const decimal = (value, formula) => ({ kind: "decimal", value, formula });
const on = (sheetName) => (cells) => `'${sheetName}'!${cells}`;

// The rents are as they were typed, blanks included, so that the sheet imports unchanged.
function rentRollSheet({ rentRoll }, cells) {
  const name = i18n.t("Rent roll");
  const units = rentRoll.rows.map(({ unit }) => unit);
  const range = (column) => `${column}2:${column}${units.length + 1}`;
  const [types, areas, rents, targets] = ["B", "C", "D", "E"]
    .map(range)
    .map(on(name));
  const ofType = (type) => `SUMIF(${types},"${UNIT_TYPES[type]}",${areas})`;
  const sum = (formula) => (units.length > 0 ? formula : "0");
  Object.assign(cells, {
    area: sum(`SUM(${areas})`),
    lettableArea: sum(`(${ofType("residential")}+${ofType("commercial")})`),
    currentRents: sum(`SUM(${rents})`),
    // A blank target keeps the current rent.
    targetRents: sum(
      `SUM(${targets})+SUMPRODUCT(--ISBLANK(${targets}),${rents})`,
    ),
  });

  const hasCounts = units.some(({ standsFor }) => standsFor > 1);
  const total = (column, field) =>
    decimal(
      sumOf(units, (unit) => unit[field]),
      `SUM(${range(column)})`,
    );
  const totals = [
    i18n.t("Total"),
    null,
    total("C", "area"),
    total("D", "currentRent"),
    units.every(({ targetRent }) => targetRent != null)
      ? total("E", "targetRent")
      : null,
  ];
  return {
    name,
    widths: [28, 16, 12, 14, 14, 16],
    rows: [
      [
        i18n.t("Unit"),
        i18n.t("Type"),
        i18n.t("Area (m²)"),
        i18n.t("Current rent"),
        i18n.t("Target rent"),
        hasCounts ? i18n.t("Number of units") : null,
      ],
      ...rentRoll.rows.map(({ unit, type, area }) => [
        unit.label,
        type,
        area,
        decimal(unit.currentRent),
        decimal(unit.targetRent),
        { kind: "count", value: hasCounts ? unit.standsFor : null },
      ]),
      ...(units.length > 0 ? [totals] : []),
    ],
  };
}

// A sheet of its own, since an import could take a third column of rents for the targets.
function achievableSheet({ rentRoll, scenarios }, cells) {
  const index = scenarios.findIndex(({ key }) => key === "achievable");
  const { length } = rentRoll.rows;
  cells.achievableRents = "0";
  if (index < 0 || length === 0) return null;
  const { name } = scenarios[index];
  cells.achievableRents = `SUM(${on(name)(`B2:B${length + 1}`)})`;
  return {
    name,
    widths: [28, 16],
    rows: [
      [i18n.t("Unit"), i18n.t("In three years")],
      ...rentRoll.rows.map(({ unit, rents }) => [unit.label, rents[index]]),
    ],
  };
}

function inputsSheet({ purchase, building, assumptions }, cells) {
  const name = i18n.t("Inputs");
  const inputs = [
    purchase[0],
    ...assumptions,
    ...building.filter(({ key }) => key === "yearBuilt" || key === "plotArea"),
  ];
  inputs.forEach(({ key }, index) => {
    cells[key === "equity" ? "equityInput" : key] = on(name)(`$B$${index + 1}`);
  });
  return {
    name,
    widths: [40, 16, 14],
    rows: inputs.map((row) => [
      row.label,
      row,
      row.isDefault ? i18n.t("Default") : null,
    ]),
  };
}

function worksSheet({ works }, cells) {
  const name = i18n.t("Works");
  const rows = [
    ...works.now.rows.map(({ title, place, cost }) => [title, place, cost]),
    ...works.later.rows.map(({ title, place, cost }) => [
      title,
      place,
      null,
      cost,
    ]),
  ];
  if (rows.length === 0) return null;
  const sum = (total, column) => ({
    ...total,
    formula: `SUM(${column}2:${column}${rows.length + 1})`,
  });
  cells.worksTotal = on(name)(`C${rows.length + 2}`);
  return {
    name,
    widths: [44, 22, 16, 16],
    rows: [
      [
        i18n.t("Defect"),
        i18n.t("Place"),
        i18n.t("At purchase"),
        i18n.t("Later"),
      ],
      ...rows,
      [
        i18n.t("Total"),
        null,
        sum(works.now.total, "C"),
        sum(works.later.total, "D"),
      ],
    ],
  };
}

function loanSheet(name, { scenarios: [{ figures }] }, lookup) {
  const months = monthlySchedule(figures, LONGEST_FIXED_MONTHS);
  const month = (index) => {
    const formulas = monthFormulas(lookup, index + 3);
    return [
      { kind: "count", value: index + 1 },
      ...Object.entries(formulas).map(([key, formula]) =>
        decimal(months[index]?.[key] ?? 0, formula),
      ),
    ];
  };
  return {
    name,
    widths: [10, 16, 16, 18],
    rows: [
      [
        i18n.t("Month"),
        i18n.t("Interest paid"),
        i18n.t("Repayment"),
        i18n.t("Remaining debt"),
      ],
      [null, null, null, decimal(figures.loan, lookup.at("loan"))],
      ...Array.from({ length: LONGEST_FIXED_MONTHS }, (_, index) =>
        month(index),
      ),
    ],
  };
}

const lookupIn = (cells) => ({
  at: (key) => cells[key],
  has: (key) => key in cells,
});

function figuresSheet(content, cells) {
  const {
    title,
    address,
    currency,
    scenarios,
    purchase,
    financing,
    keyFigures,
    value,
  } = content;
  const name = i18n.t("Figures");
  const isFixed = ({ key }) => key === "limit" || key === "breakEvenPrice";
  const perScenario = keyFigures.filter((row) => !isFixed(row));
  const ofDeal = [
    ...purchase,
    ...(financing?.rows ?? []).filter(
      ({ key }) => key === "loanToPricePct" || key === "remainingDebt",
    ),
  ];
  const head = [
    [title],
    [address],
    [i18n.t("Amounts in {currency}", { currency })],
    [],
  ];

  const priceInput = cells.price;
  ofDeal.forEach(({ key }, index) => {
    cells[key] = on(name)(`$B$${head.length + index + 1}`);
  });
  const firstRow = head.length + ofDeal.length + 3;
  const columns = scenarios.map((scenario, column) => ({
    ...cells,
    rentTotal: cells[`${scenario.key}Rents`],
    ...Object.fromEntries(
      perScenario.map(({ key }, index) => [
        key,
        `$${SCENARIO_COLUMNS[column]}$${firstRow + index}`,
      ]),
    ),
  }));
  cells.debtService = on(name)(columns[0].debtService);

  const formulas = {
    ...dealFormulas(lookupIn(cells)),
    price: () => priceInput,
  };
  const fixed = [
    ...keyFigures
      .filter(isFixed)
      .map(({ label, figures }) => [label, ...figures]),
    ...value.map((row) => [row.label, row]),
  ];
  return {
    name,
    widths: [48, 16, 16, 16],
    rows: [
      ...head,
      ...ofDeal.map((row) => [
        row.label,
        { ...row, formula: formulas[row.key]() },
      ]),
      [],
      [null, ...scenarios.map((scenario) => scenario.name)],
      ...perScenario.map(({ key, label, figures }) => [
        label,
        ...figures.map((figure, column) => ({
          ...figure,
          // A formula has a result even where the report shows a dash.
          value: scenarios[column].figures[key],
          formula: scenarioFormulas(lookupIn(columns[column]))[key](),
        })),
      ]),
      [],
      [
        i18n.t(
          "The figures above follow the other sheets. Achievable rents and the figures below do not change.",
        ),
      ],
      ...fixed,
    ],
  };
}

export function dealSheets(content) {
  const loanName = i18n.t("Loan");
  // Each sheet notes here where its values stand, for the formulas of those after it.
  const cells = { debts: on(loanName)(`D2:D${LONGEST_FIXED_MONTHS + 2}`) };
  const sources = [rentRollSheet, achievableSheet, inputsSheet, worksSheet].map(
    (sheet) => sheet(content, cells),
  );
  return [
    figuresSheet(content, cells),
    ...sources,
    content.financing && loanSheet(loanName, content, lookupIn(cells)),
  ].filter(Boolean);
}
