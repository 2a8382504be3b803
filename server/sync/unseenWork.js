// What a device had not seen when it deleted something. `since` says how far it had pulled.
import {
  OWNERSHIP,
  declarationOf,
  holdsUnseenWork,
  ownersOf,
  recordKey,
} from "#core";

/** Those of these records, and of all that they own, which have changed after `since`. */
async function newsIn(changes, entity, records, since) {
  const news = records
    .filter(({ syncedAt }) => Date.parse(syncedAt) > since)
    .map((record) => ({ entity, record }));
  const ids = records.map(({ id }) => id);
  for (const rule of OWNERSHIP.filter(({ owner }) => owner === entity)) {
    const owned = await changes.loadOwned(rule, ids);
    if (owned.length > 0)
      news.push(...(await newsIn(changes, rule.owned, owned, since)));
  }
  return news;
}

/** Gives `deletesUnseenWork(op)`, for the read `ops` of one push. Ask it before applying the op. */
export function watchForUnseenWork(changes, ops, since) {
  // The device sends its copy of all that it knows to go with the record.
  const sentCopy = (entity, { id }) => {
    const op = sent.get(recordKey(entity, id));
    return op && { changedAt: { ...op.stamps, ...op.record.changedAt } };
  };
  const sent = new Map(
    ops
      .filter(({ deletes }) => deletes)
      .map((op) => [recordKey(op.entity, op.record.id), op]),
  );

  function isUnseen({ entity, record }) {
    const staysWithOthers =
      declarationOf(entity).shared && ownersOf(entity, record).length > 1;
    // As deleted, so that only its content counts.
    const content = { ...record, deleted: true };
    return (
      !staysWithOthers &&
      holdsUnseenWork(entity, sentCopy(entity, record), content)
    );
  }

  return async ({ entity, record }) => {
    const stored = changes.get(entity, record.id);
    const isHead = record.deleted && !record.deletedBy;
    if (!isHead || !stored || !(changes.clockBefore > since)) return false;
    return (await newsIn(changes, entity, [stored], since)).some(isUnseen);
  };
}
