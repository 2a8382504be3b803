import { parsePhoneNumberFromString } from "libphonenumber-js/min";
import { z } from "zod";
import { fieldErrors, text } from "../entities/fieldTypes.js";
import { LIMITS } from "../limits.js";
import { validateFields } from "../entities/schemas.js";

export const ONE_PHONE_NUMBER = "Enter one number, such as +49 30 1234567";

// A label may stand before or behind the number, as in "Tel. 030 1234 (office)".
const WRITTEN_NUMBER =
  /^[^\d+]*(\+?[\d\s()./\u2010-\u2015\u2212-]*\d)(?:[\s,]*(?:ext\.?|x)\s*(\d+))?(?:[\s(),.]\D*)?$/i;
// Address books wrap a copied number in invisible direction marks.
const INVISIBLE = /[\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g;
const DIALABLE = /^\+?\d{3,15}$/;

/** The `tel:` link for a number as people write it, or null when the text is not one number. */
export function telUrl(written) {
  const [, number = "", extension] =
    WRITTEN_NUMBER.exec(written.normalize("NFKC").replace(INVISIBLE, "")) ?? [];
  const digits = number.replace(/[^\d+]/g, "");
  // Behind a country code the trunk 0 goes, but not in every country.
  const international = parsePhoneNumberFromString(digits.replace(/^00/, "+"));
  const dialled = international?.isPossible() ? international.number : digits;
  if (!DIALABLE.test(dialled)) return null;
  // A comma makes the dialer pause.
  return `tel:${dialled}${extension ? `,${extension}` : ""}`;
}

/** `{ field: message }` for the contact form, or null. */
export function contactProblems(values) {
  const problems = validateFields("Contact", values);
  return values.phone && !problems?.phone && !telUrl(values.phone)
    ? { ...problems, phone: ONE_PHONE_NUMBER }
    : problems;
}

/** The first letters of a name's first and last word. */
export function initialsOf(name) {
  const letters = name
    .normalize("NFC")
    .split(/\s+/)
    .flatMap((word) => /[\p{L}\p{N}]/u.exec(word) ?? []);
  return [letters[0], letters.slice(1).pop()].join("").toUpperCase();
}

// The whole message must fit into the Activity that logs it.
const mailSchema = z.object({
  contactId: z.string().min(1, "Choose a contact with an e-mail address"),
  subject: text(LIMITS.shortText),
  body: text(LIMITS.longText / 2),
});

/** `{ field: message }` for the e-mail form, or null. */
export function mailProblems(draft) {
  const { error } = mailSchema.safeParse(draft);
  return error ? fieldErrors(error) : null;
}

// RFC 6068: a space is %20 and never +, and a line break is CRLF.
const inMailto = (value) => encodeURIComponent(value.replace(/\r?\n/g, "\r\n"));

export const mailtoUrl = ({ address, subject, body }) =>
  `mailto:${address.split("@").map(inMailto).join("@")}?subject=${inMailto(subject)}&body=${inMailto(body)}`;

/** The text of an e-mail's Activity. `outcome` is "sent", or "written" where nobody can tell. */
export function mailLogText({ outcome, name, subject, body }) {
  const topic = subject.trim() && `: ${subject.trim()}`;
  return `E-mail ${outcome} to ${name}${topic}\n${body.trim()}`.trim();
}
