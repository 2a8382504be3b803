import { createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";
import { accountModelsOf } from "../database/models.js";
import { markFinished } from "../database/unfinished.js";
import { checkedChunks } from "../media/soundBytes.js";
import { findBadFiles } from "./findBadFiles.js";

const PAGE = 500;
// Uploads in parts start over on a restored server.
const LEFT_OUT = ["migrations", "parts"];

// The two tables that grow without end are read in pages, along an index.
const PAGED_BY = {
  records: { column: "syncedAt", before: 0 },
  marks: { column: "mark", before: "" },
};

async function* pagesOf(db, tableName, userId, transaction) {
  const ofUser = `SELECT * FROM ${tableName} WHERE userId = $userId`;
  if (!PAGED_BY[tableName]) {
    yield db.select(ofUser, { userId }, transaction);
    return;
  }
  const { column, before } = PAGED_BY[tableName];
  const sql = `${ofUser} AND ${column} > $after ORDER BY ${column} LIMIT ${PAGE}`;
  for (let after = before; after !== undefined;) {
    const rows = await db.select(sql, { userId, after }, transaction);
    yield rows;
    after = rows[PAGE - 1]?.[column];
  }
}

function copyFile(from, to, file) {
  const { remoteKey, size, contentType } = file;
  return to.scratch.withFile(async (path) => {
    await pipeline(
      checkedChunks(from.storage, file),
      createWriteStream(path, { mode: 0o600 }),
    );
    await to.storage.put(remoteKey, { path, size, contentType });
  });
}

async function copyInside(from, to, reading, writing) {
  const readAll = (table) =>
    from.db.select(`SELECT * FROM ${table}`, {}, reading);
  const write = (table, rows) =>
    rows.length > 0 &&
    to.db.upsert(table, Object.keys(rows[0]), rows.map(Object.values), writing);

  const tables = (await from.db.tables()).filter(
    (table) => !LEFT_OUT.includes(table),
  );
  const accountTables = accountModelsOf(from.db)
    .map(({ tableName }) => tableName)
    .filter((table) => tables.includes(table));
  for (const table of tables)
    if (!accountTables.includes(table))
      await write(table, await readAll(table));

  const totals = {
    accounts: 0,
    records: 0,
    files: 0,
    bad: [],
    lastChangeAt: 0,
  };
  for (const { id, clock, createdAt } of await readAll("users")) {
    totals.accounts += 1;
    totals.lastChangeAt = Math.max(totals.lastChangeAt, clock, createdAt);
    for (const table of accountTables) {
      for await (const rows of pagesOf(from.db, table, id, reading)) {
        await write(table, rows);
        if (table === "records") totals.records += rows.length;
        if (table !== "files") continue;
        const bad = await findBadFiles(rows, (file) =>
          copyFile(from, to, file),
        );
        totals.files += rows.length - bad.length;
        totals.bad = totals.bad.concat(bad);
      }
    }
  }
  return totals;
}

/**
 * Copies one moment of a server's accounts and sound files into another with the same tables,
 * whichever database and storage each has. The source may be in use, and is only read. The target's
 * database gets all of it or nothing.
 */
export const copyData = (from, to) =>
  to.db.write(async (writing) => {
    await markFinished(to.db, writing);
    return from.db.snapshot((reading) =>
      copyInside(from, to, reading, writing),
    );
  });
