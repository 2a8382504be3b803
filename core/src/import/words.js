// The German and English words of rent rolls. Patterns are matched against `plain` text.
import { foldLetters } from "../text/folding.js";

// Most labels are, and folding each would cost more than reading the file.
const NOTHING_TO_FOLD = /^[a-z\d .,/-]*$/i;

/** Lower case without accents, and "Area_sqm" as two words. */
export function plain(cell) {
  const text = String(cell);
  return NOTHING_TO_FOLD.test(text)
    ? text.toLowerCase()
    : foldLetters(text).replace(/_/g, " ");
}

export const anyPattern = (...patterns) =>
  new RegExp(patterns.map(({ source }) => source).join("|"));

const TYPE_WORDS = [
  [
    "garage",
    /garage|\b(tg|tga|tgs|tgst|ga|gar)(?![a-z])|duplex-?parker|doppelparker/,
  ],
  [
    "parking",
    /stellpl|parkpl|parken|carport|\b(stp|stpl|sp|astp|pkw)(?![a-z])|parking|car space|car park/,
  ],
  [
    "residential",
    /wohn|\b(we|whg|app|apt|mw)(?![a-z])|app?artment|appartement|\bflats?\b|residential|dwelling|maisonette|penthouse|\d ?(br|bed|zi|zkb)/,
  ],
  [
    "commercial",
    /gewerb|\b(ge|gew|gwe|te)(?![a-z])|laden|\bbue?ros?\b|bue?rofl|praxis|praxen|lager|gastro|gaststa|restaurant|cafe|imbiss|kiosk|werkstatt|halle\b|handel|geschae?ft|kanzlei|atelier|friseur|bae?ckerei|apotheke|antenne|mobilfunk|werbe|commercial|retail|office|\bshops?\b|\bstores?\b|storage|warehouse|industrial|production|produktion|logisti|\b(gla|nla)\b/,
  ],
];
const ANY_TYPE = anyPattern(...TYPE_WORDS.map(([, word]) => word));

// "Lagerstraße 5" is no storeroom.
const STREET = /[a-z-]+ ?(strasse|str\b|weg\b|allee|gasse)/g;

/** The type that a text names first, so that "WE 3 mit Garage" is a flat. */
export function typeNamedIn(text) {
  if (!ANY_TYPE.test(text)) return undefined;
  const words = text.replace(STREET, "");
  const at = words.search(ANY_TYPE);
  if (at < 0) return undefined;
  if (/tiefgarage|\btg\b/.test(words) && /^(stellpl|pkw)/.test(words))
    return "garage";
  return TYPE_WORDS.find(([, word]) => words.search(word) === at)[0];
}

export const FLOOR =
  /\b(eg|og|dg|ug|kg|hp|vh|hh|sf|links|rechts|mitte|li|re|left|right|floor|ground|basement)\b|\d(og|dg)|geschoss|etage|parterre|souterrain/;
export const SIDE = /\b(links|rechts|mitte|li|re|left|right)\b/;

/** Whether a text names a unit rather than a person or a figure. */
export const namesUnit = (words) =>
  words.length <= 40 &&
  !/^(mieter|tenant|resident\b)|^\d+[./-]\d+[./-]\d{4}|^\d{4}-\d\d-\d\d/.test(
    words,
  ) &&
  (/\d/.test(words) || FLOOR.test(words) || ANY_TYPE.test(words));

export const TOTAL =
  /summe\b|\bsummen\b|\bsum\b|gesamt|\b(sub-?)?totals?\b|ergebnis|\bue?bertrag|^[σ∑]|jahres\w*(miete|einnahme|ertrag)|^(p\. ?a\.|pro jahr|per year|jae?hrlich|annual(ly| rent)?)$/;
export const AVERAGE = /durchschnitt|mittelwert|average|\bavg\b|^[ø⌀]/;
export const OTHER_FIGURE =
  /kaufpreis|faktor|rendite|baujahr|grundstu|quote|provision|hausgeld|kosten\b|potenzial|potential|^(davon|abzgl|zzgl|of which|less)\b|\b(price|factor|yield|occupancy|vacancy)\b/;

export const GROUP_OF_UNITS =
  /^(\d+ )?(wohnen|wohnungen|wohneinheiten|gewerbe(einheiten)?|garagen|stellplae?tze|einheiten|units?|flats|apartments|residential|commercial|parking)$/;
export const SAYS_WARM =
  /^(warm|brutto|gross|pauschal)$|warmmiete|brutto(kalt|warm)?miete|inklusivmiete|pauschalmiete|\b(inkl|incl)\w*\.? (der |aller )?(nk|bk|neben|betriebs|heiz|service|util|bills|charges)|\bgross rents?\b/;

export const VACANT =
  /(^|\(|- )(leer|leerstand|leerstehend|steht leer|unvermietet|nicht vermietet|vakant|vacant|vacancy|empty|unlet|void|unoccupied)\b(?! (ab|from|zum|as of)\b)|^(bezugs)?frei\W*$/;
export const YES = /^(ja|j|x|yes|y|true|wahr|1)$/;
export const NO = /^(nein|n|no|false|falsch|0)$/;

export const WARM =
  /warm|brutto|gross(?!e)|inklusiv|pauschalmiete|\b(inkl|incl)|\bmit (nk|neben|betr)|\+ ?(nk|bk|neben|betr)|all.in\b|\b(wm|bkm|bwm)\b/;
export const COLD =
  /kalt|netto|\bnet\b|\b(j?nkm|km|jnk?me?|hmz|nme)\b|grundmiete|hauptmietzins|\bbase\b|\bcold\b|\b(ohne|exkl|excl|zzgl|without)/;
export const TARGET =
  /\bsoll|soll\b|sollmiet|ziel|markt|\bmarket|target|potential|potenzial|pro ?forma|\berv\b|erzielbar|moe?glich|\bneue?\b|neuverm|ku?e?nftig|\bnach (erh|san|mod|anp)|\bplan\b|prognose|asking|projected/;
export const YEARLY =
  /jahr|jae?hrl|\bp\.? ?a\b|\bjn?k?me?\b|\/ ?a\b|annu|year|\byr\b|\bp\.?y\b/;
export const MONTHLY = /monat|\bmtl|\bp\.? ?m\b(?!2)|month|\bmo\b|\bpcm\b/;
export const PER_AREA =
  /(\/|\bpro|\bje|\bper) ?(m2|qm|sq|sf\b|ft2|quadrat)|\bpsf\b|(qm|m2|quadratmeter)[ -]?(miete|preis)|(eur|€|miete|rent) (m2|qm|sqm)\b/;
