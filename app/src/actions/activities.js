import { eventFields, newId, remarkFields } from "@acquisition-crm/core";
import { saveEdits } from "./records";

const SAME_MOMENT_MS = 100;
let lastMs = 0;

/** Now, but after the entry before it, so that the entries of one save keep their order. */
function nextTime() {
  const now = Date.now();
  const isSameMoment = now <= lastMs && lastMs - now < SAME_MOMENT_MS;
  lastMs = isSameMoment ? lastMs + 1 : now;
  return new Date(lastMs).toISOString();
}

const entry = (id, fields) => ({
  entity: "Activity",
  id,
  fields: { ...fields, at: nextTime() },
});

/**
 * The edit that logs an event now. `values` holds `propertyId`, `contactId` or both, and what the
 * event's wording in core needs.
 */
export const logged = (event, values, id = newId()) =>
  entry(id, eventFields(event, values));

/** `about` is `{ propertyId, contactId }`, or one of them. */
export const addNote = (text, about) =>
  saveEdits(entry(newId(), { ...about, type: "note", text }));

/** Changes a note's text, what was said in a call, or the reason for a move. */
export const saveRemark = (activity, remark, format) =>
  saveEdits({
    entity: "Activity",
    id: activity.id,
    fields: remarkFields(activity, remark, format),
  });
