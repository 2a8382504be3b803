// A property's fields, from the text of a listing or of a broker's e-mail.
import { sumOf } from "../finance/cents.js";
import { LIMITS } from "../limits.js";
import { tidy } from "./cells.js";
import { addressIn } from "./listingAddress.js";
import { labelledValuesIn } from "./listingLabels.js";
import { rentsIn } from "./listingRents.js";
import { listingUrlOf } from "./listingUrl.js";
import { plain } from "./words.js";

/** The country sets the currency, so a listing in euros must not keep "United States". */
function countryOf({ postcode }, text) {
  if (!postcode || !/kaufpreis|wohnfl|baujahr/i.test(text)) return undefined;
  if (postcode.length === 5) return "DE";
  return /\bCHF\b/.test(text) ? "CH" : "AT";
}

// Only addresses that put the number first name their country by their form.
const streetLineOf = ({ street, number, country }) =>
  country ? `${number} ${street}` : `${street} ${number}`;

const MOST_LINES = 1000;
const HEADLINE =
  /haus|immobilie|objekt|anlage|wohnung|mfh|building|apartment|family|plex|block|portfolio/i;

/** `{ values, doubts }`, where `values` holds only the fields of Property edit that the text names. */
export function readListing(text) {
  const written = text
    .slice(0, LIMITS.longText * 5)
    .split(/[\r\n]+/, MOST_LINES)
    .map((line) =>
      tidy(line)
        .replace(/^[*•·✓-]+ |\*\*/g, "")
        .slice(0, 2000),
    )
    .filter(Boolean);
  const links = written
    .flatMap((line) => line.match(/(https?:\/\/|www\.)[^\s<>"]+/gi) ?? [])
    .map((link) => link.replace(/[.,;)\]]+$/, ""));
  const lines = written
    .map((line) => line.replace(/https?:\/\/\S+/g, "").trim())
    .filter(Boolean);
  const mentions = labelledValuesIn(lines.map(plain));
  const first = (name) =>
    mentions.find((mention) => mention.name === name)?.value;
  const sum = (...names) => sumOf(names, first) || undefined;
  const address = addressIn(lines);
  const headline = lines
    .slice(0, 5)
    .find(
      (line) =>
        HEADLINE.test(line) &&
        line.length <= LIMITS.title &&
        !/[:.,]$|: /.test(line),
    );

  const doubts = [];
  const values = {
    title: address.street ? streetLineOf(address) : headline,
    country: countryOf(address, lines.join(" ")),
    purchasePrice: first("price"),
    ...address,
    yearBuilt: first("yearBuilt"),
    plotArea: first("plotArea"),
    landValuePerM2: first("landValue"),
    totalArea: first("lettableArea") ?? sum("livingArea", "shopArea"),
    unitCount: first("units") ?? sum("flats", "shops"),
    ...rentsIn(mentions, first("price"), doubts),
    // A link without a path is the broker's home page.
    listingUrl: listingUrlOf(
      links.find((link) => /\w\/.*\d{4}/.test(link)) ??
        links.find((link) => /\w\/\S/.test(link)),
    ),
  };
  return {
    values: Object.fromEntries(
      Object.entries(values).filter(([, value]) => value != null),
    ),
    doubts,
  };
}
