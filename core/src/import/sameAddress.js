import { searchable } from "../text/search.js";

// "Müllerstraße 12 a" and "Mueller Str. 12a" are one house.
const keyOf = (...parts) =>
  searchable(parts.filter(Boolean).join(" "))
    .replace(/strasse|street|\bst\b/g, "str")
    .replace(/(\d)\W+(?=\d)/g, "$1_")
    .replace(/[\s.,/-]/g, "");

/** Whether two addresses name one house. A postcode or a city that one of them lacks is no obstacle. */
export function isSameAddress(a, b) {
  const [one, other] = [a, b].map(({ street, number }) =>
    keyOf(street, number),
  );
  if (one !== other || !a.street || !/\d/.test(one)) return false;
  if (a.country && b.country && a.country !== b.country) return false;
  const place = ["postcode", "city"].find((part) => a[part] && b[part]);
  return !place || keyOf(a[place]) === keyOf(b[place]);
}
