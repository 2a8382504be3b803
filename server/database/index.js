import { lastMigrationOf, migrate } from "./migrate.js";
import { defineModels } from "./models.js";
import { connectMysql } from "./mysql.js";
import { connectSqlite } from "./sqlite.js";

/**
 * Opens the database and brings its tables up to date. Beside the models, both kinds offer:
 *
 * - `write(work)`: a transaction. Every write goes through it, and it must not be nested.
 * - `writeAlone(work)`: the same, but never beside another `writeAlone` of any process.
 * - `snapshot(work)`: a transaction that reads one moment.
 * - `select(sql, values, transaction)`: plain rows. `$name` takes a value, or a list after `IN`.
 * - `upsert(table, columns, rows, transaction)`: writes many rows, each an array, at once.
 * - `forUpdate`: the clause that locks selected rows.
 * - `tables()`: their names.
 *
 * `upTo` names the last migration to run.
 */
export const openDatabase = (settings, { upTo } = {}) =>
  open(settings, {}, (connection) => migrate(connection, upTo));

/** Opens the database as it is, and writes nothing to it or its folder. Adds `lastMigration`. */
export const openDatabaseToRead = (settings) =>
  open(settings, { readOnly: true }, async (connection) => {
    connection.lastMigration = await lastMigrationOf(connection);
  });

async function open({ databaseUrl, dataDir }, options, prepare) {
  const connection = databaseUrl
    ? connectMysql(databaseUrl)
    : connectSqlite(dataDir, options);
  try {
    await prepare(connection);
  } catch (cause) {
    await connection.close();
    throw new Error(`Cannot open the database: ${cause.message}`, { cause });
  }
  const { sequelize } = connection;
  const tables = () => sequelize.getQueryInterface().showAllTables();
  return { ...connection, ...defineModels(sequelize), tables };
}
