import { existsSync, mkdirSync, statSync } from "node:fs";
import path from "node:path";
import { pathToFileURL } from "node:url";
import pLimit from "p-limit";
import { QueryTypes, Sequelize, Transaction } from "sequelize";
import { dropBallastIfFull } from "../room/ballast.js";
import { createSqliteDriver } from "./sqliteDriver.js";

// SQLite has one writer, and a second one waiting in this process would keep it from finishing.
const inTurn = pLimit(1);

const LITTLE_ROOM = 128 * 1024 * 1024;

export const sqliteFileIn = (dataDir) => path.join(dataDir, "crm.sqlite");

/**
 * SQLite makes its log and index files even to read. So a database without a log, which no server
 * has open, is read as a file that never changes.
 */
function readingPlanFor(file) {
  const url = pathToFileURL(file);
  if (existsSync(`${file}-wal`)) {
    const hasIndex = Number(existsSync(`${file}-shm`));
    return { address: `${url}?mode=ro&readonly_shm=${hasIndex}` };
  }
  const changedAt = () => statSync(file).mtimeMs;
  const before = changedAt();
  return {
    address: `${url}?mode=ro&immutable=1`,
    isOutdated: () => changedAt() !== before,
  };
}

export function connectSqlite(dataDir, { readOnly }) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const storage = sqliteFileIn(dataDir);
  const plan = readOnly ? readingPlanFor(storage) : { address: storage };
  const driver = createSqliteDriver(plan.address, { readOnly });
  const sequelize = new Sequelize({
    dialect: "sqlite",
    dialectModule: driver,
    storage,
    foreignKeys: false,
    logging: false,
  });

  // A log that has been folded in starts over, where otherwise it would grow. But folding it in
  // makes the database grow, and must not take the last room.
  function makeRoom() {
    const free = dropBallastIfFull(dataDir);
    if (free > LITTLE_ROOM || !existsSync(storage)) return;
    if (driver.databaseBytes() - statSync(storage).size < free / 2)
      driver.foldLog("PASSIVE");
  }

  const write = (work) =>
    inTurn(() => {
      makeRoom();
      return sequelize.transaction({ type: Transaction.TYPES.IMMEDIATE }, work);
    });

  return {
    sequelize,
    write,
    writeAlone: write,
    async snapshot(work) {
      const result = await sequelize.transaction(work);
      if (plan.isOutdated?.())
        throw new Error("A server was started meanwhile. Try again.");
      return result;
    },
    forUpdate: "",
    scrub: () => inTurn(() => driver.foldLog("TRUNCATE")),

    // A list is bound as one JSON value, so that its length does not make a new statement.
    select(sql, values, transaction) {
      const bind = {};
      const statement = sql.replace(/\$(\w+)/g, (placeholder, name) => {
        const isList = Array.isArray(values[name]);
        bind[name] = isList ? JSON.stringify(values[name]) : values[name];
        return isList
          ? `(SELECT value FROM json_each(${placeholder}))`
          : placeholder;
      });
      return sequelize.query(statement, {
        bind,
        type: QueryTypes.SELECT,
        transaction,
      });
    },

    async upsert(table, columns, rows, { connection }) {
      const values = columns.map(() => "?");
      connection.runForEach(
        `REPLACE INTO ${table} (${columns}) VALUES (${values})`,
        rows,
      );
    },

    close: () =>
      inTurn(async () => {
        await sequelize.close();
        driver.closeAll();
      }),
  };
}
