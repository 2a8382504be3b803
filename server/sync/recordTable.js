// A row's `body` is the record exactly as a pull sends it. The other columns only find it.
import { ownersOf } from "#core";
import { toIso } from "../time.js";

const COLUMNS = [
  "userId",
  "entity",
  "id",
  "parentId",
  "secondParentId",
  "syncedAt",
  "bytes",
  "body",
];

// Stands in the second column for a record with more than two owners.
const SEVERAL = "several";

function parentColumns(entity, record) {
  const ids = ownersOf(entity, record).map(({ id }) => id);
  return [ids[0] ?? null, ids.length > 2 ? SEVERAL : (ids[1] ?? null)];
}

const bodiesOf = (rows) => rows.map(({ body }) => JSON.parse(body));

export const readRecords = async (db, { userId, entity, ids }, transaction) =>
  bodiesOf(
    await db.select(
      "SELECT body FROM records WHERE userId = $userId AND entity = $entity AND id IN $ids",
      { userId, entity, ids },
      transaction,
    ),
  );

/** The records that an ownership rule ties to these owners. */
export async function readOwned(db, { userId, rule, ownerIds }, transaction) {
  // The entity as an expression, so that the planner does not walk all its records.
  const among = (column, ids) =>
    `SELECT body FROM records WHERE userId = $userId AND ${column} IN ${ids} AND TRIM(entity) = $entity`;
  const rows = await db.select(
    `${among("parentId", "$ownerIds")} UNION ALL ${among("secondParentId", "$secondIds")}`,
    { userId, ownerIds, secondIds: [...ownerIds, SEVERAL], entity: rule.owned },
    transaction,
  );
  const wanted = new Set(ownerIds);
  return bodiesOf(rows).filter((record) => wanted.has(record[rule.field]));
}

/** Writes `{ entity, record, syncedAt }` entries. */
export function writeRecords(db, userId, entries, transaction) {
  const rows = entries.map(({ entity, record, syncedAt }) => {
    const sent = Object.assign({ entity }, record);
    sent.syncedAt = toIso(syncedAt);
    const body = JSON.stringify(sent);
    return [
      userId,
      entity,
      record.id,
      ...parentColumns(entity, record),
      syncedAt,
      Buffer.byteLength(body),
      body,
    ];
  });
  return db.upsert("records", COLUMNS, rows, transaction);
}
