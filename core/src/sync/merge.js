// Last writer wins, field by field. A record is `{ id, ...fields, deleted, updatedAt, changedAt }`.
import { locatesAnotherAddress } from "../position.js";
import { reopened, tombstoneOf } from "./deletion.js";
import {
  automaticStamp,
  fieldsStampedBy,
  newestStamp,
  personsStamp,
  stampKeyOf,
  withPresentStamps,
} from "./stamps.js";

const copyOf = (record) =>
  Object.assign({}, record, { changedAt: Object.assign({}, record.changedAt) });

/** The fields with those that they imply. */
function completed(record, fields) {
  if (!record.changedAt) return { deleted: false, ...fields };
  return fields.deleted === undefined ? fields : { deletedBy: null, ...fields };
}

function edit(entity, stored, fields, stampAfter) {
  const revives = stored.erased && fields.erased === false;
  const record = withPresentStamps(
    entity,
    revives ? reopened(entity, stored) : stored,
  );
  const changes = completed(record, fields);
  // Blanking a blank field is no edit, or it would erase what another device has typed there.
  const blank = record.changedAt ? null : undefined;
  const touched = Object.keys(changes).filter(
    (field) =>
      changes[field] !== undefined &&
      changes[field] !== (record[field] ?? blank),
  );
  if (touched.length === 0) return stored;

  const edited = copyOf(record);
  for (const field of touched) {
    const key = stampKeyOf(entity, field);
    // A group travels whole, or its absent fields would keep another device's values.
    for (const sibling of fieldsStampedBy(entity, key))
      edited[sibling] ??= null;
    edited[field] = changes[field];
    edited.changedAt[key] = stampAfter(record.changedAt?.[key]);
  }
  edited.updatedAt = newestStamp(edited.changedAt);
  return edited.erased ? tombstoneOf(entity, edited) : edited;
}

/**
 * Applies a person's edit, made at `now` (ms), to a record; pass `{ id }` to create one.
 * Returns the same object when no value differs.
 */
export function applyEdit(entity, record, fields, now) {
  const nowIso = new Date(now).toISOString();
  return edit(entity, record, fields, (previous) =>
    personsStamp(previous, nowIso),
  );
}

/** The same for a change that nobody asked for. It never beats a person's. */
export const applyAutomaticEdit = (entity, record, fields) =>
  edit(entity, record, fields, automaticStamp);

const isNewer = (device, server, key) =>
  device.changedAt[key] > (server.changedAt[key] ?? "");

function positionWins(device, merged) {
  const [deviceIsStale, keptIsStale] = [device, merged].map((side) =>
    locatesAnotherAddress(side, merged),
  );
  if (deviceIsStale !== keptIsStale) return keptIsStale;

  // A position taken on site beats a looked-up one, unless a person has undone it since.
  const undone = merged.changedAt.positionUndoneAt ?? "";
  const [deviceOnSite, keptOnSite] = [device, merged].map(
    (side) => side.precision === "onSite" && side.changedAt.position > undone,
  );
  const neitherCleared = [device, merged].every(
    (side) => (side.lat ?? side.locatedAddress) != null,
  );
  if (neitherCleared && deviceOnSite !== keptOnSite) return deviceOnSite;

  return isNewer(device, merged, "position");
}

/**
 * Merges a device's copy into the server's. A tie goes to the server.
 * Returns the server's object itself when there is nothing to store.
 */
export function mergeRecords(entity, stored, sent) {
  const server = withPresentStamps(entity, stored);
  const device = withPresentStamps(entity, sent);
  const merged = copyOf(server);
  let changed = false;

  function take(key) {
    for (const field of fieldsStampedBy(entity, key))
      if (device[field] !== undefined) merged[field] = device[field];
    if (key === "deleted" && ("deletedBy" in device || merged.deletedBy))
      merged.deletedBy = device.deletedBy ?? null;
    merged.changedAt[key] = device.changedAt[key];
    changed = true;
  }

  for (const key in device.changedAt) {
    if (key !== "position" && isNewer(device, server, key)) take(key);
  }
  // Last, because it is judged against the merged address.
  if (device.changedAt.position && positionWins(device, merged))
    take("position");
  // A later position was overruled. Its device may have pulled the kept one before replacing it,
  // so the record must count as changed, or that device would never get it again.
  else if (isNewer(device, merged, "position")) changed = true;

  if (!changed) return stored;
  merged.updatedAt = newestStamp(merged.changedAt);
  return merged;
}
