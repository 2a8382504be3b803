// Which columns name a unit, give its type, or say that it is vacant.
import { byRank, countsUp, share, take } from "./columnSamples.js";
import { VACANT, namesUnit, plain, typeNamedIn } from "./words.js";

const wordShare = ({ filled }, test) =>
  share(filled, (cell) => test(plain(cell)));
const isVaried = ({ filled }) => new Set(filled).size > filled.length * 0.6;
const areVaried = (columns) =>
  isVaried({
    filled: columns[0].cells.map((_, row) =>
      columns.map(({ cells }) => cells[row]).join(),
    ),
  });

export function chooseLabelAndType(columns, { headless }) {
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
