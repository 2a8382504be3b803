import { linkId, newId } from "../../core/src/entities/ids.js";

export const newTask = (fields) => ({
  entity: "Task",
  id: newId(),
  fields: { dueDate: "2027-01-06", status: "open", ...fields },
});

export const newActivity = (fields) => ({
  entity: "Activity",
  id: newId(),
  fields: { type: "note", at: "2027-01-06T09:00:00.000Z", ...fields },
});

export const newLink = ({ id: propertyId }, { id: contactId }) => ({
  entity: "PropertyContact",
  id: linkId(propertyId, contactId),
  fields: { propertyId, contactId },
});

/** A contact's fields as a person would type them. */
export const BROKER = {
  name: "Jürgen Müller",
  phone: "+49 (0)30 / 123 45-67",
  email: "mueller@example.com",
};
