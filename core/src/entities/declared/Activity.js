import { namelessFields } from "../../deals/activities.js";
import { LIMITS } from "../../limits.js";
import { amount, filledText, id, instant, oneOf, text } from "../fieldTypes.js";
import { ACTIVITY_TYPES } from "../vocabulary.js";

export const Activity = {
  fields: () => ({
    propertyId: id.nullish(),
    contactId: id.nullish(),
    type: oneOf(Object.keys(ACTIVITY_TYPES)),
    text: filledText(LIMITS.longText),
    at: instant,
    // What happened, and its values: see deals/activities.js.
    event: text(LIMITS.shortText).nullish(),
    fromStage: text(LIMITS.shortText).nullish(),
    toStage: text(LIMITS.shortText).nullish(),
    fromAmount: amount.nullish(),
    toAmount: amount.nullish(),
    currency: text(3)
      .regex(/^[A-Z]{3}$/)
      .nullish(),
    viewingId: id.nullish(),
    documentId: id.nullish(),
    name: text(LIMITS.shortText).nullish(),
    subject: text(LIMITS.shortText).nullish(),
    remark: text(LIMITS.longText / 2).nullish(),
  }),
  owners: { propertyId: "Property", contactId: "Contact" },
  // A call about a deleted property stays in the contact's history.
  shared: true,
  forgets: { contactId: namelessFields },
  loadsOnDemand: true,
  nameField: "text",
  standIns: { type: "note" },
};
