import { STREET_ENDINGS, eitherUmlaut, foldLetters } from "./folding.js";
import { visibleText } from "./pasted.js";

// Written out and not shortened, so that a half-typed word still begins the whole one.
const ABBREVIATED = STREET_ENDINGS.map(([whole, short]) => [
  new RegExp(`${short}(?:\\.|(?= ?\\d))`, "g"),
  `${whole} `,
]);

/** Text in a form in which "mueller" finds Müller, and "Lindenstr." Lindenstraße. */
export const searchable = (text) =>
  ABBREVIATED.reduce(
    (folded, [short, whole]) => folded.replace(short, whole),
    eitherUmlaut(foldLetters(visibleText(text))),
  );

/** A test for `searchable` text: it must contain every word of the query. */
export function searchMatcher(query) {
  const words = searchable(query).split(/\s+/).filter(Boolean);
  return (text) => words.every((word) => text.includes(word));
}
