import { searchable } from "../text/search.js";

// Blanks and punctuation. Any other character is part of a word, in whichever script.
const BETWEEN_WORDS = /([\s!-/:-@[-`{-~\u00a0-\u00bf\u2010-\u206f]+)/;

const piecesOf = (text) => text.split(BETWEEN_WORDS);

/** The folded words of a text or a query. */
export const searchWordsOf = (text) =>
  piecesOf(searchable(text)).filter((piece, index) => piece && index % 2 === 0);

/** From this length a word is also found inside a compound: "schaden" in "Wasserschaden". */
export const COMPOUND_PART_LENGTH = 4;

const LEAD_IN = 24;
const EXCERPT_LENGTH = 140;

/**
 * The part of a text around its first match, on one line, as a list of `{ text, matches }`.
 * `words` come from `searchWordsOf`.
 */
export function excerptOf(text, words) {
  const isMatch = (folded) =>
    words.some((word) =>
      word.length < COMPOUND_PART_LENGTH
        ? folded.startsWith(word)
        : folded.includes(word),
    );
  const pieces = piecesOf(text.replace(/\s+/g, " ").trim());
  // With its full stop, which makes "Lindenstr." an abbreviation.
  const matchesAt = (index) =>
    index % 2 === 0 &&
    searchWordsOf(pieces[index] + (pieces[index + 1] ?? "")).some(isMatch);

  const first = Math.max(
    0,
    pieces.findIndex((_, index) => matchesAt(index)),
  );
  let start = first;
  while (start > 0 && pieces.slice(start, first).join("").length < LEAD_IN)
    start -= 2;

  const parts = start > 0 ? [{ text: "… ", matches: false }] : [];
  let length = 0;
  for (let index = start; index < pieces.length; index += 1) {
    const isOver = length > EXCERPT_LENGTH && index > first && index % 2 === 1;
    if (isOver) return [...parts, { text: " …", matches: false }];
    length += pieces[index].length;
    const matches = matchesAt(index);
    const last = parts[parts.length - 1];
    if (last && !last.matches && !matches) last.text += pieces[index];
    else parts.push({ text: pieces[index], matches });
  }
  return parts;
}
