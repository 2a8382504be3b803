/** Text without case or accents, so that "muller" finds "Müller". */
export const searchable = (text) =>
  text
    .normalize("NFD")
    .replace(/[\u0300-\u036f]/g, "")
    .toLowerCase()
    .replace(/ß/g, "ss");

/** A test for `searchable` text: it must contain every word of the query. */
export function searchMatcher(query) {
  const words = searchable(query).split(/\s+/).filter(Boolean);
  return (text) => words.every((word) => text.includes(word));
}
