import { QUESTION_KEYS } from "../viewings.js";

const POOR_UP_TO = 2;

/** The questions that a viewing rated poorly, in the questionnaire's order. */
export const poorQuestionsOf = (answers) =>
  QUESTION_KEYS.filter((key) =>
    answers.some(
      ({ questionKey, rating }) =>
        questionKey === key && rating > 0 && rating <= POOR_UP_TO,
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
