import { i18n } from "../text/language.js";

const MB = 1024 * 1024;

export const IMPORT_LIMITS = {
  bytes: 10 * MB,
  unpackedBytes: 20 * MB,
  // The library needs forty times an XLS file's size in memory.
  xlsBytes: 3 * MB,
  units: 5000,
  // Room for several rows of charges under each unit.
  rows: 30_000,
  columns: 200,
};

/** Why a list cannot be read, as the `{ error }` that the readers give. */
export const refusal = (cause) => ({ error: REASONS[cause]() });

const REASONS = {
  tooLarge: () =>
    i18n.t("This file is larger than {size} MB.", {
      size: IMPORT_LIMITS.bytes / MB,
    }),
  unpacksTooLarge: () =>
    i18n.t(
      "This workbook unpacks to more than {size} MB. Copy the rent roll into a file of its own.",
      { size: IMPORT_LIMITS.unpackedBytes / MB },
    ),
  xlsTooLarge: () =>
    i18n.t(
      "An XLS file can be read up to {size} MB. Save it as XLSX, without a password.",
      { size: IMPORT_LIMITS.xlsBytes / MB },
    ),
  tooLong: () =>
    i18n.t("This list is too long. At most {count} units can be imported.", {
      count: IMPORT_LIMITS.units,
    }),
  pdf: () =>
    i18n.t(
      "This is a PDF. Ask for the spreadsheet, or copy the table and paste it.",
    ),
  picture: () =>
    i18n.t("This is a picture. Ask for the spreadsheet, or type the totals."),
  locked: () =>
    i18n.t(
      "This workbook is locked with a password. Save a copy without one and choose that.",
    ),
  broken: () =>
    i18n.t("This workbook is damaged or incomplete. Ask for the file again."),
  noSpreadsheet: () =>
    i18n.t("This is not a spreadsheet. Choose an XLSX, XLS, CSV or text file."),
  noReader: () =>
    i18n.t(
      "The reader for workbooks could not be loaded. Go online and try again, or paste the cells.",
    ),
  empty: () => i18n.t("This list is empty."),
  noUnits: () =>
    i18n.t(
      "No units were found. The list needs a row for each unit, with its rent or area in a column of its own.",
    ),
};
