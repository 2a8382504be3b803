// Spellings that mean the same word, for search and for the address lookup.
// The server's address index stores its keys in this form: after a change here, raise its FORMAT.

const PLAIN_LETTERS = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  ø: "oe",
  ł: "l",
  đ: "d",
  ı: "i",
};

/** The endings of street names, each with its abbreviation. */
export const STREET_ENDINGS = [
  ["strasse", "str"],
  ["platz", "pl"],
];

/** Lower case without accents. An umlaut loses its dots, or with `spellUmlauts` gains an "e". */
export const foldLetters = (text, { spellUmlauts = false } = {}) =>
  text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/([aou])\u0308/g, spellUmlauts ? "$1e" : "$1")
    .replace(/[\u0300-\u036f'’]/g, "")
    .replace(/[ßæœøłđı]/g, (letter) => PLAIN_LETTERS[letter]);

/** One form for "mueller" and "muller". Other words may share it: Bauer and Baur. */
export const eitherUmlaut = (folded) => folded.replace(/([aou])e+/g, "$1");
