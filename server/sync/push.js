import { applyOp, ENTITIES, LIMITS, readOp, resultOf } from "#core";
import { changeRecords } from "./changeSet.js";
import { echoOf, isStoredAsSent } from "./echo.js";
import { watchForUnseenWork } from "./unseenWork.js";

// Other changes go through with a delete, which may rest on them: a photo may have left its owner.
const needsRoom = (stored, sent) =>
  !stored ||
  Object.entries(sent).some(
    ([field, value]) =>
      value?.length > Math.max(LIMITS.shortText, stored[field]?.length ?? 0),
  );

const asResult = ({ status, code, message }) => ({
  status,
  error: { code, message },
});

/**
 * Applies each op on its own merits, all in one transaction. Given the refusal `noRoom`, that is
 * the result of each op with a new record or more text.
 */
export async function push(
  services,
  userId,
  { ops: wireOps, since, seenClock, noRoom },
) {
  const ops = wireOps.map((wireOp) =>
    Object.assign(readOp(wireOp), { wireOp }),
  );
  const storedAsSent = new Set();

  async function applyAll(changes) {
    const context = {
      now: services.now(),
      clock: changes.nextClock,
      seenClock,
      find: ({ entity, id }) => changes.get(entity, id),
    };
    const deletesUnseenWork = watchForUnseenWork(changes, ops, since);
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
        op.waits =
          noRoom && needsRoom(changes.get(entity, op.record.id), op.record);
        if (op.waits) continue;
        op.takesUnseenWork = op.deletes && (await deletesUnseenWork(op));
        context.mayErase = !op.takesUnseenWork;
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
    ...(op.waits
      ? asResult(noRoom)
      : resultOf(
          op,
          op.error,
          op.record && changes.get(op.entity, op.record.id),
        )),
  }));
  return { results, mark, echo: echoOf(written, storedAsSent) };
}
