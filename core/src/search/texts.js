// What the one search looks through, besides properties and people.
import { ownWordsOf } from "../deals/activities.js";

const PARTS = {
  Activity: (activity) => [ownWordsOf(activity)],
  Answer: ({ comment }) => [comment],
  Defect: ({ title }) => [title],
  Media: ({ name, caption, transcript }) => [name, caption, transcript],
  Offer: ({ conditions }) => [conditions],
  Task: ({ title }) => [title],
  UnitVisit: ({ note }) => [note],
};

export const SEARCHED_ENTITIES = Object.keys(PARTS);

/** The words by which a record is found. A deleted one has none. */
export const searchedTextOf = (entity, record) =>
  record.deleted ? "" : PARTS[entity](record).filter(Boolean).join("\n");
