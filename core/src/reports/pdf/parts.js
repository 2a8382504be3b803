// The parts that both PDFs are made of, as pdfmake's definitions. Lengths are in points.
import { i18n } from "../../text/language.js";

export const INK = {
  plum: "#5D1049",
  tint: "#F3E7EF",
  text: "#1F2937",
  muted: "#5A6170",
  hairline: "#D9DAE0",
  negative: "#B3261E",
};

const MARGIN = 48;
export const WIDTH = 595.28 - 2 * MARGIN;
export const GAP = 12;
export const CELL_PADDING = 4;

const PHOTOS_PER_ROW = 3;
const PHOTO_SIDE = (WIDTH - 2 * CELL_PADDING - 2 * GAP) / PHOTOS_PER_ROW;

// The font has no emoji, and would draw a box for each of them and for each control character.
const EMOJI = /[\ud83c-\ud83e][\udc00-\udfff]|[\u2600-\u27bf\u2b00-\u2bff]/g;
const INVISIBLE =
  /[^\n -~\xa0-\uffff]|[\xad\u200b-\u200f\u202a-\u202e\u2060-\u2069]|\ufe0f/g;

const printable = (text) =>
  String(text)
    .normalize("NFC")
    .replace(EMOJI, "")
    .replace(/\t/g, " ")
    .replace(INVISIBLE, "")
    .replace(/\u202f/g, "\xa0");

export const words = (text, style) => ({ text: printable(text), ...style });

export const muted = (text, style) =>
  words(text, { color: INK.muted, ...style });

export const small = (text, style) => muted(text, { fontSize: 8, ...style });

export const note = (text) =>
  text ? [small(text, { margin: [CELL_PADDING, 4, CELL_PADDING, 0] })] : [];

export const number = ({ text, value }, style) =>
  words(text, {
    alignment: "right",
    ...(value < 0 && { color: INK.negative }),
    ...style,
  });

const strong = (cells) => cells.map((cell) => ({ ...cell, bold: true }));

export const shaded = (cells) =>
  strong(cells).map((cell) => ({ ...cell, fillColor: INK.tint }));

/** A row of one cell across `count` columns. */
export const across = (count, cell) => [
  { ...cell, colSpan: count },
  ...Array.from({ length: count - 1 }, () => ({})),
];

/**
 * A table under a heading, which both repeat on each page with the `columns`' names. A column is
 * `{ share, name, isNumber }`. Shares are fixed, so that a long word wraps and widens nothing.
 * `hasLineAbove(index)` says which rows start with a hairline.
 */
export function table({
  title,
  detail,
  columns,
  rows,
  hasLineAbove = () => true,
}) {
  const heading = across(columns.length, {
    text: [
      words(title, { fontSize: 12.5, bold: true, color: INK.plum }),
      ...(detail ? [small(`   ${detail}`)] : []),
    ],
  });
  const names = columns.map(({ name = "", isNumber }) =>
    small(name, { bold: true, alignment: isNumber ? "right" : "left" }),
  );
  const head = columns.some(({ name }) => name) ? [heading, names] : [heading];

  function lineAbove(index) {
    if (index <= head.length) return index === 1 ? 0.9 : index && 0.4;
    return hasLineAbove(index - head.length) ? 0.4 : 0;
  }
  return {
    marginTop: 16,
    table: {
      widths: columns.map(({ share }) => `${share}%`),
      headerRows: head.length,
      keepWithHeaderRows: 1,
      dontBreakRows: true,
      body: [...head, ...rows],
    },
    layout: {
      hLineWidth: lineAbove,
      hLineColor: (index) => (index === 1 ? INK.plum : INK.hairline),
      vLineWidth: () => 0,
      paddingLeft: () => CELL_PADDING,
      paddingRight: () => CELL_PADDING,
      paddingTop: () => 2.5,
      paddingBottom: () => 2.5,
    },
  };
}

/** The app's label–value rows. */
export const valueTable = (title, rows, { labelShare = 55, strongKey } = {}) =>
  table({
    title,
    columns: [{ share: labelShare }, { share: 100 - labelShare }],
    rows: rows.map((row) =>
      row.key === strongKey
        ? shaded([words(row.label), number(row)])
        : [muted(row.label), number(row)],
    ),
  });

/** Keeps a short section on one page. */
export const together = (...stack) => ({ stack, unbreakable: true });

/** Rows of photos, whole or cropped to `squares`. One that `pictures` lacks is named as missing. */
export function photoRows(photos, pictures, { squares } = {}) {
  const size = squares
    ? { cover: { width: PHOTO_SIDE, height: PHOTO_SIDE } }
    : { fit: [PHOTO_SIDE, PHOTO_SIDE] };
  const cell = ({ id, caption }) => ({
    width: PHOTO_SIDE,
    stack: [
      pictures[id]
        ? { image: id, ...size }
        : small(i18n.t("This photo was not available."), { marginTop: 4 }),
      ...(caption ? [small(caption, { marginTop: 3 })] : []),
    ],
  });
  return Array.from(
    { length: Math.ceil(photos.length / PHOTOS_PER_ROW) },
    (_, row) => ({
      columns: photos
        .slice(row * PHOTOS_PER_ROW, (row + 1) * PHOTOS_PER_ROW)
        .map(cell),
      columnGap: GAP,
      margin: [0, 3, 0, 3],
    }),
  );
}

const shortened = (text, length) =>
  [...text].length > length ? `${[...text].slice(0, length).join("")}…` : text;

/** A whole document. `pageLabel(page, count)` is called while the pages are laid out. */
export function pages({ name, title, address }, frame, content) {
  const { date, language, pictures, pageLabel } = frame;
  const indent = { marginLeft: CELL_PADDING };

  return {
    info: { title: printable(`${name}: ${title}`) },
    language,
    pageSize: "A4",
    pageMargins: [MARGIN, 44, MARGIN, 52],
    defaultStyle: { fontSize: 9.5, color: INK.text },
    images: { ...pictures },
    background: (_page, { width }) => ({
      canvas: [{ type: "rect", x: 0, y: 0, w: width, h: 12, color: INK.plum }],
    }),
    footer: (page, count) => ({
      margin: [MARGIN + CELL_PADDING, 18, MARGIN + CELL_PADDING, 0],
      columns: [
        small(`${name} · ${shortened(title, 50)} · ${date}`, {
          width: WIDTH - 100,
        }),
        small(pageLabel(page, count), { alignment: "right" }),
      ],
    }),
    content: [
      {
        margin: [CELL_PADDING, 0, CELL_PADDING, 4],
        columns: [
          words(name, { bold: true, fontSize: 11, color: INK.plum }),
          muted(date, { alignment: "right" }),
        ],
      },
      words(title, {
        ...indent,
        bold: true,
        fontSize: title.length > 42 ? 14 : 22,
      }),
      ...(address
        ? [muted(address, { ...indent, fontSize: 11, marginTop: 2 })]
        : []),
      ...content,
    ],
  };
}
