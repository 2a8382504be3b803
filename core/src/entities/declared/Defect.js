import { LIMITS } from "../../limits.js";
import { id, oneOf, rent, text } from "../fieldTypes.js";
import { QUESTIONS } from "../vocabulary.js";

// It belongs to the property, and outlasts the viewing and the unit that it names.
export const Defect = {
  fields: () => ({
    propertyId: id,
    title: text(LIMITS.shortText).nullish(),
    cost: rent.nullish(),
    when: oneOf(["now", "later"]),
    unitId: id.nullish(),
    viewingId: id.nullish(),
    questionKey: oneOf(Object.keys(QUESTIONS)).nullish(),
  }),
  owners: { propertyId: "Property" },
  nameField: "title",
  standIns: { when: "later", questionKey: "notes" },
};
