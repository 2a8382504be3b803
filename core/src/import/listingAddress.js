// The property's address in a listing's lines.

const LABEL =
  /^(?:objekt-?)?(?:adresse|anschrift|standort|lage|ort|(?:property )?address|location)\b:?\s*/i;
// From here on, an address is the broker's own.
const BROKER =
  /^(anbieter|impressum|ihre? ansprechpartner|ansprechpartner|kontaktdaten|mit freundlichen|viele grü|beste grü|listed by|marketed by|(kind|best) regards)/i;

const NAME = "[A-Za-zÀ-ÿ][A-Za-zÀ-ÿ.' -]{1,60}?";
const NUMBER = "\\d{1,4} ?[a-zA-Z]?(?: ?[-–/+] ?\\d{1,4} ?[a-zA-Z]?)?";
const STREET = new RegExp(`^(${NAME}) ?(${NUMBER}),?$`);
const STREET_WORD =
  /stra(ß|ss)e|str\.|weg|platz|allee|gasse|damm|ring|ufer|markt|^(am|an|im|in|auf|zum|zur) /i;
const TOWN =
  /(?:^|[,·|] ?| )(?:(?:D|A|CH)-)?(\d{4,5}) ([A-ZÀ-Ý][A-Za-zÀ-ÿ.' -]{1,40}?)(?: ?[,(/·|].*| - .*)?$/;
const NOT_A_TOWN = /^(EUR|Euro|CHF|USD)\b/;
const TOWN_THEN_POSTCODE =
  /(?:^|, )([A-ZÀ-Ý][A-Za-zÀ-ÿ.' -]{1,40}) \((\d{5})\)$/;
const NUMBER_FIRST = new RegExp(
  `^(${NUMBER}) (${NAME}), (${NAME}),? (?:[A-Z]{2},? (\\d{5})(?:-\\d{4})?|([A-Z]{1,2}\\d[A-Z\\d]? \\d[A-Z]{2}))$`,
);

function streetIn(text = "", isSure) {
  const [, street, number] = STREET.exec(text.trim().replace(/ in$/, "")) ?? [];
  return street && (isSure || STREET_WORD.test(street))
    ? { street: street.trim(), number: number.trim() }
    : null;
}

function addressAt(lines, at) {
  const labelled =
    LABEL.test(lines[at]) ||
    (/^\S+$/.test(lines[at - 1]) && LABEL.test(lines[at - 1]));
  const line = lines[at].replace(LABEL, "");
  if (line.length > 120) return null;
  const english = NUMBER_FIRST.exec(line);
  if (english) {
    const [, number, street, city, zip, postcode] = english;
    return {
      street,
      number,
      city,
      postcode: zip ?? postcode,
      country: zip ? "US" : "GB",
      labelled,
    };
  }

  const [town, reversed] = [TOWN.exec(line), TOWN_THEN_POSTCODE.exec(line)];
  const [postcode, city] = reversed
    ? [reversed[2], reversed[1]]
    : (town?.slice(1) ?? []);
  if (!city || NOT_A_TOWN.test(city)) return null;
  const before = line.slice(0, (reversed ?? town).index);
  const street = before
    ? before
        .split(/[,·|]| in /)
        .map((part) =>
          streetIn(
            part,
            labelled || (postcode.length === 5 && !/:/.test(before)),
          ),
        )
        .find(Boolean)
    : streetIn(
        lines[at - 1]?.replace(LABEL, ""),
        labelled || /,$/.test(lines[at - 1]),
      );
  // "1910 Altbau" is a year.
  if (
    !street &&
    !labelled &&
    ((postcode.length === 4 && /^(18|19|20)/.test(postcode)) ||
      (before && !reversed && !/ in$/.test(before)))
  )
    return null;
  return { ...street, postcode, city: city.trim(), labelled };
}

export function addressIn(allLines) {
  const end = allLines.findIndex((line, at) => at > 2 && BROKER.test(line));
  const lines = end < 0 ? allLines : allLines.slice(0, end);
  const found = lines.map((_, at) => addressAt(lines, at)).filter(Boolean);
  const { labelled, ...address } =
    found.find((one) => one.labelled) ?? found[0] ?? {};
  // A title may name only the town, and a later line the house in it.
  const { labelled: also, ...fuller } =
    found.find((one) => one.street && one.postcode === address.postcode) ?? {};
  return address.street ? address : { ...address, ...fuller };
}
