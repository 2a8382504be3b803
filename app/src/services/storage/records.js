import { asKnown, recordKey, undoOf } from "@acquisition-crm/core";
import EventEmitter from "eventemitter3";
import { applyEdits, assertNoneErased, withCascade } from "./edits.js";
import { queueOps } from "./outbox.js";
import { changesFromPull } from "./pulled.js";
import {
  putRecords,
  selectAllLive,
  selectLive,
  selectWhole,
} from "./recordTable.js";

/**
 * The records on this device. After each commit, `events` emits "stored" with the changed
 * `{ entity, record }` and, for a pulled page, `{ hasMore }`. It emits "queued" when they wait for the server.
 */
export function createRecords({ database, clock }) {
  const events = new EventEmitter();

  // Until then no record needs a look, which spares each start the building of the schemas.
  let { holdsNewerData } = database;

  const shown = (changes) =>
    holdsNewerData
      ? changes
          .map(({ entity, record }) => ({
            entity,
            record: asKnown(entity, record),
          }))
          .filter(({ record }) => record)
      : changes;

  async function commit(work, details) {
    const changes = await database.transact(work);
    if (changes.length > 0) events.emit("stored", shown(changes), details);
    // What stays in the log is overwritten in time, so a failure here is none of the write.
    if (changes.some(({ record }) => record.erased))
      await database.scrub().catch(() => {});
    return changes;
  }

  return {
    events,

    /** The records of an entity that are not deleted and match `where`, such as `{ viewingId }`. */
    async list(entity, where) {
      const found = await database.read((sql) =>
        selectLive(sql, entity, where),
      );
      return shown(found.map((record) => ({ entity, record }))).map(
        ({ record }) => record,
      );
    },

    /** All records of these entities that are not deleted, as `{ entity, record }`. */
    listAll: (entities) =>
      database.read((sql) => selectAllLive(sql, entities)).then(shown),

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
        assertNoneErased(edited, changes);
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

    storePulled(page, hasMore = false) {
      const pulled = page.map(({ entity, syncedAt, ownerId, ...record }) => ({
        entity,
        record,
      }));
      const isNewer = pulled.some(
        ({ entity, record }) => asKnown(entity, record) !== record,
      );
      return commit(
        async (sql) => {
          if (isNewer)
            await sql.runAsync("UPDATE identity SET holdsNewerData = 1");
          holdsNewerData ||= isNewer;
          return putRecords(
            sql,
            await changesFromPull(sql, pulled, clock.now()),
          );
        },
        { hasMore },
      );
    },
  };
}
