import { eventFields, newId, remarkFields } from "@acquisition-crm/core";
import { saveEdits } from "./records";

const entry = (id, fields) => ({
  entity: "Activity",
  id,
  fields: { ...fields, at: new Date().toISOString() },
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
