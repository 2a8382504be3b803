// Last writer wins, field by field. A record is
// `{ id, ...fields, deleted, updatedAt, changedAt }`, and `changedAt` holds each field's time.
import {
  ADDRESS_FIELDS,
  POSITION_FIELDS,
  locatesAnotherAddress,
} from "../position.js";

// Fields that only make sense together share one stamp.
const FIELD_GROUPS = {
  Property: { address: ADDRESS_FIELDS, position: POSITION_FIELDS },
};

const PROPERTY_STAMP_KEYS = Object.fromEntries(
  Object.entries(FIELD_GROUPS.Property).flatMap(([key, fields]) =>
    fields.map((field) => [field, key]),
  ),
);

export const stampKeyOf = (entity, field) =>
  (entity === "Property" && PROPERTY_STAMP_KEYS[field]) || field;

const fieldsOf = (entity, stampKey) =>
  FIELD_GROUPS[entity]?.[stampKey] ?? [stampKey];

function newest(changedAt) {
  let latest = "";
  for (const key in changedAt)
    if (changedAt[key] > latest) latest = changedAt[key];
  return latest;
}

const LAST_INSTANT = Date.parse("9999-12-31T23:59:59.999Z");

// Never behind the value it replaces, so a device with a slow clock still wins over what it saw.
const stampAfter = (previous, nowIso) =>
  previous >= nowIso
    ? new Date(Math.min(Date.parse(previous) + 1, LAST_INSTANT)).toISOString()
    : nowIso;

/**
 * Applies an edit made at `now` (ms) to a record; pass `{ id }` to create one.
 * Returns the same object when no value differs.
 */
export function applyEdit(entity, record, fields, now) {
  const changes = record.changedAt ? fields : { deleted: false, ...fields };
  const touched = Object.keys(changes).filter(
    (field) => changes[field] !== undefined && changes[field] !== record[field],
  );
  if (touched.length === 0) return record;

  const nowIso = new Date(now).toISOString();
  const edited = { ...record, changedAt: { ...record.changedAt } };
  for (const field of touched) {
    const key = stampKeyOf(entity, field);
    // A group travels whole, or its absent fields would keep another device's values.
    for (const sibling of fieldsOf(entity, key)) edited[sibling] ??= null;
    edited[field] = changes[field];
    edited.changedAt[key] = stampAfter(record.changedAt?.[key], nowIso);
  }
  edited.updatedAt = newest(edited.changedAt);
  return edited;
}

const isNewer = (device, server, key) =>
  device.changedAt[key] > (server.changedAt[key] ?? "");

function positionWins(device, merged) {
  const [deviceIsStale, keptIsStale] = [device, merged].map((side) =>
    locatesAnotherAddress(side, merged),
  );
  if (deviceIsStale !== keptIsStale) return keptIsStale;

  const [deviceOnSite, keptOnSite] = [device, merged].map(
    (side) => side.precision === "onSite",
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
export function mergeRecords(entity, server, device) {
  let merged = server;
  const take = (key) => {
    if (merged === server) {
      // Not a spread: V8 is several times slower at adding fields to its result.
      merged = Object.assign({}, server);
      merged.changedAt = Object.assign({}, server.changedAt);
    }
    for (const field of fieldsOf(entity, key)) {
      if (device[field] !== undefined) merged[field] = device[field];
    }
    merged.changedAt[key] = device.changedAt[key];
  };

  for (const key in device.changedAt) {
    if (key !== "position" && isNewer(device, server, key)) take(key);
  }
  // Last, because it is judged against the merged address.
  if (device.changedAt.position && positionWins(device, merged))
    take("position");
  // A later position was overruled. Its device may have pulled the kept one before replacing it,
  // so the record must count as changed, or that device would never get it again.
  else if (isNewer(device, merged, "position")) merged = { ...merged };

  if (merged !== server) merged.updatedAt = newest(merged.changedAt);
  return merged;
}
