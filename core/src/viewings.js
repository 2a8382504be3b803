import { metresBetween } from "./distance.js";
import { i18n } from "./text/language.js";
import { positionOf } from "./position.js";
import { QUESTIONS } from "./entities/vocabulary.js";

export const QUESTION_KEYS = Object.keys(QUESTIONS);

// How far from its position a building may lie, by what the position is of. A city is wide.
const REACH_M = { street: 3000, postcode: 15_000, town: 30_000 };
const SAME_BUILDING_M = 250;
const POOR_UP_TO = 2;
const GOOD_FIX_M = 50;
// With precise location off, Android reports 2 km and iOS some kilometres.
const APPROXIMATE_FIX_M = 500;

/**
 * What a viewing's position says about its property, or null when it has none. `distance` is
 * null for a property without a position. An unknown accuracy supports no conclusion.
 */
export function judgePosition(viewing, property) {
  if (viewing.lat == null || viewing.lng == null) return null;
  const accuracy = viewing.accuracy ?? Infinity;
  const expected = positionOf(property);
  const isExact = Boolean(expected?.exact);
  const distance = expected && metresBetween(viewing, expected);

  const reach = isExact ? SAME_BUILDING_M : REACH_M[expected?.precision];

  return {
    distance,
    propertyIsExact: isExact,
    approximate: accuracy > APPROXIMATE_FIX_M,
    wrongBuilding:
      distance !== null && distance - accuracy > (reach ?? REACH_M.town),
    locatesProperty: !isExact && accuracy <= GOOD_FIX_M,
  };
}

export const isPoorRating = (rating) => rating > 0 && rating <= POOR_UP_TO;

/** "5 of 8 rated, average 3.4 of 5, 12 photos, 1 voice note", leaving out what there is none of. */
export function describeViewing(answers, media, format) {
  const ratings = answers.map(({ rating }) => rating).filter(Boolean);
  const average = ratings.reduce((sum, each) => sum + each, 0) / ratings.length;
  const [photos, notes] = ["photo", "voice"].map(
    (kind) => media.filter((each) => each.kind === kind).length,
  );

  return [
    i18n.t("{rated} of {count} rated", {
      rated: ratings.length,
      count: QUESTION_KEYS.length,
    }),
    ratings.length > 0 &&
      i18n.t("average {average} of 5", { average: format.number(average, 1) }),
    photos > 0 &&
      i18n.t("{count, plural, one {# photo} other {# photos}}", {
        count: photos,
      }),
    notes > 0 &&
      i18n.t("{count, plural, one {# voice note} other {# voice notes}}", {
        count: notes,
      }),
  ]
    .filter(Boolean)
    .join(", ");
}
