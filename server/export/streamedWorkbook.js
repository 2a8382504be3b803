// An XLSX written as it is read. SheetJS holds a whole workbook in memory, at some 500 bytes a cell.
import { zipStream } from "./zipStream.js";

const OFFICE = "http://schemas.openxmlformats.org";
const RELATIONS = `${OFFICE}/officeDocument/2006/relationships`;
const SHEET_XML = `xmlns="${OFFICE}/spreadsheetml/2006/main"`;
const SHEET_TYPE =
  "application/vnd.openxmlformats-officedocument.spreadsheetml";
const XML = '<?xml version="1.0" encoding="UTF-8" standalone="yes"?>\n';

const ROWS_PER_SHEET = 1_048_576;

// XML forbids control characters, and a spreadsheet reads "_x0041_" as one of its own escapes.
const FORBIDDEN =
  /[^\t\n -\ud7ff\ue000-\ufffd\u{10000}-\u{10ffff}]|_(?=x[\da-f]{4}_)/giu;

const escaped = (text) =>
  text
    .replace(/[&<>]/g, (sign) => `&#${sign.charCodeAt(0)};`)
    .replace(
      FORBIDDEN,
      (sign) => `_x${sign.charCodeAt(0).toString(16).padStart(4, "0")}_`,
    );

const columnName = (index) =>
  (index < 26 ? "" : columnName(Math.floor(index / 26) - 1)) +
  String.fromCharCode(65 + (index % 26));

function cell(value, at) {
  if (value == null) return "";
  if (typeof value === "number") return `<c r="${at}"><v>${value}</v></c>`;
  if (typeof value === "boolean")
    return `<c r="${at}" t="b"><v>${Number(value)}</v></c>`;
  // An inline string is never run, whatever it begins with.
  return `<c r="${at}" t="inlineStr"><is><t xml:space="preserve">${escaped(String(value))}</t></is></c>`;
}

async function* sheetXml({ header, pages }) {
  let number = 0;
  function row(values) {
    number += 1;
    // A spreadsheet refuses a longer sheet as a whole. The JSON beside it has every record.
    if (number > ROWS_PER_SHEET) return "";
    const cells = values.map((value, index) =>
      cell(value, columnName(index) + number),
    );
    return `<row r="${number}">${cells.join("")}</row>`;
  }
  yield (
    `${XML}<worksheet ${SHEET_XML}><sheetViews><sheetView workbookViewId="0">` +
    '<pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/></sheetView></sheetViews>' +
    `<cols><col min="1" max="${header.length}" width="20" customWidth="1"/></cols><sheetData>${row(header)}`
  );
  for await (const rows of pages) yield rows.map(row).join("");
  yield "</sheetData></worksheet>";
}

const relations = (list) =>
  `<Relationships xmlns="${OFFICE}/package/2006/relationships">${list}</Relationships>`;

function* parts(sheets) {
  const each = (toXml) =>
    sheets.map((sheet, index) => toXml(index + 1, sheet)).join("");
  const fixed = {
    "[Content_Types].xml":
      `<Types xmlns="${OFFICE}/package/2006/content-types">` +
      '<Default Extension="rels" ContentType="application/vnd.openxmlformats-package.relationships+xml"/>' +
      `<Override PartName="/xl/workbook.xml" ContentType="${SHEET_TYPE}.sheet.main+xml"/>` +
      each(
        (n) =>
          `<Override PartName="/xl/worksheets/sheet${n}.xml" ContentType="${SHEET_TYPE}.worksheet+xml"/>`,
      ) +
      "</Types>",
    "_rels/.rels": relations(
      `<Relationship Id="rId1" Type="${RELATIONS}/officeDocument" Target="xl/workbook.xml"/>`,
    ),
    "xl/workbook.xml":
      `<workbook ${SHEET_XML} xmlns:r="${RELATIONS}"><bookViews><workbookView/></bookViews><sheets>` +
      each(
        (n, { name }) =>
          `<sheet name="${name}" sheetId="${n}" r:id="rId${n}"/>`,
      ) +
      "</sheets></workbook>",
    "xl/_rels/workbook.xml.rels": relations(
      each(
        (n) =>
          `<Relationship Id="rId${n}" Type="${RELATIONS}/worksheet" Target="worksheets/sheet${n}.xml"/>`,
      ),
    ),
  };
  for (const [name, xml] of Object.entries(fixed))
    yield { name, content: [XML + xml], compress: true };
  for (const [index, sheet] of sheets.entries())
    yield {
      name: `xl/worksheets/sheet${index + 1}.xml`,
      content: sheetXml(sheet),
      compress: true,
    };
}

/** Each sheet is `{ name, header, pages }`, where `pages` yields lists of rows. */
export const streamedWorkbook = (sheets) => zipStream(parts(sheets));
