import { countries } from "countries-list";
import german from "i18n-iso-countries/langs/de.json" with { type: "json" };
import { foldLetters } from "./folding.js";
import { i18n } from "./language.js";

export const CURRENCY_CODES = new Set(
  Object.values(countries).flatMap(({ currency }) => currency),
);

export function countryName(code) {
  // Some countries have several German names, the usual one first.
  const [translated] =
    i18n.locale === "de" ? [german.countries[code]].flat() : [];
  return translated ?? countries[code]?.name ?? code;
}

/** Every country as `{ id, title, detail }`, in the order of the app's language. */
export const countryOptions = () =>
  Object.entries(countries)
    .map(([id, { native }]) => {
      const title = countryName(id);
      // The code comes first, or a name in Arabic would turn the whole line round.
      const detail = native === title ? id : `${id} · ${native}`;
      return { id, title, detail, order: foldLetters(title) };
    })
    .sort((a, b) => (a.order < b.order ? -1 : 1));

/** A property's money is in its country's currency; nothing is converted. */
export const currencyOf = (country) => countries[country]?.currency[0] ?? "EUR";
