const FONTS = { normal: "Roboto-Regular.ttf", bold: "Roboto-Medium.ttf" };

async function loadPdfMake() {
  // pdfmake reads fonts through TextDecoder, and the phones' own knows only UTF-8.
  const { TextDecoder } = await import("@exodus/bytes/encoding-browser.js");
  globalThis.TextDecoder = TextDecoder;

  const { default: pdfMake } = await import("pdfmake/build/pdfmake.js");
  const { default: files } = await import("pdfmake/build/vfs_fonts.js");
  for (const name of Object.values(FONTS))
    pdfMake.addVirtualFileSystem({ [name]: files[name] });
  pdfMake.setFonts({ Roboto: FONTS });
  pdfMake.setUrlAccessPolicy(() => false);
  return pdfMake;
}

let loaded;

/** The bytes of a pdfmake definition. The library and its font are loaded at the first call. */
export async function writePdf(definition) {
  loaded ??= await loadPdfMake();
  return loaded.createPdf(definition).getBuffer();
}
