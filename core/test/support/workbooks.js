import { loadSpreadsheets } from "../../src/index.js";

/** A workbook's bytes. `sheets` maps each name to rows of values or SheetJS cells. */
export async function workbook(sheets, { bookType = "xlsx", change } = {}) {
  const { utils, write } = await loadSpreadsheets();
  const book = utils.book_new();
  for (const [name, rows] of Object.entries(sheets))
    utils.book_append_sheet(book, utils.aoa_to_sheet(rows), name);
  change?.(book);
  return new Uint8Array(
    write(book, { type: "array", bookType, bookSST: true, compression: true }),
  );
}

/** A broker's list of `count` flats, with a title, charges, a warm rent and a total. */
export function brokersRows(count) {
  const flats = Array.from({ length: count }, (_, at) => {
    const [area, rent] = [40.25 + (at % 50), 300.5 + (at % 50) * 7];
    return [`WE ${at + 1}`, `Mieter ${at + 1}`, area, rent, 150, rent + 150];
  });
  const sum = (column) =>
    flats.reduce((total, flat) => total + flat[column], 0);
  return [
    ["Mieterliste Lindenstraße 12"],
    [
      "Einheit",
      "Mieter",
      "Wohnfläche",
      "Kaltmiete",
      "Nebenkosten",
      "Warmmiete",
    ],
    ...flats,
    ["Summe", "", sum(2), sum(3)],
  ];
}

/** The rows as a German spreadsheet saves them as text. */
export const germanText = (rows, separator = ";") =>
  rows
    .map((cells) =>
      cells
        .map((cell) =>
          typeof cell === "number" ? String(cell).replace(".", ",") : cell,
        )
        .join(separator),
    )
    .join("\r\n");
