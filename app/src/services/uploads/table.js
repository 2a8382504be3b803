// The SQL of the uploads table: one row for each file that was captured on this device.

const WITH_MEDIA = `uploads CROSS JOIN records ON entity = 'Media' AND records.id = uploads.id`;
const LIVE = `SELECT uploads.* FROM ${WITH_MEDIA} WHERE NOT deleted`;
const AMONG = "IN (SELECT value FROM json_each(?))";

/** A row for a capture, in the caller's transaction. One that is there already stays as it is. */
export const insertRow = (
  sql,
  { id, viewingId, kind, questionKey, capturedAt },
  name,
) =>
  sql.runAsync(
    `INSERT OR IGNORE INTO uploads (id, viewingId, kind, questionKey, capturedAt, capturedUri, localUri)
     VALUES (?, ?, ?, ?, ?, ?, ?)`,
    [id, viewingId, kind, questionKey, capturedAt, name, name],
  );

export const selectRow = (sql, id) =>
  sql.getFirstAsync("SELECT * FROM uploads WHERE id = ?", [id]);

export function createUploadTable(database) {
  const select = (query, params = []) =>
    database.read((sql) => sql.getAllAsync(query, params));
  const write = (query, params) =>
    database.transact((sql) => sql.runAsync(query, params));

  return {
    get: (id) => database.read((sql) => selectRow(sql, id)),

    among: (ids) =>
      select(
        `SELECT id, uploadState, localUri FROM uploads WHERE id ${AMONG}`,
        [JSON.stringify(ids)],
      ),

    unconfirmed: () =>
      select(`${LIVE} AND uploadState != 'uploaded' ORDER BY uploads.rowid`),

    /** Rows that the server confirmed, and whose record does not show it. */
    uploadedWithoutKey: () =>
      select(
        `${LIVE} AND uploadState = 'uploaded' AND fields ->> '$.remoteKey' IS NULL ORDER BY uploads.rowid`,
      ),

    async idsDeletedBefore(time) {
      const rows = await select(
        `SELECT id FROM records WHERE entity = 'Media' AND deleted AND fields ->> '$.deletedBy' IS NULL AND changedAt ->> '$.deleted' < ?`,
        [new Date(time).toISOString()],
      );
      return rows.map(({ id }) => id);
    },

    update(id, changes) {
      const columns = Object.keys(changes).map((column) => `${column} = ?`);
      return write(`UPDATE uploads SET ${columns.join(", ")} WHERE id = ?`, [
        ...Object.values(changes),
        id,
      ]);
    },

    remove: (ids) =>
      write(`DELETE FROM uploads WHERE id ${AMONG}`, [JSON.stringify(ids)]),
  };
}
