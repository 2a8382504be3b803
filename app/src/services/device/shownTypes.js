import { extensionOf } from "@acquisition-crm/core";

const SHOWN = new Map([
  ["pdf", "application/pdf"],
  ["jpg", "image/jpeg"],
  ["jpeg", "image/jpeg"],
  ["png", "image/png"],
  ["webp", "image/webp"],
  ["gif", "image/gif"],
]);

/** The content type of a document that a browser's engine shows and that runs no script, or undefined. */
export const shownTypeOf = (name) => SHOWN.get(extensionOf(name));
