import { setImmediate } from "node:timers/promises";
import { createHttpTransport } from "../../app/src/services/api/httpTransport.js";
import {
  openDatabase,
  openDatabaseToRead,
} from "../../server/database/index.js";
import { copyData } from "../../server/operator/copyData.js";
import {
  makeTempDir,
  removeDir,
  startTestServer,
} from "../../server/test/support/testServer.js";

async function erasuresDone(db, now) {
  const open = `SELECT 1 FROM jobs WHERE kind = 'erase' AND (dueAt <= $now OR holder IS NOT NULL)`;
  while ((await db.select(open, { now })).length > 0) await setImmediate();
}

/** The real server, with the operator's way to back it up and to restore it. */
export async function startRestorableServer(options) {
  const dirs = [];
  let running, db;
  let release = { startTestServer };

  async function newDir() {
    dirs.push(await makeTempDir());
    return dirs.at(-1);
  }

  async function copyOf(dataDir) {
    const target = await newDir();
    const from = await openDatabaseToRead({ dataDir });
    const to = await openDatabase({ dataDir: target });
    await copyData({ db: from }, { db: to });
    await Promise.all([from.close(), to.close()]);
    return target;
  }

  async function startOn(DATA_DIR) {
    await db?.close();
    await running?.close();
    running = await release.startTestServer({ DATA_DIR }, options);
    db = await openDatabaseToRead({ dataDir: DATA_DIR });
    await erasuresDone(db, options?.now?.() ?? Date.now());
  }
  await startOn(await newDir());

  return {
    transport: (request) =>
      createHttpTransport({ serverUrl: running.url })(request),
    /** An account's records by "entity/id", read from the database itself. */
    async recordsOf(userId) {
      const rows = await db.select(
        "SELECT * FROM records WHERE userId = $userId",
        { userId },
      );
      return new Map(
        rows.map(({ entity, id, body }) => [
          `${entity}/${id}`,
          JSON.parse(body),
        ]),
      );
    },
    backUp: () => copyOf(running.dataDir),
    restore: async (backup) => startOn(await copyOf(backup)),
    /** A start takes up the erasures that are due. */
    restart: () => startOn(running.dataDir),
    async updateTo(next) {
      release = next;
      await startOn(running.dataDir);
    },
    async close() {
      await db.close();
      await running.close();
      await Promise.all(dirs.map(removeDir));
    },
  };
}
