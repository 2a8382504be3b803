// The imported addresses, in a database file of their own that an import replaces whole.
import { stat } from "node:fs/promises";
import path from "node:path";
import { selector } from "./bulkSql.js";
import { filingKey } from "./spelling.js";

const FORMAT = 1;

export const indexFile = (dataDir) => path.join(dataDir, "addresses.sqlite");

// A locality is a group of addresses, at most some kilometres wide, that agree in all of:
// country, postcode, `city` as tagged, and `names`, the town and quarters they lie in.
export const SCHEMA = `
  CREATE TABLE localities (
    id INTEGER PRIMARY KEY, country, postcodeKey, postcode, city, names, houses,
    lat, lng, south, north, west, east
  );
  CREATE INDEX localitiesByPostcode ON localities (postcodeKey);
  CREATE TABLE localityNames (key, locality, PRIMARY KEY (key, locality)) WITHOUT ROWID;
  -- Houses, and with no number, points on the street itself.
  CREATE TABLE points (
    locality, streetKey, osmId, street, number, lat, lng,
    PRIMARY KEY (locality, streetKey, osmId)
  ) WITHOUT ROWID;
  PRAGMA user_version = ${FORMAT};`;

function tablesOf(db) {
  const rowsOf = (table, condition) => {
    const columns = db.pragma(`table_info(${table})`).map(({ name }) => name);
    return selector(db, columns, `${table} WHERE ${condition}`);
  };
  const listed = "(SELECT value FROM json_each(?))";
  const byPostcode = rowsOf("localities", "postcodeKey = ?");
  const byName = rowsOf(
    "localities",
    `id IN (SELECT locality FROM localityNames WHERE key IN ${listed})`,
  );
  const onStreet = rowsOf("points", `locality IN ${listed} AND streetKey = ?`);
  const withNames = (row) =>
    Object.assign(row, { names: JSON.parse(row.names) });
  return {
    localitiesWithPostcode: (key) => byPostcode(key).map(withNames),
    localitiesFiledUnder: (keys) =>
      byName(JSON.stringify(keys.map(filingKey))).map(withNames),
    pointsFiledUnder: (streetKey, localityIds) =>
      onStreet(JSON.stringify(localityIds), filingKey(streetKey)),
  };
}

export function createAddressIndex({ dataDir, log }) {
  const file = indexFile(dataDir);
  let current = {};

  function close() {
    current.db?.close();
    current = {};
  }

  function reopen(Database, version) {
    close();
    current = { version, tables: null };
    try {
      current.db = new Database(file);
      const { user_version } = current.db.prepare("PRAGMA user_version").get();
      if (user_version !== FORMAT)
        throw new Error(`It has format ${user_version}, not ${FORMAT}`);
      current.tables = tablesOf(current.db);
    } catch (err) {
      log.error(
        { err },
        `${file} cannot be read, so only towns are found. Run import-addresses again.`,
      );
    }
  }

  return {
    /** The newest import's tables, or null. They are valid until the caller next awaits. */
    async open() {
      const stats = await stat(file).catch(() => null);
      if (!stats) {
        close();
        return null;
      }
      const { default: Database } = await import("libsql");
      const version = `${stats.ino} ${stats.mtimeMs}`;
      if (version !== current.version) reopen(Database, version);
      return current.tables;
    },
    close,
  };
}
