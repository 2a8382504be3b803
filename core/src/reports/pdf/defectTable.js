import { i18n } from "../../text/language.js";
import {
  CELL_PADDING,
  WIDTH,
  across,
  muted,
  note,
  number,
  photoRows,
  shaded,
  table,
  words,
} from "./parts.js";

const SHARES = [6, 52, 22, 20];

const inColumns = (cells) => ({
  columnGap: 2 * CELL_PADDING,
  columns: cells.map((cell, index) => ({
    ...cell,
    width: (WIDTH * SHARES[index]) / 100 - 2 * CELL_PADDING,
  })),
});

/** Priced defects, each above its photos if it brings some, and their total. */
export function defectTable(heading, { rows, total, note: remark }, pictures) {
  const startsDefect = [];
  const body = rows.flatMap(({ title, place, cost, photos = [] }, index) => {
    const [first, ...more] = photoRows(photos, pictures);
    const cells = [muted(index + 1), words(title), muted(place), number(cost)];
    startsDefect.push(true, ...more.map(() => false));
    // One row for the words and the first photos, so that no page break parts them.
    const lead = first && across(4, { stack: [inColumns(cells), first] });
    return [lead || cells, ...more.map((photos) => across(4, photos))];
  });

  return [
    table({
      ...heading,
      columns: [
        { name: i18n.t("No.") },
        { name: i18n.t("Defect") },
        { name: i18n.t("Place") },
        { name: i18n.t("Cost"), isNumber: true },
      ].map((column, index) => ({ ...column, share: SHARES[index] })),
      rows: [
        ...body,
        shaded([words(""), words(i18n.t("Total")), words(""), number(total)]),
      ],
      hasLineAbove: (index) => startsDefect[index] ?? true,
    }),
    ...note(remark),
  ];
}
