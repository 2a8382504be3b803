const keyFor = (database) => `sync/${database.id}`;

/**
 * `{ since, mark, lastSyncAt, formats, serverIsNewer }` in async-storage. The key is tied to the database file, so a
 * new file never inherits the cursor of an old one.
 */
export async function openCursor({ keyValues, database }) {
  let value = JSON.parse(await keyValues.getItem(keyFor(database))) ?? {};
  let closed = false;

  return {
    get: () => value,
    async update(changes) {
      // A late reply must not overwrite what the next sign-in to this account has saved.
      if (closed) throw new Error("The workspace is closed.");
      const next = { ...value, ...changes };
      if (JSON.stringify(next) === JSON.stringify(value)) return;
      await keyValues.setItem(keyFor(database), JSON.stringify(next));
      value = next;
    },
    close: () => void (closed = true),
    remove: () => keyValues.removeItem(keyFor(database)),
  };
}
