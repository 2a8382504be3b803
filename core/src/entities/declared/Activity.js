import { LIMITS } from "../../limits.js";
import { filledText, id, instant, oneOf } from "../fieldTypes.js";
import { ACTIVITY_TYPES } from "../vocabulary.js";

export const Activity = {
  fields: () => ({
    propertyId: id.nullish(),
    contactId: id.nullish(),
    type: oneOf(Object.keys(ACTIVITY_TYPES)),
    text: filledText(LIMITS.longText),
    at: instant,
  }),
  owners: { propertyId: "Property", contactId: "Contact" },
  // A call about a deleted property stays in the contact's history.
  shared: true,
  loadsOnDemand: true,
  nameField: "text",
};
