import { countries } from "countries-list";

export const COUNTRIES = Object.entries(countries).map(
  ([code, { name, native }]) => ({
    code,
    name,
    native,
  }),
);

export const CURRENCY_CODES = new Set(
  Object.values(countries).flatMap(({ currency }) => currency),
);

export const countryName = (code) => countries[code]?.name ?? code;

/** A property's money is in its country's currency; nothing is converted. */
export const currencyOf = (country) => countries[country]?.currency[0] ?? "EUR";
