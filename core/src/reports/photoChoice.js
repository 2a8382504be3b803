import { QUESTIONS } from "../entities/vocabulary.js";

// The facade comes first, so that it becomes the cover.
const STEPS = [...new Set(["facade", ...Object.keys(QUESTIONS)])];

/** A deal's photos as a report offers them: the building's, then the defects', then the units'. */
export function photosInOrder({ defects, media }) {
  const subjects = [...STEPS, ...defects.map(({ id }) => id)];
  const bySubject = new Map(subjects.map((subject) => [subject, []]));
  const others = [];
  for (const photo of media.filter(({ kind }) => kind === "photo"))
    (bySubject.get(photo.defectId ?? photo.questionKey) ?? others).push(photo);
  return [...[...bySubject.values()].flat(), ...others];
}

/** Until the buyer chooses: the first photo of each step and each defect, and none of a tenant's home. */
export function suggestedPhotoIds(source) {
  const inUnits = new Set(
    source.defects.filter(({ unitId }) => unitId).map(({ id }) => id),
  );
  const firsts = new Map();
  for (const photo of photosInOrder(source)) {
    const subject = photo.defectId ?? photo.questionKey;
    const isOfUnit = photo.unitId || photo.unitVisitId || inUnits.has(subject);
    if (!isOfUnit && !firsts.has(subject)) firsts.set(subject, photo.id);
  }
  return [...firsts.values()];
}
