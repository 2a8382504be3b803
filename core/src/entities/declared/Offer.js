import { LIMITS } from "../../limits.js";
import { amount, calendarDate, id, oneOf, text } from "../fieldTypes.js";

export const Offer = {
  fields: () => ({
    propertyId: id,
    side: oneOf(["buyer", "seller"]),
    amount,
    date: calendarDate,
    expiresOn: calendarDate.nullish(),
    conditions: text(LIMITS.longText).nullish(),
  }),
  owners: { propertyId: "Property" },
  nameField: "conditions",
};
