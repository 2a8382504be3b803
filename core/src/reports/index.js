// The reports of a deal. `source` is the deal with its `viewings`, `answers`, `unitVisits`, `media`
// and the `deletedUnits` that these or its defects name. `options` are
// `{ language, locale, withLimit, withNotes, photoIds }`.
import { loadSpreadsheets } from "../spreadsheets.js";
import { calendarDateOf } from "../tasks.js";
import { createFormats } from "../text/formats.js";
import { i18n, inLanguage } from "../text/language.js";
import { dealContent } from "./content/deal.js";
import { defectListContent } from "./content/defectList.js";
import { datedFileName } from "./fileNames.js";
import { dealReportPdf } from "./pdf/dealReport.js";
import { defectListPdf } from "./pdf/defectList.js";
import { MAP } from "./pdf/firstPage.js";
import { writePdf } from "./pdf/writePdf.js";
import { gatherPhotos } from "./pictures.js";
import { summaryText } from "./summary.js";
import { writeSheets } from "./workbook/cells.js";
import { dealSheets } from "./workbook/dealSheets.js";

export { datedFileName, safeFileName, safeName } from "./fileNames.js";
export { photosInOrder, suggestedPhotoIds } from "./photoChoice.js";

const USUAL_LOCALES = { de: "de-DE", en: "en-GB" };

const TYPES = {
  pdf: "application/pdf",
  xlsx: "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
};

/** Numbers and dates are written as on the device, unless the report is in another language. */
const formatsFor = ({ language, locale = "" }) =>
  createFormats(locale.startsWith(language) ? locale : USUAL_LOCALES[language]);

const contentOf = (build, source, options) =>
  inLanguage(options.language, () =>
    build(source, formatsFor(options), options),
  );

const fileOf = (words, extension, bytes) => ({
  name: datedFileName(words, calendarDateOf(new Date()), extension),
  type: TYPES[extension],
  bytes,
});

async function pdfOf(content, define, options, { pictures, missing }) {
  const { language } = options;
  const frame = {
    language,
    pictures,
    date: inLanguage(language, () => formatsFor(options).date(new Date())),
    pageLabel: (page, count) =>
      inLanguage(language, () =>
        i18n.t("Page {page} of {count}", { page, count }),
      ),
  };
  const bytes = await writePdf(
    inLanguage(language, () => define(content, frame)),
  );
  return { ...fileOf([content.name, content.title], "pdf", bytes), missing };
}

const idsOf = (photos) => photos.map(({ id }) => id);

/**
 * Each resolves to `{ name, type, bytes, missing }`, where `missing` counts the photos that could
 * not be had, or to null once `device.signal` has aborted. `device` also has `encode(id, sizes)`
 * for a photo's JPEGs, `map()` for the map's JPEG or null, and `onProgress({ done, total })`.
 */
export const REPORT_FILES = {
  async dealReport(source, options, device) {
    const content = contentOf(dealContent, source, options);
    const map = await device.map();
    const photos = await gatherPhotos(idsOf(content.photos), {
      ...device,
      hasCover: true,
    });
    if (device.signal?.aborted) return null;
    if (map) photos.pictures[MAP] = map;
    return pdfOf(content, dealReportPdf, options, photos);
  },

  async defectList(source, options, device) {
    const content = contentOf(defectListContent, source, options);
    const ids = content.rows.flatMap((row) => idsOf(row.photos));
    const photos = await gatherPhotos(ids, device);
    if (device.signal?.aborted) return null;
    return pdfOf(content, defectListPdf, options, photos);
  },

  async workbook(source, options) {
    const content = contentOf(dealContent, source, options);
    const [name, sheets] = inLanguage(options.language, () => [
      i18n.t("Workbook"),
      dealSheets(content),
    ]);
    const bytes = writeSheets(await loadSpreadsheets(), sheets);
    return { ...fileOf([name, content.title], "xlsx", bytes), missing: 0 };
  },
};

export function dealSummary(source, options) {
  const content = contentOf(dealContent, source, options);
  return inLanguage(options.language, () => summaryText(content));
}
