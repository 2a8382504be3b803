import { NO_FIGURE } from "../../text/formats.js";
import { i18n } from "../../text/language.js";

const years = (count) =>
  i18n.t("{count, plural, one {# year} other {# years}}", { count });

const yearsAndMonths = (total) =>
  total % 12 === 0
    ? years(total / 12)
    : i18n.t(
        "{years, plural, one {# year} other {# years}}, {months, plural, one {# month} other {# months}}",
        { years: Math.floor(total / 12), months: total % 12 },
      );

/**
 * Gives `figure(kind, value)`, which is `{ kind, value, text }`: the number for a spreadsheet,
 * and how it reads. A figure that is not known has the value null.
 */
export function createFigures(format, currency) {
  const texts = {
    amount: (value) => format.wholeMoney(value, currency),
    cents: (value) => format.exactMoney(value, currency),
    decimal: format.decimal,
    factor: format.decimal,
    percent: format.percent,
    rate: format.rate,
    area: format.area,
    count: format.number,
    year: String,
    years,
    months: yearsAndMonths,
    words: String,
  };
  return (kind, value = null) => ({
    kind,
    value,
    text: value === null ? NO_FIGURE : texts[kind](value),
  });
}
