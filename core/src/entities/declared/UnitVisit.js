import { LIMITS } from "../../limits.js";
import { id, oneOf, text } from "../fieldTypes.js";

/** What one viewing found in one unit. */
export const UnitVisit = {
  fields: () => ({
    viewingId: id,
    unitId: id,
    access: oneOf(["seen", "noAccess"]).nullish(),
    note: text(LIMITS.longText).nullish(),
  }),
  owners: { viewingId: "Viewing" },
  loadsOnDemand: true,
  implicit: true,
};
