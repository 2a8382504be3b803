import { mergeRecords, recordKey, undoOf } from "@acquisition-crm/core";
import EventEmitter from "eventemitter3";
import { applyEdits, withCascade } from "./edits.js";
import { queueOps, withOps } from "./outbox.js";
import {
  putRecords,
  selectAllLive,
  selectLive,
  selectWhole,
} from "./recordTable.js";

async function mergeWithUnsent(sql, pulled) {
  const unsent = await withOps(
    sql,
    pulled.map(({ record }) => record.id),
  );
  if (unsent.length === 0) return pulled;

  const local = await selectWhole(sql, unsent);
  return pulled.map(({ entity, record }) => {
    const device = local.get(recordKey(entity, record.id));
    return {
      entity,
      record: device ? mergeRecords(entity, record, device) : record,
    };
  });
}

/**
 * The records on this device. After each commit, `events` emits "stored" with the changed
 * `{ entity, record }`, and "queued" when they wait for the server.
 */
export function createRecords({ database, clock }) {
  const events = new EventEmitter();

  async function commit(work) {
    const changes = await database.transact(work);
    if (changes.length > 0) events.emit("stored", changes);
    return changes;
  }

  return {
    events,

    /** The records of an entity that are not deleted and match `where`, such as `{ viewingId }`. */
    list: (entity, where) =>
      database.read((sql) => selectLive(sql, entity, where)),

    /** All records of these entities that are not deleted, as `{ entity, record }`. */
    listAll: (entities) => database.read((sql) => selectAllLive(sql, entities)),

    /** One record, deleted or not, or undefined. */
    async get(entity, id) {
      const found = await database.read((sql) =>
        selectWhole(sql, [{ entity, id }]),
      );
      return found.get(recordKey(entity, id));
    },

    /**
     * Writes each `{ entity, id, fields }` and its SyncOp in one transaction, which
     * `alongside(sql)` may join. An unknown id creates a record, and what a record owns is deleted
     * and restored with it. An edit with `automatic: true` never beats a person's on another
     * device. Resolves to the edits that undo the save.
     */
    async save(edits, alongside) {
      let edited;
      const saved = await commit(async (sql) => {
        const now = clock.now();
        edited = await applyEdits(sql, edits, now);
        const changes = await withCascade(sql, edited);
        await queueOps(
          sql,
          changes.map(({ entity, record }) => ({ entity, id: record.id })),
          now,
        );
        await alongside?.(sql);
        return putRecords(sql, changes);
      });
      if (saved.length > 0) events.emit("queued");
      return edited.map(undoOf);
    },

    /** Stores a pulled page. What has not been sent yet is merged in, not overwritten. */
    storePulled(page) {
      const pulled = page.map(({ entity, syncedAt, ownerId, ...record }) => ({
        entity,
        record,
      }));
      return commit(async (sql) =>
        putRecords(sql, await mergeWithUnsent(sql, pulled)),
      );
    },
  };
}
