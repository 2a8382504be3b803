// What a column's heading says about it.
import {
  COLD,
  MONTHLY,
  PER_AREA,
  TARGET,
  WARM,
  YEARLY,
  anyPattern,
  plain,
  typeNamedIn,
} from "./words.js";

const SQUARE_FEET = /sq\.? ?f|\br?sf\b|ft2|square f|\bpsf\b/;
const CURRENT =
  /\bist\b|\bistmiet|aktuell|derzeit|current|actual|in.place|passing|contract/;

// The first that matches decides.
const NOUNS = Object.entries({
  other:
    /beginn|\bende\b|datum|\bdates?\b|\b(seit|ab|bis)$|laufzeit|einzug|auszug|letzte|\blast\b|(?:^|miet)erhoe?hung|increase|anpassung|kaution|sicherheit|deposit|\bdep\b|saldo|balance|rue?ckstand|arrears|\b(start|end|expir\w*|move|code|term|check|lease (from|to))\b|baujahr|built|differenz|unterschied|delta|^(miet)?(steigerungs)?poten[tz]ial( |$)(?!.*(rent|miet))|%|anteil|mietvertrag|mietart|mietdauer|mietfrei|mietspiegel|minderung|kaufpreis|purchase|\bnoi\b|^(mwst|ust|vat|tax)\b|steuer$|^(anzahl |anz\. ?)?(zimmer|rae?ume|zi\b|personen|rooms|beds?\b|bedrooms|bath)|^staffel|^index|phone|telefon|mail/,
  charges:
    /^(?!.*\b(inkl|incl|exkl|excl|ohne|zzgl|without|mit)\b|.*\+).*(nebenk|betriebsk|heizk|heizung|wasser|voraus|umlage|hausgeld|\b(nk|bk|hk|hzk|beko|heiko|nkv|bkv|hkv|vz|cam)\b|charges?\b|utilit|\bcosts?\b|kosten|reimb|fees?\b)/,
  rent: /miete(?![rt]|inheit|nde)|mietertra|mieterloe?s|mietzins|mietpreis|mieteinn|einnahmen|pacht|\b(j?nkm|km|wm|bkm|jnm|hmz|erv)\b|\brent(s|al)?\b|\bincome\b/,
  area: /fl.{1,2}che|\b(wfl|nfl|mfl|gla|nla|area|size)\b|groe?sse|wohnfl|nutzfl/,
  status:
    /status|leerstand|vermietet|\bvacan|\boccup(ied|ancy)|\bleer\b|belegung/,
  tenant:
    /mieter|\bnamen?\b(?<!unit name)|nachname|vorname|tenant|resident\b|occupant|lessee|nutzer|bewohner|firma/,
  type: /nutzung|\bart\b|(einheiten|objekt|wohnungs|miet)(art|typ)|\btype?\b|kategorie|\busage\b|\buse\b|category/,
  count: /^(anzahl|number of|no\.? of|count|quantity|qty|stue?ck|stands for)\b/,
  label:
    /einheit|wohnung|\b(we|whg|ve|me|ne|top|unit|apt|apartment|flat|suite|label|space)\b|bezeichnung|mietobjekt|mietgegenstand/,
  place:
    /\blage\b|geschoss|etage|stockwerk|\bstock\b|\bfloor\b(?! ?plan)|\blevel\b|location|\bseite\b/,
  building:
    /strasse|\bstr\b|adresse|anschrift|gebae?ude|\bhaus\b|hausn|^objekt$|liegenschaft|address|building|\bbldg\b|property|street/,
  remark: /bemerk|anmerk|notiz|hinweis|kommentar|\bnotes?\b|remark|comment/,
});

// These mean little alone, so a heading above them comes first.
const HINTS = Object.entries({
  rent: anyPattern(
    COLD,
    WARM,
    TARGET,
    CURRENT,
    PER_AREA,
    /€|\$|£|\b(eur|euro|amount|betrag|preis|price)\b/,
    /^(monat|mtl|jae?hrl|month|annual|p\. ?[am]\b)/,
  ),
  area: new RegExp(
    `\\b(m2|qm|sqm|sq\\.? m|quadratmeter)\\b|${SQUARE_FEET.source}`,
  ),
  number: /\b(nr|no|nummer|number|id|pos|lfd)\b|^#$/,
});

const kindIn = (table, words) =>
  table.find(([, pattern]) => pattern.test(words))?.[0];

const wordsOf = (text) =>
  plain(String(text).replace(/([a-z]{2})([A-Z][a-z])/g, "$1 $2")).replace(
    /([a-z])- (?=[a-z]{4})/g,
    "$1",
  );

function nounIn(words) {
  const noun = kindIn(NOUNS, words);
  if (noun === "area" && /art\b|typ/.test(words)) return "type";
  if (noun === "area" && /(€|eur|\$) ?(\/|pro|je|per)/.test(words))
    return "rent";
  return noun;
}

/** What one cell of a header row is about, or undefined. */
export function kindOfHeading(text) {
  const words = wordsOf(text);
  return nounIn(words) ?? kindIn(HINTS, words);
}

/** Reads a heading from its lines, the top one first. */
export function readHeading(lines) {
  const each = lines.map(wordsOf);
  const words = each.join(" ");
  const nouns = each.map(nounIn);
  // A title or another column's group may reach over "m²", but does not rename it.
  const isFigure = ["rent", "area"].includes(
    kindIn(HINTS, each[each.length - 1] ?? ""),
  );
  const noun = nouns
    .filter(
      (one, at) =>
        one &&
        (!isFigure ||
          at === each.length - 1 ||
          /rent|area|charges|other/.test(one)),
    )
    .pop();
  const kind = noun ?? kindIn(HINTS, words);
  const nearest = (pattern, rival) => {
    const line = each
      .filter((one) => pattern.test(one) || rival.test(one))
      .pop();
    return line !== undefined && pattern.test(line);
  };
  const total = /gesamt|total|summe/.test(words);
  const cold = COLD.test(words);

  return {
    kind,
    named:
      noun !== undefined || cold || CURRENT.test(words) || TARGET.test(words),
    cold,
    warm: WARM.test(words) || (total && !cold),
    total,
    current: CURRENT.test(words),
    target: nearest(TARGET, CURRENT),
    yearly: nearest(YEARLY, MONTHLY),
    monthly: MONTHLY.test(words),
    perArea: PER_AREA.test(words),
    otherPeriod:
      /woche|week|\bp\.?w\b|quartal|quarter|vierteljae?hr|halbjae?hr/.test(
        words,
      ),
    feet: SQUARE_FEET.test(words),
    isShare: /davon|darin|enthalten|of which|thereof|included/.test(words),
    saysVacant: /leer|vacan/.test(words),
    type: typeNamedIn(words),
  };
}
