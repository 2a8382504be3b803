import { QUESTIONS } from "../../entities/vocabulary.js";

/** Where a defect is: its unit, or else the step of the viewing at which it was noted. */
export function placeOfDefect({ unitId, questionKey }, units) {
  const unit = unitId && units.find(({ id }) => id === unitId);
  // "Vacancies" and "Notes" are steps, but no parts of a building.
  const isPart = questionKey !== "vacancies" && questionKey !== "notes";
  return unit?.label ?? ((isPart && QUESTIONS[questionKey]) || "");
}

/** Gives `placeOf(media)`: the step, defect or unit that a photo or voice note is of, or "". */
export function createPlaces({ units, defects, unitVisits }) {
  const labels = new Map(units.map(({ id, label }) => [id, label]));
  for (const { id, unitId } of unitVisits) labels.set(id, labels.get(unitId));
  for (const defect of defects)
    labels.set(defect.id, defect.title?.trim() || placeOfDefect(defect, units));
  return ({ defectId, unitVisitId, unitId, questionKey }) =>
    labels.get(defectId ?? unitVisitId ?? unitId) ??
    QUESTIONS[questionKey] ??
    "";
}
