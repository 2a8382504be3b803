import { LIMITS } from "../../limits.js";
import { email, filledText, oneOf, text } from "../fieldTypes.js";
import { CONTACT_ROLES } from "../vocabulary.js";

export const Contact = {
  fields: () => ({
    name: filledText(LIMITS.shortText),
    role: oneOf(Object.keys(CONTACT_ROLES)),
    company: text(LIMITS.shortText).nullish(),
    phone: text(LIMITS.shortText).nullish(),
    email: email.nullish(),
  }),
  nameField: "name",
};
