// The SQL of the uploads table: one row for each file that this device has sent or has yet to send.
import { ownerFieldOf, ownerIdOf } from "@acquisition-crm/core";

const WITH_MEDIA = `uploads CROSS JOIN records ON entity = 'Media' AND records.id = uploads.id`;

export const AMONG = "IN (SELECT value FROM json_each(?))";

/** SQL for a Media record whose file belongs on the server. It may come back with its owner. */
export const IS_WANTED = `(NOT deleted OR fields ->> '$.deletedBy' = 'owner' AND fields ->> '$.erased' IS NOT 1)`;

export const LACKS_KEY = `fields ->> '$.remoteKey' IS NULL`;

// A row names its owner as a Media record does.
const asItem = (row) => row && { ...row, [row.ownerField]: row.ownerId };

/** A row for a file, in the caller's transaction. One that is there already stays as it is. */
export const insertRow = (sql, media, name) =>
  sql.runAsync(
    `INSERT OR IGNORE INTO uploads (id, ownerField, ownerId, kind, name, questionKey, capturedAt, capturedUri, localUri)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?)`,
    [
      media.id,
      ownerFieldOf(media),
      ownerIdOf(media),
      media.kind,
      media.name ?? null,
      media.questionKey ?? null,
      media.capturedAt ?? new Date(0).toISOString(),
      name,
      name,
    ],
  );

export const selectRow = async (sql, id) =>
  asItem(await sql.getFirstAsync("SELECT * FROM uploads WHERE id = ?", [id]));

function updateRow(sql, id, changes) {
  const columns = Object.keys(changes).map((column) => `${column} = ?`);
  return sql.runAsync(`UPDATE uploads SET ${columns.join(", ")} WHERE id = ?`, [
    ...Object.values(changes),
    id,
  ]);
}

export function createUploadTable(database) {
  const select = (query, params = []) =>
    database.read((sql) => sql.getAllAsync(query, params));

  return {
    get: (id) => database.read((sql) => selectRow(sql, id)),

    among: (ids) =>
      select(
        `SELECT id, uploadState, localUri FROM uploads WHERE id ${AMONG}`,
        [JSON.stringify(ids)],
      ),

    /** Oldest first, each as `{ item, isWanted }`. */
    async unconfirmed() {
      const rows = await select(
        `SELECT uploads.*, ${IS_WANTED} AS isWanted FROM ${WITH_MEDIA}
         WHERE uploadState != 'uploaded' ORDER BY uploads.rowid`,
      );
      return rows.map(({ isWanted, ...row }) => ({
        item: asItem(row),
        isWanted: Boolean(isWanted),
      }));
    },

    /** Rows that the server confirmed, and whose record does not show it. */
    uploadedWithoutKey: () =>
      select(
        `SELECT uploads.id FROM ${WITH_MEDIA} WHERE NOT deleted AND uploadState = 'uploaded' AND ${LACKS_KEY}`,
      ),

    update: (id, changes) =>
      database.transact((sql) => updateRow(sql, id, changes)),

    /** Gives the row for sending the file `name` again, whether or not this device has sent it before. */
    renew: (media, name, changes) =>
      database.transact(async (sql) => {
        await insertRow(sql, media, name);
        const names = { capturedUri: name, localUri: name };
        await updateRow(sql, media.id, { ...names, ...changes });
        return selectRow(sql, media.id);
      }),

    remove: (ids) =>
      database.transact((sql) =>
        sql.runAsync(`DELETE FROM uploads WHERE id ${AMONG}`, [
          JSON.stringify(ids),
        ]),
      ),
  };
}
