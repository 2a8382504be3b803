import { loadEncodings, loadFonts, loadPdfMake } from "./libraries.js";

const FONTS = { normal: "Roboto-Regular.ttf", bold: "Roboto-Medium.ttf" };

async function setUpPdfMake() {
  // pdfmake reads fonts through TextDecoder, and the phones' own knows only UTF-8.
  globalThis.TextDecoder = (await loadEncodings()).TextDecoder;

  const { default: pdfMake } = await loadPdfMake();
  const { default: files } = await loadFonts();
  for (const name of Object.values(FONTS))
    pdfMake.addVirtualFileSystem({ [name]: files[name] });
  pdfMake.setFonts({ Roboto: FONTS });
  pdfMake.setUrlAccessPolicy(() => false);
  return pdfMake;
}

let pdfMake;

/** The bytes of a pdfmake definition. */
export async function writePdf(definition) {
  pdfMake ??= await setUpPdfMake();
  return pdfMake.createPdf(definition).getBuffer();
}
