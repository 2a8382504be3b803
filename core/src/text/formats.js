import { denoised } from "../finance/cents.js";
import { i18n } from "./language.js";

export const NO_FIGURE = "—";

const MINUS = "−";

/** Months are words, so dates follow the app's language. Numbers follow the keypad's locale. */
function inSpokenLanguage(locale) {
  const [region = ""] = /-[A-Z]{2}\b/.exec(locale) ?? [];
  return locale.startsWith(i18n.locale) ? locale : i18n.locale + region;
}

/** Everything that is shown in the person's locale. A null figure shows as a dash. */
export function createFormats(locale) {
  // Building a formatter costs about as much as a hundred uses of it.
  const formatters = new Map();
  function formatter(Type, options, tag = locale) {
    const key = tag + Object.values(options).join();
    if (!formatters.has(key)) formatters.set(key, new Type(tag, options));
    return formatters.get(key);
  }

  // The sign is ours: Hermes has no signDisplay on iOS, and what rounds to 0 gets none.
  function figure(value, options, { signed = false } = {}) {
    if (!Number.isFinite(value)) return NO_FIGURE;
    const scale =
      10 **
      (options.maximumFractionDigits + (options.style === "percent" ? 2 : 0));
    // Rounded here, since iOS would round a half to the even digit.
    const shown = Math.round(denoised(Math.abs(value) * scale)) / scale;
    const digits = formatter(Intl.NumberFormat, options).format(shown);
    if (shown === 0) return digits;
    return (value < 0 ? MINUS : signed ? "+" : "") + digits;
  }

  const places = (min, max = min) => ({
    minimumFractionDigits: min,
    maximumFractionDigits: max,
  });
  const inCurrency = (currency, decimals) => ({
    style: "currency",
    currency,
    ...places(decimals),
  });
  const number = (value, decimals = 2, sign) =>
    figure(value, places(0, decimals), sign);
  const percent = (value, decimals, sign) =>
    figure(
      value == null ? null : value / 100,
      { style: "percent", ...decimals },
      sign,
    );
  // A formatter keeps the time zone that it was built in, so it is given the wall clock as UTC.
  const asWritten = (moment, options) =>
    formatter(
      Intl.DateTimeFormat,
      { ...options, timeZone: "UTC" },
      inSpokenLanguage(locale),
    ).format(new Date(moment));
  function dated(moment, options) {
    const date = new Date(moment);
    return asWritten(date - date.getTimezoneOffset() * 60_000, options);
  }
  const TIME = { hour: "numeric", minute: "2-digit" };
  const DAY = { day: "numeric", month: "short", year: "numeric" };

  return {
    locale,
    number,
    /** With cents only where there are some. */
    money: (value, currency, sign) =>
      figure(
        value,
        inCurrency(currency, Number.isInteger(value) ? 0 : 2),
        sign,
      ),
    wholeMoney: (value, currency, sign) =>
      figure(value, inCurrency(currency, 0), sign),
    /** Always with cents, so that a column of amounts lines up. */
    exactMoney: (value, currency) => figure(value, inCurrency(currency, 2)),
    decimal: (value) => figure(value, places(2)),
    moneyPerArea: (value, currency) =>
      value == null
        ? NO_FIGURE
        : `${figure(value, inCurrency(currency, 2))}/m²`,
    factor: (value, sign) => figure(value, places(1, 2), sign),
    percent: (value, sign) => percent(value, places(2), sign),
    /** A percentage with only the decimals that it has, as it would be typed. */
    rate: (value, decimals = 3, sign) =>
      percent(value, places(0, decimals), sign),
    /** The difference between two percentages. */
    points: (value, sign) => figure(value, places(2), sign),
    area: (value) => (value == null ? NO_FIGURE : `${number(value)}\u00a0m²`),
    date: (date) => dated(date, DAY),
    dateTime: (date) => dated(date, { ...DAY, ...TIME }),
    /** A day of the calendar, "2027-01-06", which is the same in every time zone. */
    day: (day) => asWritten(`${day}T00:00:00Z`, DAY),
    /** A time on the clock, "14:30". */
    timeOfDay: (time) => asWritten(`2000-01-01T${time}:00Z`, TIME),
  };
}
