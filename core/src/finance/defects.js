import { sumOf } from "./cents.js";

/** What the defects marked "now" or "later" cost. One without a cost counts as 0. */
export const defectCosts = (defects, when) =>
  sumOf(defects, (defect) => (defect.when === when ? defect.cost : 0));
