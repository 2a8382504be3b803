import { QUESTIONS } from "../../entities/vocabulary.js";
import { i18n } from "../../text/language.js";

const newestFirst = (viewings) =>
  [...viewings].sort((a, b) => (a.startedAt < b.startedAt ? 1 : -1));

/** These records in the order of their viewings, the newest first, each with its viewing's time. */
const byViewing = (records, viewings) =>
  newestFirst(viewings).flatMap(({ id, startedAt }) =>
    records
      .filter(({ viewingId }) => viewingId === id)
      .map((record) => ({ ...record, startedAt })),
  );

/** Each step's latest rating. A second viewing often rates only what the first left open. */
export function ratingsOf({ viewings, answers }, format) {
  const rated = byViewing(answers, viewings).filter(({ rating }) => rating);
  return Object.keys(QUESTIONS).flatMap((key) => {
    const latest = rated.find(({ questionKey }) => questionKey === key);
    if (!latest) return [];
    const { rating, startedAt } = latest;
    return {
      label: key === "notes" ? i18n.t("Overall impression") : QUESTIONS[key],
      rating,
      text: i18n.t("{rating} of 5", { rating }),
      date: format.date(startedAt),
    };
  });
}

/** Every comment, note on a unit and transcript, as `{ place, date, text }`. */
export function notesOf(source, placeOf, format) {
  const { viewings, answers, unitVisits, media } = source;
  const note = (about, time, text) => ({
    place: placeOf(about),
    date: time ? format.date(time) : "",
    text: text?.trim(),
  });
  const steps = Object.keys(QUESTIONS);
  const inStepOrder = [...answers].sort(
    (a, b) => steps.indexOf(a.questionKey) - steps.indexOf(b.questionKey),
  );
  return [
    ...byViewing(inStepOrder, viewings).map((answer) =>
      note(answer, answer.startedAt, answer.comment),
    ),
    ...byViewing(unitVisits, viewings).map((visit) =>
      note(visit, visit.startedAt, visit.note),
    ),
    ...media.map((each) => note(each, each.capturedAt, each.transcript)),
  ].filter(({ text }) => text);
}
