// A record is live, deleted or erased.
//
//   deleted    It is hidden, and can be restored.
//   deletedBy  "owner" when it went with its owner, and comes back with it. "undo" when its
//              creation was undone. Blank when a person deleted this very record.
//   erased     Its content is gone. The tombstone keeps only ids and stamps.
import { declarationOf } from "../entities/declarations.js";

export const DAYS_UNTIL_ERASED = 30;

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
  ];
  return Object.fromEntries(
    Object.entries(record).filter(([field]) => kept.includes(field)),
  );
}
