// Phone numbers as people write them. Dialling a stranger is worse than asking for one number.
import { parsePhoneNumberFromString } from "libphonenumber-js/min";
import { visibleText } from "./pasted.js";

// A label may stand before or behind the number, as in "Tel. 030 1234567 (office)".
const WRITTEN_NUMBER =
  /^[^\d+]*(\+?[\d\s()./\u2010-\u2015\u2212-]*\d)(?:(?:[\s,]*(?:ext\.?|x)|[,;]+)\s*(\d{1,5}))?([\s(),.]\D*)?$/i;
const COUNTRY_CODE = /^\(?(?:\+|00)\d{1,3}\)?(?:\s*\(0\))?/;
const DIALABLE = /^\+?\d{3,15}$/;
const LONGEST_AREA_CODE = 6;
const SHORTEST_WHOLE_NUMBER = 8;

const digitsIn = (text) => text.replace(/\D/g, "");

// No length tells: German numbers have 4 to 15 digits. So the way of writing must.
function holdsAnother(number) {
  const national = number.replace(COUNTRY_CODE, "").replace(/^\D+/, "");
  const [beforeSlash, ...behindSlashes] = national.split("/");
  const isAreaCode =
    behindSlashes.length === 1 &&
    digitsIn(beforeSlash).length <= LONGEST_AREA_CODE;
  const [, ...groups] = national.split(/\D+/);
  return (
    (behindSlashes.length > 0 && !isAreaCode) ||
    groups.filter((group) => group.length >= 5).length > 1 ||
    // A second extension, as in "23125-12 -13".
    /\d-\d+\s+-\d/.test(national)
  );
}

// In "0800 555 HOME" the letters are part of the number.
const endsInLetters = (number, label) =>
  /^\s*[a-z]/i.test(label) &&
  (digitsIn(number).length < SHORTEST_WHOLE_NUMBER ||
    /^\s*[A-Z]{3}/.test(label));

/** The `tel:` link for a number as people write it, or null when the text is not one number. */
export function telUrl(written) {
  const [, number = "", extension, label = ""] =
    WRITTEN_NUMBER.exec(visibleText(written).normalize("NFKC")) ?? [];
  if (holdsAnother(number) || endsInLetters(number, label)) return null;

  let dialled = number.replace(/[^\d+]/g, "").replace(/^00/, "+");
  if (dialled.startsWith("+")) {
    // The library knows each country's lengths, and where the trunk 0 goes.
    const international = parsePhoneNumberFromString(dialled);
    if (!international?.isPossible()) return null;
    dialled = international.number;
  }
  if (!DIALABLE.test(dialled)) return null;
  // A comma makes the dialer pause.
  return `tel:${dialled}${extension ? `,${extension}` : ""}`;
}
