// The first guess at each column's meaning, from its heading and a sample of its cells.
import {
  byRank,
  countsUp,
  neverTogether,
  sampleColumns,
  take,
} from "./columnSamples.js";
import { chooseLabelAndType } from "./labelColumns.js";
import { chooseRents } from "./rentColumns.js";
import { plain } from "./words.js";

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
  const columns = sampleColumns(table);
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
