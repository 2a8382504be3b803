// A `place` says where a file belongs: its owner's field, such as `{ defectId }`, and in a viewing
// the `questionKey`. Its `label` names it to the person.
import {
  MEDIA_OWNER_FIELDS,
  QUESTIONS,
  QUESTION_KEYS,
  ownerFieldOf,
  ownerIdOf,
} from "@acquisition-crm/core";

/** The parameters of the camera's and the viewer's routes. A question names itself. */
export const routeParams = (place, label) => ({
  ownerField: ownerFieldOf(place),
  ownerId: ownerIdOf(place),
  ...(place.questionKey ? { questionKey: place.questionKey } : { label }),
});

/** The reverse, or null for parameters that name no place. */
export function placeIn({ ownerField, ownerId, questionKey }) {
  if (!MEDIA_OWNER_FIELDS.includes(ownerField)) return null;
  if (ownerField !== "viewingId") return { [ownerField]: ownerId };
  return QUESTION_KEYS.includes(questionKey)
    ? { viewingId: ownerId, questionKey }
    : null;
}

export const labelIn = ({ questionKey, label }) =>
  QUESTION_KEYS.includes(questionKey) ? QUESTIONS[questionKey] : (label ?? "");
