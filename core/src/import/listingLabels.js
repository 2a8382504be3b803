// Finds the numbers in a listing by the labels beside, above or below them.
import { LIMITS } from "../limits.js";
import { numberIn } from "./cells.js";
import { M2_PER_SQUARE_FOOT } from "./meanings.js";
import { IMPORT_LIMITS } from "./refusals.js";

// As ImmoScout24, Immowelt, Kleinanzeigen, willhaben, LoopNet and brokers' exposés write them.
const LABELS = {
  price: [
    "money",
    /kaufpreis(?:vorstellung)?|angebotspreis|verkaufspreis|(?:purchase|asking|sale|list|guide) price|preis|price/,
  ],
  landValue: ["rate", /bodenrichtwert|land value/],
  rent: [
    "money",
    /(?:[a-z]+-)?[a-z]*(?:miete|mieteinnahmen?|mietertrag|mietertrae?ge)|jn?km|nkm|rental income|rent/,
  ],
  plotArea: [
    "area",
    /grundstue?cks?(?:flae?che|groe?sse)?|grundflae?che|(?:lot|plot|land) (?:size|area)/,
  ],
  lettableArea: [
    "area",
    /vermietbare flae?che|gesamt(?:miet)?flae?che|mietflae?che|wohn-? ?(?:\/|und|u\.|&) ?(?:nutz|gewerbe)flae?che|(?:building|total|lettable|rentable) (?:size|area)/,
  ],
  livingArea: [
    "area",
    /(?:gesamt)?wohnflae?che|wfl\.?|living (?:area|space)|floor area/,
  ],
  shopArea: ["area", /gewerbeflae?che|ladenflae?che|commercial area/],
  yearBuilt: [
    "year",
    /baujahr|bj\.|erbaut|year built|built in|built|year of construction/,
  ],
  flats: [
    "count",
    /(?:anzahl (?:der )?)?(?:wohneinheiten|wohnungen|parteien)|apartments|flats|residential units/,
  ],
  shops: [
    "count",
    /(?:anzahl (?:der )?)?gewerbeeinheit(?:en)?|commercial units?/,
  ],
  units: [
    "count",
    /(?:anzahl (?:der )?)?einheiten|(?:no\.?|number) (?:of )?units|total units|units/,
  ],
};

const QUALIFIER =
  "ca\\.?|circa|rd\\.|rund|etwa|approx\\.?|ist|soll|aktuell\\w*|derzeit\\w*|netto|kalt|warm|brutto|gesamt|total|mtl\\.?|monatl\\w*\\.?|jae?hrl\\w*\\.?|p\\. ?[am]\\.?|pa|pro|per|im|jahr|monat|month|year|annum|annual|monthly|current|market|gross|net|von|betrae?gt|vb|in|eur(?= ?[:)])|m2(?= ?[:)])";
const FILLER = `(?:[ :=()/,–-]|\\b(?:${QUALIFIER})(?![a-z]))*`;
const CURRENCY = "[€$£]|euro?\\b|chf|usd";
const AMOUNT = `(?:(${CURRENCY}) ?)?(\\d+(?:[.,]\\d+|[ '’]\\d{3}(?!\\d))*)(?:,-+)? ?(mio\\b\\.?|million(?:en)?|tsd\\.?|t€|teur|k\\b)? ?(${CURRENCY}|m2|qm|sqm|sq\\.? ?ft|sf\\b|ac\\b|acres?|ha\\b|%|-?fach|x\\b)?`;
const AFTER =
  "((?: ?(?:\\/|pro|per|je|im) ?(?:m2|qm|sf|unit|jahr|monat|month|mo|year|yr|annum)\\b| \\(?(?:p\\. ?[am]\\.?|mtl\\.?|jae?hrlich|monatlich|warm|kalt|netto|brutto|inkl\\.?|(?:ist|soll)(?=\\)|$))\\)?)*)";
const BEFORE = `((?:\\b(?:${QUALIFIER}|erzielbare|moe?gliche|potenzielle|potential) )*)`;

const VALUE_LINE = new RegExp(`^(?:ca\\.? ?|~ ?)?${AMOUNT}${AFTER}(?: vb)?$`);
const SECOND_RENT = new RegExp(`^[ /,;|(]*(soll|ist)\\b${FILLER}${AMOUNT}`);
const M2_PER = { sf: M2_PER_SQUARE_FOOT, ac: 4046.8564, ha: 10_000 };

/** The value of a match of AMOUNT, or undefined if it is not of this kind. */
function valueOf(kind, [currency, digits, scale, unit = "", after = ""]) {
  const read = numberIn(digits);
  const number = scale
    ? (read?.small ?? read) * (/^m/.test(scale) ? 1e6 : 1e3)
    : (read?.large ?? read);
  const isMoney = Boolean(currency || scale) || new RegExp(CURRENCY).test(unit);
  const isBare = !isMoney && !unit;
  const perUnit = /m2|qm|sf|unit/.test(after);
  const toM2 = /^(m2|qm|sqm)/.test(unit)
    ? 1
    : M2_PER[unit.replace(/^sq.*/, "sf").slice(0, 2)];
  const value = {
    money: !perUnit && (isMoney || (isBare && number > 2100)) && number,
    rate: (isMoney || isBare) && number,
    area: !isMoney && (isBare ? number > 20 && number : number * toM2),
    year:
      isBare &&
      number >= LIMITS.earliestYear &&
      number <= new Date().getFullYear() &&
      number,
    count:
      isBare &&
      Number.isInteger(number) &&
      number <= IMPORT_LIMITS.units &&
      number,
  }[kind];
  return value > 0 && value <= LIMITS.money
    ? Math.round(value * 100) / 100
    : undefined;
}

/** Each mention of a label, as `{ name, at, words }` with its `value` or the values around it. */
function mentionsIn(lines) {
  const valueAt = (kind, at) => {
    const match = VALUE_LINE.exec(lines[at] ?? "");
    const value = match && valueOf(kind, match.slice(1));
    return value ? { value, after: match[5] } : undefined;
  };

  return Object.entries(LABELS).flatMap(([name, [kind, { source }]]) => {
    const label = `${BEFORE}(?:^|(?<=[^a-z/-]))(${source})(?![a-z])(${FILLER})`;
    const [inline, alone] = [
      new RegExp(`${label}${AMOUNT}${AFTER}`, "g"),
      new RegExp(`^${label}$`),
    ];
    // "10 Wohnungen", "448 m² Wohnfläche"
    const leading = new RegExp(`(?:^|[ (])${AMOUNT} (?:${source})(?![a-z:])`);

    return lines.flatMap((line, at) => {
      // "Stellplatz-Kaufpreis" and "Baujahr Heizung" are other things.
      const own = [...line.matchAll(inline)].filter(
        ({ index }) =>
          !/(stellplatz|garage|heizung|parking)\W*$/.test(line.slice(0, index)),
      );
      const found = own
        .flatMap((match) => {
          const words = `${match[1]}${match[2]}${match[3]} ${match[8]}`;
          const second =
            name === "rent" &&
            SECOND_RENT.exec(line.slice(match.index + match[0].length));
          return [
            { name, at, words, value: valueOf(kind, match.slice(4)) },
            second && {
              name,
              at,
              words: `${words.replace(/\b(ist|soll)\b/g, "")} ${second[1]}`,
              value: valueOf(kind, second.slice(2)),
            },
          ];
        })
        .filter((mention) => mention?.value);
      if (alone.test(line))
        return {
          name,
          at,
          words: line,
          above: valueAt(kind, at - 1),
          below: valueAt(kind, at + 1),
        };
      const led = kind !== "year" && name !== "rent" && leading.exec(line);
      const value =
        led &&
        (kind === "count" || led[1] || led[3] || led[4]) &&
        valueOf(kind, led.slice(1));
      if (!value) return found;
      // In "448 m² Wohnfläche 600 m² Grundstück" the number behind a label is the next one's.
      return found.length > 0 && led.index > 0
        ? found
        : { name, at, words: "", value, loose: true };
    });
  });
}

/** Portals put a value above or below its label. Where both fit, the nearest clear label shows which. */
function settled(mentions) {
  const clear = mentions.filter(
    ({ above, below }) => Boolean(above) !== Boolean(below),
  );
  return mentions
    .map((mention) => {
      if (mention.value) return mention;
      const distance = ({ at }) => Math.abs(at - mention.at);
      const [model] = [...clear].sort((a, b) => distance(a) - distance(b));
      const { value, after } =
        (model?.above ? mention.above : mention.below) ?? {};
      return { ...mention, value, words: `${mention.words} ${after}` };
    })
    .filter(({ value }) => value)
    .sort((a, b) => Boolean(a.loose) - Boolean(b.loose) || a.at - b.at);
}

/** `{ name, words, value }` for each label that has a value, the surest first. */
export const labelledValuesIn = (lines) => settled(mentionsIn(lines));
