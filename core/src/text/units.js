// The letters and signs that may stand beside a typed number. All others are refused.
import { CURRENCY_CODES } from "./countries.js";

const CURRENCY_SIGN =
  /^(eur|euros?|usd|chf|gbp|s?fr\.?|kr\.?|zł|kč|lei|[£¥฿\u20a0-\u20cf]|(us|au?|ca?|nz|hk|s|r)?\$|\$(us|ca|au)|£gb)$/;

// Other codes count only in capitals: "all", "top" and "try" are words.
const isCurrency = (unit) =>
  CURRENCY_SIGN.test(unit.toLowerCase()) ||
  CURRENCY_CODES.has(unit) ||
  unit === "Ft";

// Each abbreviation with the zeros that it stands for.
const MULTIPLES = [
  [/^(tausend|thousand|tsd\.?|k|t)/i, 3],
  [/^(milliarden?|billions?(?!en)|mrd\.?|bn)/i, 9],
  [/^(million(en|s)?|mill?\.?|mio\.?|mn|m)/i, 6],
];

function zerosOfMoney(unit) {
  if (isCurrency(unit)) return 0;
  for (const [abbreviation, zeros] of MULTIPLES) {
    const rest = unit.replace(abbreviation, "");
    if (rest !== unit && (rest === "" || isCurrency(rest))) return zeros;
  }
  return null;
}

const only = (isUnit) => (unit) => (isUnit(unit) ? 0 : null);

/**
 * By kind of number: the zeros that a unit adds, as "T€" adds three, or null for a unit that the
 * kind does not take. "20 %" as the equity is not 20 euros.
 */
export const ZEROS_OF_UNIT = {
  money: zerosOfMoney,
  moneyPerArea: only((unit) => isCurrency(unit.replace(/\/(m2|qm)$/i, ""))),
  area: only((unit) => /^(m2|qm|sqm)$/i.test(unit)),
  percent: only((unit) => unit === "%"),
  ratio: only((unit) => /^[x×]$/i.test(unit)),
  integer: () => null,
};
