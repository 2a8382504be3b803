import { LIMITS } from "../../limits.js";
import {
  amount,
  filledText,
  id,
  instant,
  oneOf,
  rent,
  wholeBetween,
} from "../fieldTypes.js";
import { UNIT_TYPES } from "../vocabulary.js";

export const Unit = {
  fields: () => ({
    propertyId: id,
    label: filledText(LIMITS.shortText),
    type: oneOf(Object.keys(UNIT_TYPES)),
    area: amount.nullish(),
    currentRent: rent.nullish(),
    targetRent: rent.nullish(),
    standsFor: wholeBetween(1, 5000).nullish(),
    // Of the last import that showed it: see import/rivalLists.js.
    importedAt: instant.nullish(),
  }),
  owners: { propertyId: "Property" },
  nameField: "label",
  standIns: { type: "commercial" },
};
