// Spellings that mean the same name get the same key.
// The address index stores these keys: after a change here, raise its FORMAT.
import { STREET_ENDINGS, eitherUmlaut, foldLetters } from "#core";

const ABBREVIATIONS = new Map(
  Object.entries({
    st: ["sankt", "saint", "street"],
    dr: ["doktor", "drive"],
    prof: ["professor"],
    bgm: ["buergermeister", "burgermeister"],
    ave: ["avenue", "av"],
    blvd: ["boulevard", "bd"],
    rd: ["road"],
    ln: ["lane"],
    ct: ["court"],
    pl: ["place"],
    hwy: ["highway"],
    n: ["north"],
    e: ["east"],
    s: ["south"],
    w: ["west"],
  }).flatMap(([short, words]) => words.map((word) => [word, short])),
);

const ENDINGS = STREET_ENDINGS.map(([whole, short]) => [
  new RegExp(`${whole}$`),
  short,
]);

const abbreviated = (word) =>
  ABBREVIATIONS.get(word) ??
  ENDINGS.reduce((text, [whole, short]) => text.replace(whole, short), word);

const keyWith = (folding) => (name) =>
  foldLetters(name, folding)
    .split(/[^\p{L}\p{M}\p{N}]+/u)
    .map(abbreviated)
    .join("");

/** One key for "Städtle-Straße", "staedtle str." and "STAEDTLESTRASSE". */
export const nameKey = keyWith({ spellUmlauts: true });

/** The key of a name as typed on a keyboard without umlauts: "Stadtle". */
export const dotlessKey = keyWith({ spellUmlauts: false });

/** What both keys of a name are filed under. */
export const filingKey = eitherUmlaut;

export const isSpellingOf = (key, name) =>
  key === nameKey(name) || key === dotlessKey(name);

const TITLE = /^(Stadt|Gemeinde|Marktgemeinde|Stadtgemeinde|City of) /;
const ADDITION =
  /\s*[(/,].*| (am|an|auf|bei|im|in|ob|vor|unter) .*| [a-z]\..*/i;

/** "Adorf" for a boundary named "Gemeinde Adorf". */
export const withoutTitle = (name) => name.replace(TITLE, "");

/** A town's name with and without its additions: "Halle (Saale)" is also "Halle". */
export const townNames = (name) => [
  ...new Set([name, name.replace(ADDITION, "") || name]),
];

/** One key for "9490" and "FL-9490", and for a ZIP code with and without its last four digits. */
export const postcodeKey = (postcode) =>
  postcode
    .normalize("NFKC")
    .toUpperCase()
    .trim()
    .replace(/^[A-Z]{1,2}\s*-\s*(?=\d{4})/, "")
    .replace(/^(\d{5})-\d{4}$/, "$1")
    .replace(/[^\p{L}\p{N}]/gu, "");
