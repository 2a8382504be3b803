// Which columns hold the cold rent, the target rent and a rent for parking.
import { byRank, neverTogether, share } from "./columnSamples.js";
import { SAYS_WARM, plain } from "./words.js";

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

export function chooseRents(columns, { notesSayWarm }, doubt) {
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
