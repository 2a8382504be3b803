// The first guess at each column's meaning, from its heading and a sample of its cells.
import { isAmount, isFilled, numberIn } from "./cells.js";
import {
  SAYS_WARM,
  TOTAL,
  VACANT,
  namesUnit,
  plain,
  typeNamedIn,
} from "./words.js";

const SAMPLE_ROWS = 60;

export const median = (numbers) =>
  [...numbers].sort((a, b) => a - b)[Math.floor((numbers.length - 1) / 2)];

const share = (cells, test) => cells.filter(test).length / (cells.length || 1);

function sampleOf(rows) {
  const step = Math.ceil(rows.length / SAMPLE_ROWS);
  return rows.filter(
    ({ cells }, at) =>
      at % step === 0 &&
      cells.filter(isFilled).length > 1 &&
      !TOTAL.test(plain(cells.find(isFilled))),
  );
}

function describe({ headings, rows }) {
  const sample = sampleOf(rows);
  const width = Math.max(
    headings.length,
    ...sample.map(({ cells }) => cells.length),
  );
  return Array.from({ length: width }, (_, at) => {
    const cells = sample.map((row) => row.cells[at]);
    const filled = cells.filter(isFilled);
    const numbers = cells.map((cell) => {
      const number = isAmount(cell) ? numberIn(cell) : undefined;
      return number?.large ?? number;
    });
    const positive = numbers.filter((number) => number > 0);
    return {
      text: "",
      ...headings[at],
      at,
      cells,
      filled,
      numbers,
      typical: median(positive),
      isNumeric: positive.length > 0 && share(filled, isAmount) >= 0.5,
      meaning: "unused",
    };
  }).filter(({ text, filled }) => text || filled.length > 0);
}

const wordShare = ({ filled }, test) =>
  share(filled, (cell) => test(plain(cell)));
const isVaried = ({ filled }) => new Set(filled).size > filled.length * 0.6;
const areVaried = (columns) =>
  isVaried({
    filled: columns[0].cells.map((_, row) =>
      columns.map(({ cells }) => cells[row]).join(),
    ),
  });
const countsUp = ({ numbers, filled }) =>
  filled.length > 1 &&
  share(numbers.slice(1), (number, at) => number === numbers[at] + 1) > 0.6;
const neverTogether = (columns) =>
  columns[0].numbers.every(
    (_, row) => columns.filter(({ numbers }) => numbers[row] > 0).length < 2,
  );
const byRank = (columns, rank) =>
  [...columns].sort((a, b) => rank(b) - rank(a) || a.at - b.at);
const take = (columns, meaning) =>
  columns.forEach((column) => column && (column.meaning = meaning));

function chooseLabelAndType(columns, { headless }) {
  const open = (kind) =>
    columns.filter(
      (column) =>
        column.kind === kind &&
        column.meaning === "unused" &&
        column.filled.length > 0,
    );
  const holdsTypes = (column) =>
    wordShare(column, (words) => typeNamedIn(words) && !/\d$/.test(words)) >
    0.7;

  const named = byRank(open("label"), (column) => new Set(column.filled).size);
  const [place, number] = [open("place"), open("number")];
  // A column of unknown meaning may hold tenants' names, so it must look like labels.
  const unnamed = columns.filter(
    (column) =>
      column.meaning === "unused" &&
      (!column.kind ||
        (column.kind === "building" && isVaried(column)) ||
        (column.kind === "type" && isVaried(column) && !holdsTypes(column))) &&
      (column.isNumeric
        ? countsUp(column) || (!headless && column.at === columns[0].at)
        : wordShare(column, namesUnit) > 0.6),
  );
  const [first] = named;
  let label = [
    unnamed.find((column) => !column.isNumeric && isVaried(column)) ??
      unnamed[0],
  ];
  if (first && isVaried(first)) label = [first];
  else if (first)
    label = [first, ...(place.length > 0 ? place : number.slice(0, 1))];
  else if (place.length > 0)
    label =
      areVaried(place) || number.length === 0 ? place : [number[0], ...place];
  else if (
    number.length > 0 &&
    !(label[0] && !label[0].isNumeric && !label[0].kind)
  )
    label = [number[0]];
  take(label, "label");

  const types = [
    ...byRank(open("type"), holdsTypes),
    ...[...open(undefined), ...open("label")].filter(holdsTypes),
  ];
  take(types.slice(0, 1), "type");
  take(
    [
      ...open("status"),
      ...open(undefined).filter(
        (column) => wordShare(column, (words) => VACANT.test(words)) > 0,
      ),
    ],
    "status",
  );
}

function chooseArea(columns, doubt) {
  const areas = columns.filter(
    (column) =>
      column.kind === "area" &&
      (column.isNumeric || column.filled.length === 0 || !column.saysVacant) &&
      !/keller|balkon|terrass|garten|grundst|plot|balcony|vacant/.test(
        plain(column.text),
      ),
  );
  const ranked = byRank(
    areas,
    (area) => area.isNumeric * 4 + area.total * 2 + !area.feet,
  );
  const [best, ...others] = ranked;
  if (!best) return;
  const rivals = others.filter(
    (area) => area.isNumeric && area.feet === best.feet,
  );
  const apart = neverTogether([best, ...rivals]);
  // A shop's area may stand only under "Nutzfläche", behind the flats' column.
  const fillsGaps = ({ at, numbers }) =>
    at > best.at && numbers.some((area, row) => area > 0 && !best.numbers[row]);
  take(
    [best, ...rivals.filter((area) => apart || fillsGaps(area))],
    best.feet ? "areaInFeet" : "area",
  );
  const rival = rivals.find(({ numbers }) =>
    numbers.some((area, row) => area > 0 && area !== best.numbers[row]),
  );
  if (!apart && rival && !best.total)
    doubt("twoAreas", { taken: best, other: rival });
}

const rentMeaning = (name, { perArea, yearly }) =>
  name +
  (perArea ? "PerArea" : "") +
  (yearly ? (perArea ? "Year" : "PerYear") : "");

const monthlyOf = ({ numbers, yearly }, row) =>
  numbers[row] / (yearly ? 12 : 1);
const agree = (a, b) =>
  share(
    a.numbers,
    (_, row) => Math.abs(monthlyOf(a, row) - monthlyOf(b, row)) > 0.51,
  ) < 0.1;

function chooseRent(candidates, name, doubt) {
  const [best, ...others] = byRank(
    candidates,
    (rent) =>
      rent.isNumeric * 32 +
      !rent.perArea * 16 +
      rent.named * 8 +
      rent.cold * 4 +
      !rent.yearly * 2 +
      (rent.current || rent.total),
  );
  if (!best) return;
  const alike = others.filter(
    (rent) => rent.isNumeric && rent.named && !rent.perArea === !best.perArea,
  );
  const apart =
    neverTogether([best, ...alike]) && alike.every(({ type }) => type);
  for (const rent of apart ? [best, ...alike] : [best])
    rent.meaning = rentMeaning(name, rent);
  const rival = !apart && alike.find((rent) => !agree(best, rent));
  if (rival) doubt("twoRents", { taken: best, other: rival });
  else if (!best.named && !best.perArea) doubt("vagueRent", { taken: best });
  if (best.otherPeriod) doubt("otherPeriod", { taken: best });
}

function chooseRents(columns, { notesSayWarm }, doubt) {
  const rents = columns.filter(
    ({ kind, meaning }) => kind === "rent" && meaning === "unused",
  );
  const chargesAreIncluded =
    notesSayWarm ||
    columns.some(
      (column) =>
        (column.kind === "charges" && column.isShare) ||
        share(column.cells, (cell) => SAYS_WARM.test(plain(cell))) > 0.5,
    );
  const isWarm = (rent) =>
    rent.warm || (chargesAreIncluded && !rent.cold && !rent.target);
  const cold = rents.filter((rent) => !isWarm(rent));
  const isParking = ({ type }) => type === "parking" || type === "garage";
  let current = cold.filter(({ target }) => !target);
  // An unnamed "€" beside a warm rent could be anything.
  if (rents.some((rent) => isWarm(rent) && rent.isNumeric))
    current = current.filter(({ named }) => named);

  const flats = current.filter(
    (rent) => !isParking(rent) && rent.isNumeric && !rent.perArea,
  );
  const charged = columns.filter(
    (column) => column.isNumeric && !column.kind && isParking(column),
  );
  const parking =
    flats.length === 0
      ? []
      : [
          ...current.filter(
            (rent) => isParking(rent) && !neverTogether([flats[0], rent]),
          ),
          ...charged,
        ];
  for (const column of parking) {
    if (column.kind && !column.yearly) column.meaning = "parkingRent";
    doubt(column.meaning === "unused" ? "unusedParking" : "parkingRent", {
      taken: column,
    });
  }
  chooseRent(
    current.filter((rent) => !parking.includes(rent)),
    "rent",
    doubt,
  );
  chooseRent(
    cold.filter((rent) => rent.target),
    "target",
    doubt,
  );
  for (const rent of rents) rent.warm = isWarm(rent);
}

/** Without headings: the area comes before the rent, and a higher amount after it is the target. */
function chooseByContent(columns, { notesSayWarm }, doubt) {
  const figures = columns.filter(
    (column) => column.isNumeric && !countsUp(column) && column.typical > 9,
  );
  const area =
    figures.length > 1 || figures[0]?.typical < 150
      ? byRank(figures, (column) => column.typical < 250)[0]
      : undefined;
  const [rent, ...rest] = figures.filter((column) => column !== area);
  take([area], "area");
  if (rent && notesSayWarm && rest.length === 0)
    Object.assign(rent, { kind: "rent", warm: true });
  else take([rent], "rent");
  if (!notesSayWarm && rest.length === 1 && rest[0].typical >= rent.typical)
    take(rest, "target");
  doubt("noHeadings");
}

/** A table's columns. `doubt(kind, facts)` hears of each choice that could be wrong. */
export function guessColumns(table, context, doubt) {
  const columns = describe(table);
  if (table.headless) chooseByContent(columns, context, doubt);
  else {
    chooseArea(columns, doubt);
    chooseRents(columns, context, doubt);
    take(
      columns
        .filter(({ kind, isNumeric }) => kind === "count" && isNumeric)
        .slice(0, 1),
      "count",
    );
  }
  chooseLabelAndType(columns, table);
  return columns;
}
