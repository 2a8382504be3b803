// `changedAt` holds the time of each field's last change, or of its group's.
import { declarationOf } from "../entities/declarations.js";

const LAST_INSTANT = Date.parse("9999-12-31T23:59:59.999Z");
// A person's step is the longer one, so that it beats automatic changes to the same value.
export const PERSONS_STEP_MS = 10;
const AUTOMATIC_STEP_MS = 1;

export const EPOCH = new Date(0).toISOString();

export function stampKeyOf(entity, field) {
  if (field === "deletedBy") return "deleted";
  const { stampGroups } = declarationOf(entity);
  for (const key in stampGroups)
    if (stampGroups[key].includes(field)) return key;
  return field;
}

export const fieldsStampedBy = (entity, key) =>
  declarationOf(entity).stampGroups[key] ?? [key];

export const newestStamp = (changedAt) =>
  Object.values(changedAt).reduce((a, b) => (a > b ? a : b), "");

const stepAfter = (previous, ms) =>
  new Date(Math.min(Date.parse(previous) + ms, LAST_INSTANT)).toISOString();

/** Never behind the value it replaces, so a device with a slow clock still wins over what it saw. */
export function personsStamp(previous, nowIso) {
  if (!previous) return nowIso;
  const earliest = stepAfter(previous, PERSONS_STEP_MS);
  return earliest > nowIso ? earliest : nowIso;
}

/** Replaces the value that it saw, and loses to any change that a person has made since. */
export const automaticStamp = (previous = EPOCH) =>
  stepAfter(previous, AUTOMATIC_STEP_MS);

/** The record with the stamp of a former group handed to each of its fields. */
export function withPresentStamps(entity, record) {
  const { formerStampGroups } = declarationOf(entity);
  let present = record;
  for (const key in formerStampGroups) {
    if (!present.changedAt?.[key]) continue;
    const { [key]: stamp, ...changedAt } = present.changedAt;
    for (const field of formerStampGroups[key])
      if (field in record && !(changedAt[field] > stamp))
        changedAt[field] = stamp;
    present = { ...present, changedAt };
  }
  return present;
}
