import { extensionOf } from "../files/extension.js";

const NAME_LENGTH = 50;

// What a file system or a file URI reads as syntax, and marks that reverse a name's ending.
const UNSAFE = /[^ -~\xa0-\uffff]|[\\/:*?"<>|#%\u202a-\u202e\u2066-\u2069]/g;
const RESERVED_ON_WINDOWS = /^(con|prn|aux|nul|com\d|lpt\d)(?=\.|$)/i;

/** Any text as the name of one file or folder, or "" when nothing of it can be used. */
export function safeName(text) {
  const clean = text.normalize("NFC").replace(UNSAFE, " ").replace(/\s+/g, " ");
  return [...clean.replace(/^[. ]+/, "")]
    .slice(0, NAME_LENGTH)
    .join("")
    .replace(/[. ]+$/, "")
    .replace(RESERVED_ON_WINDOWS, "$&_");
}

/** A document's own name, which keeps its ending however long it is. */
export function safeFileName(name) {
  const ending = extensionOf(name) && `.${extensionOf(name)}`;
  const stem = safeName(name.slice(0, name.length - ending.length));
  return (stem || "_") + ending;
}

/** "Deal report Lindenstraße 12 2027-01-06.pdf". */
export const datedFileName = (words, day, extension) =>
  `${safeName(words.join(" "))} ${day}.${extension}`;
