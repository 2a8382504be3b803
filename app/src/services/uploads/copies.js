// The copies table: each file on this device that the server has or had, with its size and last use.
// Every start mends it from the folder, so its writes are gathered, and a kill may lose them.
import { THUMBNAIL_ENDING, mediaIdIn } from "./names.js";
import { AMONG, IS_WANTED, LACKS_KEY } from "./table.js";

const GATHER_MS = 5000;

const WITH_MEDIA = `copies CROSS JOIN records ON entity = 'Media' AND records.id = copies.id`;
const IS_THUMBNAIL = `copies.name LIKE '%${THUMBNAIL_ENDING}'`;
const NOT_QUEUED = `NOT EXISTS (SELECT 1 FROM uploads WHERE uploads.id = copies.id AND uploadState != 'uploaded')`;

/** `onGrown` is called after uses were written. */
export function createCopies({ database, clock }, onGrown) {
  let uses = new Map();
  let cancelWrite = null;

  async function writeUses() {
    cancelWrite?.();
    cancelWrite = null;
    if (uses.size === 0) return;
    const rows = JSON.stringify([...uses.values()]);
    uses = new Map();
    await database.transact((sql) =>
      sql.runAsync(
        `REPLACE INTO copies (name, id, size, usedAt)
         SELECT value ->> 0, value ->> 1, value ->> 2, value ->> 3 FROM json_each(?)`,
        [rows],
      ),
    );
  }

  // On a full disk the write fails, and finding what to remove must still work.
  const writeIfPossible = () => writeUses().catch(() => {});

  async function select(query, params = []) {
    await writeIfPossible();
    return database.read((sql) => sql.getAllAsync(query, params));
  }

  return {
    used(name, size, at = clock.now()) {
      uses.set(name, [name, mediaIdIn(name), size, at]);
      cancelWrite ??= clock.after(GATHER_MS, () =>
        writeIfPossible().then(onGrown),
      );
    },

    names: async () =>
      (await select("SELECT name FROM copies")).map(({ name }) => name),

    async bytes() {
      const [{ total }] = await select(
        "SELECT total(size) AS total FROM copies",
      );
      return total;
    },

    /** The name of an item's whole file, which its record does not tell without a `remoteKey`. */
    async nameOf(id) {
      const [copy] = await select(
        `SELECT name FROM copies WHERE id = ? AND NOT ${IS_THUMBNAIL}`,
        [id],
      );
      return copy?.name;
    },

    /** Those that the server is known to hold, the most recently used first. */
    replaceable: () =>
      select(
        `SELECT copies.*, ${IS_THUMBNAIL} AS isThumbnail FROM ${WITH_MEDIA}
         WHERE NOT ${LACKS_KEY} AND ${NOT_QUEUED} ORDER BY usedAt DESC, copies.rowid DESC`,
      ),

    /** Whole files whose record has no `remoteKey`, and that are not in the queue. */
    missedByServer: () =>
      select(
        `SELECT copies.* FROM ${WITH_MEDIA}
         WHERE ${LACKS_KEY} AND ${IS_WANTED} AND NOT ${IS_THUMBNAIL} AND ${NOT_QUEUED} ORDER BY copies.id`,
      ),

    /** `{ id, name }` for each file, copy or not, that an erased record may have left. */
    ofErased: () =>
      select(
        `WITH erased AS (SELECT id FROM records WHERE entity = 'Media' AND deleted AND fields ->> '$.erased')
         SELECT id, name FROM copies WHERE id IN erased
         UNION SELECT id, capturedUri FROM uploads WHERE id IN erased
         UNION SELECT id, localUri FROM uploads WHERE id IN erased
         UNION SELECT id, ownerId || '/' || id || '${THUMBNAIL_ENDING}' FROM uploads WHERE id IN erased`,
      ),

    async forget(names) {
      if (names.length === 0) return;
      for (const name of names) uses.delete(name);
      await database.transact((sql) =>
        sql.runAsync(`DELETE FROM copies WHERE name ${AMONG}`, [
          JSON.stringify(names),
        ]),
      );
    },

    stop: writeIfPossible,
  };
}
