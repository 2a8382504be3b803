import { shownTypeOf } from "./shownTypes";

let viewed = null;

export const forgetViewedDocument = async () => URL.revokeObjectURL(viewed);

export async function viewDocument(uri, name) {
  // A blob's address has our origin, so any other type is saved.
  const type = shownTypeOf(name);
  const bytes = await (await fetch(uri)).blob();
  await forgetViewedDocument();
  viewed = URL.createObjectURL(
    new File([bytes], name, { type: type ?? "application/octet-stream" }),
  );
  // After a long download the browser no longer allows a new tab, and phones' have no PDF viewer.
  const canShow =
    type === "application/pdf" ? navigator.pdfViewerEnabled : type;
  if (canShow && window.open(viewed)) return;
  Object.assign(document.createElement("a"), {
    href: viewed,
    download: name,
  }).click();
}
