// The SyncOps that wait for the server: at most one for each record. An op always carries its
// whole record, so the payload is read from the records table when the op is sent.
import { newId } from "@acquisition-crm/core";
import { noteOvertaken } from "./overtaken.js";
import { itemIn, selectWithOwners, targetOf } from "./owners.js";
import { RECORD_JSON, selectJson } from "./recordTable.js";

// The next pull brings the tombstone, and with it the op that mends this.
const ERASED = 410;

const WITH_RECORDS = `outbox CROSS JOIN records ON records.entity = outbox.entity AND records.id = recordId`;

/** Queues an op for each `{ entity, id }`. It replaces a waiting or failed one under a new id. */
export function queueOps(sql, targets, now) {
  return sql.runAsync(
    `REPLACE INTO outbox (opId, entity, recordId, createdAt)
     SELECT value ->> 0, value ->> 1, value ->> 2, ? FROM json_each(?)`,
    [
      new Date(now).toISOString(),
      JSON.stringify(targets.map(({ entity, id }) => [newId(), entity, id])),
    ],
  );
}

/** Those of the records with these ids that have an op, as `{ entity, id }`. */
export function withOps(sql, recordIds) {
  return sql.getAllAsync(
    "SELECT entity, recordId AS id FROM outbox WHERE recordId IN (SELECT value FROM json_each(?))",
    [JSON.stringify(recordIds)],
  );
}

function selectWaiting(sql, { after, maxOps, maxBytes }) {
  return selectJson(
    sql,
    `SELECT json FROM (
       SELECT json, sum(length(CAST(json AS BLOB)) + 1) OVER earlier AS bytes, row_number() OVER earlier AS place
       FROM (
         SELECT position, '{"position":' || position || ',"id":"' || opId || '","entity":"' || outbox.entity
           || '","recordId":"' || recordId || '","op":"' || iif(deleted, 'delete', 'upsert')
           || '","createdAt":"' || createdAt || '","payload":' || ${RECORD_JSON} || '}' AS json
         FROM ${WITH_RECORDS} WHERE position > ? AND refusal IS NULL ORDER BY position LIMIT ?
       ) WINDOW earlier AS (ORDER BY position)
     ) WHERE bytes <= ? OR place = 1`,
    [after, maxOps, maxBytes],
  );
}

const removeOps = (sql, ops) =>
  sql.runAsync(
    "DELETE FROM outbox WHERE (recordId, opId) IN (SELECT value ->> 0, value ->> 1 FROM json_each(?))",
    [JSON.stringify(ops.map(({ recordId, id }) => [recordId, id]))],
  );

const markFailed = (sql, { recordId, id }, reason) =>
  sql.runAsync(
    "UPDATE outbox SET refusal = ? WHERE recordId = ? AND opId = ?",
    [reason, recordId, id],
  );

export function createOutbox({ database, clock }) {
  return {
    /** The next waiting ops behind position `after`, oldest first, and the last one's position. */
    async nextBatch(limits) {
      const rows = await database.read((sql) => selectWaiting(sql, limits));
      return {
        ops: rows.map(({ position, ...op }) => op),
        last: rows.at(-1)?.position,
      };
    },

    /**
     * Removes accepted ops and marks those with a 4xx as failed. Any other op goes on waiting, and
     * so does one that was replaced meanwhile.
     */
    settle: (ops, results) =>
      database.transact(async (sql) => {
        await removeOps(
          sql,
          ops.filter((_, index) => results[index].status === 200),
        );
        await noteOvertaken(
          sql,
          ops
            .filter((_, index) => results[index].deleted)
            .map(({ entity, recordId }) => ({ entity, id: recordId })),
        );
        for (const [index, op] of ops.entries()) {
          const { status, error } = results[index];
          if (status >= 400 && status < 500 && status !== ERASED)
            await markFailed(sql, op, error?.message ?? `Refused (${status})`);
        }
      }),

    counts: () =>
      database.read((sql) =>
        sql.getFirstAsync(
          "SELECT count(*) - count(refusal) AS pending, count(refusal) AS failed FROM outbox",
        ),
      ),

    /** Items with their op's `id` and `refusal`: the refused ones first, then the oldest. */
    list: (limit) =>
      database.read(async (sql) => {
        const ops = await selectJson(
          sql,
          `SELECT json_object('id', opId, 'entity', outbox.entity, 'refusal', refusal, 'record', json(fields)) AS json
           FROM ${WITH_RECORDS} WHERE refusal IS NOT NULL OR fields ->> '$.deletedBy' IS NOT 'owner'
           ORDER BY refusal IS NULL, position LIMIT ?`,
          [limit],
        );
        const found = await selectWithOwners(sql, ops.map(targetOf));
        return ops.map((op) => itemIn(found, op));
      }),

    /** For a server that has been updated. */
    retryAll: () =>
      database.transact((sql) =>
        sql.runAsync(
          "UPDATE outbox SET refusal = NULL WHERE refusal IS NOT NULL",
        ),
      ),

    retry: (opId) =>
      database.transact((sql) =>
        sql.runAsync("UPDATE outbox SET refusal = NULL WHERE opId = ?", [opId]),
      ),

    /** For a server that was restored from a backup. */
    queueEverything: () =>
      database.transact(async (sql) =>
        queueOps(
          sql,
          await sql.getAllAsync("SELECT entity, id FROM records"),
          clock.now(),
        ),
      ),
  };
}
