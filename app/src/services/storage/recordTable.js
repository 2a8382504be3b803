// The SQL of the records table. A change is `{ entity, record }`. Many rows cross the bridge as
// one JSON text, which is several times faster than row by row.
import { OWNERSHIP, recordKey } from "@acquisition-crm/core";

/** SQL for a row's whole record, stamps included, as JSON text. */
export const RECORD_JSON = `substr(fields, 1, length(fields) - 1) || ',"updatedAt":"' || updatedAt || '","changedAt":' || changedAt || '}'`;

/** Runs a query whose rows have a `json` column, and gives their parsed values. */
export async function selectJson(sql, query, params = []) {
  const { list } = await sql.getFirstAsync(
    `SELECT group_concat(json) AS list FROM (${query})`,
    params,
  );
  return JSON.parse(`[${list ?? ""}]`);
}

const valueOf = (field) => `fields ->> '$.${field}'`;

/** Made at each opening, so they also cover records that arrived before the app knew their entity. */
export const ownerIndexes = () =>
  OWNERSHIP.map(
    ({ owned, field }) =>
      `CREATE INDEX IF NOT EXISTS records_${owned}_${field} ON records (entity, ${valueOf(field)})
       WHERE entity = '${owned}' AND ${valueOf(field)} IS NOT NULL;`,
  ).join("");

/** The records of an entity that are not deleted and match `where`, without their stamps. */
export function selectLive(sql, entity, where = {}) {
  const conditions = Object.keys(where).map(
    (field) => ` AND ${valueOf(field)} = ?`,
  );
  // The entity is spelled out, since only then does SQLite use its indexes.
  return selectJson(
    sql,
    `SELECT fields AS json FROM records WHERE entity = '${entity}' AND NOT deleted${conditions.join("")}`,
    Object.values(where),
  );
}

/** The whole records, deleted ones too, that an ownership rule ties to these owners. */
export const selectOwned = (sql, { owned, field }, ownerIds) =>
  selectJson(
    sql,
    `SELECT ${RECORD_JSON} AS json FROM records INDEXED BY records_${owned}_${field}
     WHERE entity = '${owned}' AND ${valueOf(field)} IN (SELECT value FROM json_each(?))`,
    [JSON.stringify(ownerIds)],
  );

/** All live records of several entities, as `{ entity, record }`. */
export const selectAllLive = (sql, entities) =>
  selectJson(
    sql,
    `SELECT '{"entity":"' || entity || '","record":' || fields || '}' AS json FROM records
     WHERE entity IN (SELECT value FROM json_each(?)) AND NOT deleted`,
    [JSON.stringify(entities)],
  );

/** Whole records, deleted ones too, for a list of `{ entity, id }`, in a Map by `recordKey`. */
export async function selectWhole(sql, wanted) {
  const rows = await selectJson(
    sql,
    `SELECT '["' || entity || '",' || ${RECORD_JSON} || ']' AS json
     FROM json_each(?) AS wanted
     CROSS JOIN records ON entity = wanted.value ->> 0 AND records.id = wanted.value ->> 1`,
    [JSON.stringify(wanted.map(({ entity, id }) => [entity, id]))],
  );
  return new Map(
    rows.map(([entity, record]) => [recordKey(entity, record.id), record]),
  );
}

/** Stores the changes, and gives them back without stamps, as screens need them. */
export async function putRecords(sql, changes) {
  const rows = [];
  const stored = changes.map(
    ({ entity, record: { updatedAt, changedAt, ...fields } }) => {
      rows.push([
        entity,
        fields.id,
        fields.deleted ? 1 : 0,
        fields,
        updatedAt,
        changedAt,
      ]);
      return { entity, record: fields };
    },
  );
  await sql.runAsync(
    `REPLACE INTO records (entity, id, deleted, fields, updatedAt, changedAt)
     SELECT value ->> 0, value ->> 1, value ->> 2, value -> 3, value ->> 4, value -> 5
     FROM json_each(?)`,
    [JSON.stringify(rows)],
  );
  return stored;
}

/** The whole records that a person has deleted, as `{ entity, record }`. */
export const selectRestorable = (sql) =>
  selectJson(
    sql,
    `SELECT '{"entity":"' || entity || '","record":' || ${RECORD_JSON} || '}' AS json FROM records
     WHERE deleted AND fields ->> '$.deletedBy' IS NULL AND fields ->> '$.erased' IS NOT 1`,
  );
