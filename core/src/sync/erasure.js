// Where a tombstone meets content. Erasing must never take work that its author has not seen, so
// the server turns such work away, and the device that holds it brings the record back as deleted.
import { reopened, tombstoneOf, wentWithOwner } from "./deletion.js";
import { applyAutomaticEdit, mergeRecords } from "./merge.js";
import { newestStamp, withPresentStamps } from "./stamps.js";

const isNewer = (device, server, key) =>
  device.changedAt[key] > (server?.changedAt[key] ?? "");

/** Whether a device has erased a record, or brought it back, since the server last did either. */
export const decidesErasure = (device, server) =>
  isNewer(device, server, "erased");

/** Whether a device's copy holds an edit or a restore that the server's, if any, lacks. */
export function holdsUnseenWork(entity, server, device) {
  const known = server && withPresentStamps(entity, server);
  const isWork = (key) => key !== "deleted" || !device.deleted;
  return (
    !device.erased &&
    Object.keys(device.changedAt).some(
      (key) => isWork(key) && isNewer(device, known, key),
    )
  );
}

/** A device's copy of a record that the server has erased, made to replace the tombstone. */
export function rescued(entity, tombstone, device) {
  const merged = mergeRecords(entity, reopened(entity, tombstone), device);
  return applyAutomaticEdit(entity, merged, { erased: false });
}

/** A tombstone takes the stamps of a later deletion, so that no earlier restore can beat that. */
export function deletedAgain(entity, tombstone, device) {
  const changedAt = Object.fromEntries(
    ["deleted", "erased"]
      .filter((state) => device[state])
      .map((state) => [state, device.changedAt[state]]),
  );
  return mergeRecords(entity, tombstone, { ...device, changedAt });
}

/**
 * What a device's tombstone does to the server's copy. `stamps` are those of the erased content,
 * by which another device's copy can later be told from new work.
 */
export function withTombstone(entity, server, device, { stamps, mayErase }) {
  if (!decidesErasure(device, server)) return server;
  const merged = mergeRecords(entity, server, device);
  const isStored = Object.keys(server.changedAt).length > 0;
  // What went with its owner is erased with that owner, or not at all.
  if (isStored && (!mayErase || !merged.deleted || wentWithOwner(merged)))
    return applyAutomaticEdit(entity, merged, { erased: false });

  const changedAt = { ...merged.changedAt };
  for (const key in stamps)
    if (!(key in device.changedAt) && !(changedAt[key] > stamps[key]))
      changedAt[key] = stamps[key];
  const updatedAt = newestStamp(changedAt);
  return tombstoneOf(entity, { ...merged, changedAt, updatedAt });
}
