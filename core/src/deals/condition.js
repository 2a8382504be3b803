import { QUESTION_KEYS, isPoorRating } from "../viewings.js";

/** The questions that a viewing rated poorly, in the questionnaire's order. */
export const poorQuestionsOf = (answers) =>
  QUESTION_KEYS.filter((key) =>
    answers.some(
      ({ questionKey, rating }) => questionKey === key && isPoorRating(rating),
    ),
  );

const coverRank = ({ questionKey, capturedAt, id }) =>
  `${questionKey === "facade" ? 0 : 1} ${capturedAt} ${id}`;

/** The photo that stands for a building: the first of its facade, or else the first of all. */
export const coverAmong = (media) =>
  media
    .filter(({ kind }) => kind === "photo")
    .reduce(
      (best, photo) =>
        best && coverRank(best) < coverRank(photo) ? best : photo,
      undefined,
    );
