import { LIMITS } from "../../limits.js";
import { id, oneOf, text, wholeBetween } from "../fieldTypes.js";
import { QUESTIONS } from "../vocabulary.js";

export const Answer = {
  fields: () => ({
    viewingId: id,
    questionKey: oneOf(Object.keys(QUESTIONS)),
    rating: wholeBetween(1, 5).nullish(),
    comment: text(LIMITS.longText).nullish(),
  }),
  owners: { viewingId: "Viewing" },
  loadsOnDemand: true,
  implicit: true,
  standIns: { questionKey: null },
};
