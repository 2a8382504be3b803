import { metresBetween } from "./distance.js";
import { counted } from "./text/formats.js";
import { positionOf } from "./position.js";
import { QUESTIONS } from "./entities/vocabulary.js";

export const QUESTION_KEYS = Object.keys(QUESTIONS);

const SAME_BUILDING_M = 250;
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

  return {
    distance,
    propertyIsExact: isExact,
    approximate: accuracy > APPROXIMATE_FIX_M,
    wrongBuilding: isExact && distance - accuracy > SAME_BUILDING_M,
    locatesProperty: !isExact && accuracy <= GOOD_FIX_M,
  };
}

/** "5 of 8 rated, average 3.4 of 5, 12 photos, 1 voice note", leaving out what there is none of. */
export function describeViewing(answers, media, format) {
  const ratings = answers.map(({ rating }) => rating).filter(Boolean);
  const average = ratings.reduce((sum, each) => sum + each, 0) / ratings.length;
  const tally = (kind, noun) => {
    const { length } = media.filter((each) => each.kind === kind);
    return length > 0 && counted(length, noun);
  };

  return [
    `${ratings.length} of ${QUESTION_KEYS.length} rated`,
    ratings.length > 0 && `average ${format.number(average, 1)} of 5`,
    tally("photo", "photo"),
    tally("voice", "voice note"),
  ]
    .filter(Boolean)
    .join(", ");
}
