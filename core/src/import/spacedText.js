// A table copied from a PDF has only spaces between its cells.
import { isAmount, isDash } from "./cells.js";
import { kindOfHeading } from "./headings.js";
import { FLOOR, TOTAL, plain, typeNamedIn } from "./words.js";

const WORD = /\S+(?: (?:€|EUR|m²|m2|qm)(?= |$))?/g;
const NUMBERED =
  /^(we|whg|ge|tg|stp|top|nr|unit|flat|apt|wohnung|garage|stellplatz)\.?$/;

/** A line as its label, any words behind that, and the amounts at its end. */
function partsOf(line) {
  const words = line.match(WORD) ?? [];
  const isFigure = (at) =>
    (isAmount(words[at]) || isDash(words[at])) &&
    at > 0 &&
    !NUMBERED.test(plain(words[at - 1]));
  let end = words.length;
  while (isFigure(end - 1)) end -= 1;
  const isLabel = (word) =>
    /\d/.test(word) ||
    FLOOR.test(word) ||
    TOTAL.test(word) ||
    NUMBERED.test(word) ||
    typeNamedIn(word);
  // The label ends where a tenant's name may start.
  const named = words.slice(0, end).findIndex((word) => !isLabel(plain(word)));
  const split = named < 0 ? end : named;
  return {
    words,
    label: words.slice(0, split).join(" "),
    rest: words.slice(split, end).join(" "),
    amounts: words.slice(end),
  };
}

/** The lines with tabs between their cells. */
export function withTabs(text) {
  const lines = text.split("\n");
  if (
    lines.filter((line) => /\S {2,}\S/.test(line)).length * 2 >=
    lines.filter(Boolean).length
  )
    return text.replace(/^ +| +$/gm, "").replace(/ {2,}/g, "\t");

  const parts = lines.map(partsOf);
  const width = parts.reduce(
    (most, { amounts }) => Math.max(most, amounts.length),
    0,
  );
  return parts
    .map(({ words, label, rest, amounts }) => {
      if (amounts.length > 0) return [label, rest, ...amounts].join("\t");
      const headings = words.filter((word) =>
        ["area", "rent", "charges"].includes(kindOfHeading(word)),
      );
      return headings.length === width && width > 1
        ? ["Unit", "Name", ...headings].join("\t")
        : words.join(" ");
    })
    .join("\n");
}
