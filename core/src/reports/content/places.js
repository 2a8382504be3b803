import { QUESTIONS } from "../../entities/vocabulary.js";

// A flat that has left the rent roll is still where its defect is.
const unitLabels = ({ units, deletedUnits = [] }) =>
  new Map([...units, ...deletedUnits].map(({ id, label }) => [id, label]));

/** Gives `placeOf(defect)`: its unit, or else the step of the viewing at which it was noted. */
export function createDefectPlaces(source) {
  const labels = unitLabels(source);
  return ({ unitId, questionKey }) => {
    // "Vacancies" and "Notes" are steps, but no parts of a building.
    const isPart = questionKey !== "vacancies" && questionKey !== "notes";
    return labels.get(unitId) ?? ((isPart && QUESTIONS[questionKey]) || "");
  };
}

/** Gives `placeOf(media)`: the step, defect or unit that a photo or voice note is of, or "". */
export function createPlaces(source) {
  const labels = unitLabels(source);
  const placeOfDefect = createDefectPlaces(source);
  for (const { id, unitId } of source.unitVisits)
    labels.set(id, labels.get(unitId));
  for (const defect of source.defects)
    labels.set(defect.id, defect.title?.trim() || placeOfDefect(defect));
  return ({ defectId, unitVisitId, unitId, questionKey }) =>
    labels.get(defectId ?? unitVisitId ?? unitId) ??
    QUESTIONS[questionKey] ??
    "";
}
