// Rows of cells as SheetJS sheets. A cell is text, a figure of the content, or null.

const NUMBER_FORMATS = {
  amount: "#,##0.00",
  cents: "#,##0.00",
  decimal: "#,##0.00",
  area: "#,##0.00",
  factor: "0.00",
  percent: "0.00%",
  rate: "0.00#%",
};

const isPercent = (kind) => kind === "percent" || kind === "rate";

// A cell typed as a string is never run, whatever it begins with.
const textCell = (text) => ({ t: "s", v: text });

function cellOf(content) {
  if (content == null) return null;
  if (typeof content === "string") return textCell(content);
  const { kind, value, formula } = content;
  if (kind === "words") return textCell(value);
  const common = {
    z: NUMBER_FORMATS[kind] ?? "0",
    ...(formula && { f: formula }),
  };
  if (value == null) return formula ? { ...textCell(""), ...common } : null;
  // Through text, since 12.07 / 100 is not the number that 0.1207 is.
  const v = isPercent(kind) ? Number(`${value.toFixed(8)}e-2`) : value;
  return { t: "n", v, ...common };
}

/** The bytes of an XLSX with these `{ name, widths, rows }`, where widths count characters. */
export function writeSheets(XLSX, sheets) {
  const book = XLSX.utils.book_new();
  for (const { name, widths, rows } of sheets) {
    const cells = rows.map((row) => row.map(cellOf));
    const sheet = XLSX.utils.aoa_to_sheet(cells, { dense: true });
    sheet["!cols"] = widths.map((wch) => ({ wch }));
    XLSX.utils.book_append_sheet(book, sheet, name);
  }
  return new Uint8Array(
    XLSX.write(book, {
      type: "array",
      bookType: "xlsx",
      bookSST: true,
      compression: true,
    }),
  );
}
