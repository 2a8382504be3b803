import { z } from "zod";
import { fieldErrors, text } from "../entities/fieldTypes.js";
import { LIMITS } from "../limits.js";
import { validateFields } from "../entities/schemas.js";
import { i18n } from "./language.js";
import { bareEmail } from "./pasted.js";
import { telUrl } from "./phoneNumbers.js";

/** `{ field: message }` for the contact form, or null. */
export function contactProblems(values) {
  const problems = validateFields("Contact", values);
  return values.phone && !problems?.phone && !telUrl(values.phone)
    ? { ...problems, phone: i18n.t("Enter one number, such as +49 30 1234567") }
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
  contactId: z
    .string()
    .min(1, { error: () => i18n.t("Choose a contact with an e-mail address") }),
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
  `mailto:${bareEmail(address).split("@").map(inMailto).join("@")}?subject=${inMailto(subject)}&body=${inMailto(body)}`;
