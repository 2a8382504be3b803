import { applyOp, ENTITIES, OWNERSHIP, readOp, resultOf } from "#core";
import { changeRecords } from "./changeSet.js";
import { echoOf, isStoredAsSent } from "./echo.js";

/** Whether any of these records, or anything that they own, has changed after `since`. */
async function holdsNews(changes, entity, records, since) {
  if (records.length === 0) return false;
  if (records.some(({ syncedAt }) => Date.parse(syncedAt) > since)) return true;
  const ids = records.map(({ id }) => id);
  for (const rule of OWNERSHIP.filter(({ owner }) => owner === entity)) {
    const owned = await changes.loadOwned(rule, ids);
    if (await holdsNews(changes, rule.owned, owned, since)) return true;
  }
  return false;
}

/** A device may erase only what it has seen whole. Its `since` says how far it has pulled. */
async function mayErase(changes, { entity, record }, since) {
  if (since === undefined || record.deletedBy === "owner") return true;
  const stored = changes.get(entity, record.id);
  return !stored || !(await holdsNews(changes, entity, [stored], since));
}

/** Applies each op on its own merits, all in one transaction. */
export async function push(
  services,
  userId,
  { ops: wireOps, since, seenClock },
) {
  const ops = wireOps.map((wireOp) => ({ ...readOp(wireOp), wireOp }));
  const storedAsSent = new Set();

  async function applyAll(changes) {
    const context = {
      now: services.now(),
      clock: changes.nextClock,
      seenClock,
      find: ({ entity, id }) => changes.get(entity, id),
    };
    // Owners first, so that each op is judged by what its batch has made of them.
    for (const entity of ENTITIES) {
      const batch = ops.filter((op) => op.entity === entity);
      const sent = batch.map(({ record }) => record);
      await changes.load(
        entity,
        sent.map(({ id }) => id),
      );
      const stored = sent.flatMap(({ id }) => changes.get(entity, id) ?? []);
      await changes.loadOwners(entity, [...sent, ...stored]);

      for (const op of batch) {
        context.mayErase =
          op.record.erased && (await mayErase(changes, op, since));
        const { record, error } = applyOp(
          changes.get(entity, op.record.id),
          op,
          context,
        );
        op.error = error;
        if (error) continue;
        changes.set(entity, record);
        if (isStoredAsSent(record, op.wireOp.payload)) storedAsSent.add(record);
      }
    }
    return changes;
  }

  const {
    result: changes,
    mark,
    written,
  } = await changeRecords(services, userId, applyAll);
  const results = ops.map((op) => ({
    id: typeof op.wireOp?.id === "string" ? op.wireOp.id : null,
    ...resultOf(
      op,
      op.error,
      op.record && changes.get(op.entity, op.record.id),
    ),
  }));
  return { results, mark, echo: echoOf(written, storedAsSent) };
}
