import { v5 as uuidFromName, v7 as timeOrderedUuid } from "uuid";

/** Ordered by time, so that records made together lie together in every index. */
export const newId = () => timeOrderedUuid();

// Part of the stored format: changing it would duplicate answers and links.
const NAMESPACE = "6f1c1f0e-5b0a-4c56-9a43-0d2f4f8f7a11";

// Derived ids let two devices that create "the same" record offline meet in one.
export const answerId = (viewingId, questionKey) =>
  uuidFromName(`${viewingId}/${questionKey}`, NAMESPACE);

export const linkId = (propertyId, contactId) =>
  uuidFromName(`${propertyId}/${contactId}`, NAMESPACE);

export const unitVisitId = (viewingId, unitId) =>
  uuidFromName(`${viewingId}/${unitId}`, NAMESPACE);

/** `number` tells apart the units of a rent roll that have one label. */
export const listedUnitId = (propertyId, label, number) =>
  uuidFromName(`${propertyId}/unit/${label}/${number}`, NAMESPACE);

export const totalsUnitId = (propertyId) =>
  uuidFromName(`${propertyId}/totals`, NAMESPACE);

/** Every account has its one Defaults under this id. */
export const DEFAULTS_ID = "00000000-0000-4000-8000-000000000001";

/** Of the entry that logs a task as done, or a viewing as finished. */
export const completionId = (recordId) =>
  uuidFromName(`${recordId}/completed`, NAMESPACE);

/** Names one account on one server, for its database and media folder. */
export const accountKey = (serverUrl, userId) =>
  uuidFromName(`${serverUrl}/${userId}`, NAMESPACE);
