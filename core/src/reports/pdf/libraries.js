// They weigh two megabytes, so they are loaded when the first PDF is made.
export const loadEncodings = () => import("@exodus/bytes/encoding-browser.js");
export const loadPdfMake = () => import("pdfmake/build/pdfmake.js");
export const loadFonts = () => import("pdfmake/build/vfs_fonts.js");
