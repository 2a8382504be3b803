import { mkdirSync } from "node:fs";
import path from "node:path";
import pLimit from "p-limit";
import { QueryTypes, Sequelize, Transaction } from "sequelize";
import { dropBallastIfFull } from "../room/ballast.js";
import { createSqliteDriver } from "./sqliteDriver.js";

// SQLite has one writer, and a second one waiting in this process would keep it from finishing.
const inTurn = pLimit(1);

export const sqliteFileIn = (dataDir) => path.join(dataDir, "crm.sqlite");

export function connectSqlite(dataDir) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const storage = sqliteFileIn(dataDir);
  const driver = createSqliteDriver(storage);
  const sequelize = new Sequelize({
    dialect: "sqlite",
    dialectModule: driver,
    storage,
    foreignKeys: false,
    logging: false,
  });

  const write = (work) =>
    inTurn(() => {
      // A log that has been folded in starts over, where otherwise it would grow.
      if (dropBallastIfFull(dataDir)) driver.foldLog("PASSIVE");
      return sequelize.transaction({ type: Transaction.TYPES.IMMEDIATE }, work);
    });

  return {
    sequelize,
    write,
    writeAlone: write,
    snapshot: (work) => sequelize.transaction(work),
    forUpdate: "",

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
