import { QUESTION_KEYS } from "@acquisition-crm/core";
import { createSelector } from "@reduxjs/toolkit";
import { newestFirst } from "./newestFirst";
import { selectById } from "./records";

/** A viewing's files that name no question belong here. */
export const GENERAL_QUESTION = "notes";

const selectOwned = (state, ownerId) => selectById(state, "Media", ownerId);

function byKind(all) {
  const lists = { photo: [], voice: [], document: [] };
  for (const media of all.sort(newestFirst("capturedAt")))
    lists[media.kind]?.push(media);
  return lists;
}

const questionOf = ({ questionKey }) =>
  QUESTION_KEYS.includes(questionKey) ? questionKey : GENERAL_QUESTION;

/** A record's `{ photo, voice, document }` lists, newest first. */
export const selectMediaOf = createSelector([selectOwned], (byId) =>
  byKind(Object.values(byId)),
);

/** The same for each question of a viewing. */
export const selectMediaByQuestion = createSelector([selectOwned], (byId) =>
  Object.fromEntries(
    QUESTION_KEYS.map((key) => [
      key,
      byKind(Object.values(byId).filter((media) => questionOf(media) === key)),
    ]),
  ),
);
