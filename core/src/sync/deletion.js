// A record is live, deleted or erased.
//
//   deleted    It is hidden, and can be restored.
//   deletedBy  "owner" when it went with its owner, and comes back with it. "undo" when there
//              is nothing to restore, as with a logged event that was taken back. "reserved" for a
//              new record that waits for its first file. Blank when a person deleted this very record.
//   erased     Its content is gone. The tombstone keeps only ids and stamps.
import { declarationOf } from "../entities/declarations.js";
import { fieldsStampedBy } from "./stamps.js";

export const DAYS_UNTIL_ERASED = 30;

export const RESERVED = { deleted: true, deletedBy: "reserved" };

export const isReserved = (record) => record?.deletedBy === RESERVED.deletedBy;

export const wentWithOwner = (record) =>
  Boolean(record.deleted) && record.deletedBy === "owner";

export function tombstoneOf(entity, record) {
  const kept = [
    "id",
    ...Object.keys(declarationOf(entity).owners),
    "deleted",
    "deletedBy",
    "erased",
    "updatedAt",
    "changedAt",
    "fastStamps",
  ];
  return Object.fromEntries(
    Object.entries(record).filter(([field]) => kept.includes(field)),
  );
}

/** Deleted in its own right, so that it is restored and erased as the head of what it owns. */
export const isDeletedItself = (record) =>
  Boolean(record.deleted) && !record.erased && !wentWithOwner(record);

/** A tombstone that can take content again: it keeps no stamp of a field that it lacks. */
export const reopened = (entity, tombstone) => ({
  ...tombstone,
  changedAt: Object.fromEntries(
    Object.entries(tombstone.changedAt).filter(([key]) =>
      fieldsStampedBy(entity, key).some((field) => field in tombstone),
    ),
  ),
});
