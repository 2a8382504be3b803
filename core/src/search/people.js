import { parsePhoneNumberFromString } from "libphonenumber-js/min";
import { searchMatcher, searchable } from "../text/search.js";

const PHONE_LIKE = /^\+?[\d\s()./-]+$/;
const digitsOf = (written) => written.replace("(0)", "").replace(/\D/g, "");

/** A number without its country code or trunk 0, which is the same however it was written. */
function nationalDigitsOf(written) {
  const digits = digitsOf(written);
  const isInternational = /^\D*(\+|00)/.test(written);
  const parsed =
    isInternational &&
    parsePhoneNumberFromString(`+${digits.replace(/^00/, "")}`);
  return (parsed ? parsed.nationalNumber : digits).replace(/^0+/, "");
}

/** What a contact is found and compared by. It is worth keeping. */
export const contactKeysOf = ({ name, company, phone, email }) => ({
  text: searchable([name, company, phone, email].filter(Boolean).join(" ")),
  name: searchable(name ?? "")
    .split(/[\s,]+/)
    .filter(Boolean)
    .sort()
    .join(" "),
  digits: digitsOf(phone ?? ""),
  email: email?.trim().toLowerCase(),
});

/** A test for `contactKeysOf` a contact: by name, company, e-mail address or phone number. */
export function contactMatcher(query) {
  const matchesText = searchMatcher(query);
  const number = PHONE_LIKE.test(query) && nationalDigitsOf(query);
  return ({ text, digits }) =>
    matchesText(text) || (Boolean(number) && digits.includes(number));
}

const SHORTEST_WHOLE_NUMBER = 6;

/** A test for `contactKeysOf` a contact: whether these typed fields may mean the same person. */
export function duplicateMatcher(typed) {
  const { name, email } = contactKeysOf(typed);
  const number = nationalDigitsOf(typed.phone ?? "");
  return (other) =>
    Boolean(name && name === other.name) ||
    Boolean(email && email === other.email) ||
    (number.length >= SHORTEST_WHOLE_NUMBER && other.digits.endsWith(number));
}

/** What was searched for in vain, as the field of a new contact that it fits. */
export function contactFieldsFrom(query) {
  const typed = query.trim();
  if (typed.includes("@")) return { email: typed };
  if (PHONE_LIKE.test(typed)) return { phone: typed };
  return typed ? { name: typed } : {};
}
