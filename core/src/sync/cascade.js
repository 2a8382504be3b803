// A record follows its owners: it is deleted, restored and erased with them. The device, the
// server and the fake server all apply this, each over its own storage.
import {
  ENTITIES,
  declarationOf,
  ownersOf,
  rulesOwning,
} from "../entities/declarations.js";
import { wentWithOwner } from "./deletion.js";
import { applyAutomaticEdit } from "./merge.js";

/** Whether a record's `owners` are "deleted" or "erased" in a way that takes it along. */
export function isTakenAlong(entity, owners, state) {
  const isGone = (owner) => Boolean(owner?.[state]);
  return declarationOf(entity).shared
    ? owners.length > 0 && owners.every(isGone)
    : owners.some(isGone);
}

function followingOwners(entity, record, owners) {
  if (record.erased) return record;
  const ownerIsDeleted = isTakenAlong(entity, owners, "deleted");
  if (!ownerIsDeleted && !record.deleted) return record;
  const fields = {
    ...(ownerIsDeleted &&
      !record.deleted && { deleted: true, deletedBy: "owner" }),
    ...(!ownerIsDeleted && wentWithOwner(record) && { deleted: false }),
    ...(isTakenAlong(entity, owners, "erased") && { erased: true }),
  };
  return Object.keys(fields).length > 0
    ? applyAutomaticEdit(entity, record, fields)
    : record;
}

function forgettingErased(entity, record, find) {
  const { owners, forgets } = declarationOf(entity);
  let kept = record;
  for (const field in forgets)
    if (find({ entity: owners[field], id: record[field] })?.erased)
      kept = applyAutomaticEdit(entity, kept, forgets[field](kept));
  return kept;
}

const stateOf = (record) =>
  record?.erased ? "erased" : record?.deleted ? "deleted" : "live";

/**
 * Takes `{ entity, before, record }` changes, and gives them with all that follows from them.
 * `storage.get(entity, ids)` and `storage.ownedBy(rule, ownerIds)` resolve to whole records, deleted
 * ones too, as they were before these changes.
 */
export async function cascade(changes, storage) {
  /** By entity and id: `{ entity, before, record }`. */
  const known = new Map(ENTITIES.map((entity) => [entity, new Map()]));
  const inOrder = [];
  const knownOf = (entity) => [...known.get(entity).values()];
  const find = ({ entity, id }) => known.get(entity).get(id)?.record;

  function add({ entity, before, record }) {
    const change = { entity, before, record };
    inOrder.push(change);
    // Nothing is known to follow from an entity of a newer release.
    known.get(entity)?.set(record.id, change);
  }

  function remember(entity, records) {
    for (const record of records)
      if (!known.get(entity).has(record.id))
        add({ entity, before: record, record });
  }

  changes.forEach(add);
  // Owners come first, so one pass reaches the leaves.
  for (const entity of ENTITIES) {
    const rules = rulesOwning(entity);
    for (const rule of rules) {
      const ownerIds = knownOf(rule.owner)
        .filter(({ before, record }) => stateOf(before) !== stateOf(record))
        .map(({ record }) => record.id);
      if (ownerIds.length > 0)
        remember(entity, await storage.ownedBy(rule, ownerIds));
    }

    const affected = rules.length > 0 ? knownOf(entity) : [];
    for (const { owner, field } of rules) {
      const named = new Set(affected.map(({ record }) => record[field]));
      const ids = [...named].filter((id) => id && !find({ entity: owner, id }));
      if (ids.length > 0) remember(owner, await storage.get(owner, ids));
    }
    for (const change of affected) {
      const owners = ownersOf(entity, change.record).map(find);
      // An owner that has not arrived yet may well be deleted.
      if (wentWithOwner(change.record) && owners.includes(undefined)) continue;
      const following = followingOwners(entity, change.record, owners);
      change.record = forgettingErased(entity, following, find);
    }
  }
  return inOrder.filter(({ before, record }) => before !== record);
}
