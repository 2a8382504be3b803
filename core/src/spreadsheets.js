/** SheetJS. It weighs a megabyte, so it is loaded when a workbook is read or written. */
export const loadSpreadsheets = () => import("@e965/xlsx");
