import { Problem, i18n } from "@acquisition-crm/core";
import pLimit from "p-limit";
import { MIGRATIONS } from "./migrations.js";
import { ownerIndexes } from "./recordTable.js";

// A batch of pulled records touches index pages all over. A cache and a log of 16 MB each keep
// those at hand, and copy each back once for several batches.
const PRAGMAS = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA secure_delete = ON;
  PRAGMA cache_size = -16000;
  PRAGMA wal_autocheckpoint = 4000;
`;

async function inTransaction(sql, work) {
  await sql.execAsync("BEGIN IMMEDIATE");
  try {
    const result = await work(sql);
    await sql.execAsync("COMMIT");
    return result;
  } catch (error) {
    // On a full disk SQLite has rolled back already, and the first error is the one to show.
    await sql.execAsync("ROLLBACK").catch(() => {});
    throw error;
  }
}

async function migrate(sql, migrations) {
  const { user_version: version } = await sql.getFirstAsync(
    "PRAGMA user_version",
  );
  if (version > migrations.length) {
    throw new Problem(
      i18n.t(
        "This data was saved by a newer version of the app. Update the app.",
      ),
    );
  }
  for (let next = version; next < migrations.length; next += 1) {
    await inTransaction(sql, () =>
      sql.execAsync(`${migrations[next]}; PRAGMA user_version = ${next + 1}`),
    );
  }
}

/**
 * Wraps an expo-sqlite connection. Overlapping transactions on one connection break each other,
 * so all work goes through one queue; `work` gets the connection and must not queue more.
 */
export async function openDatabase(sql, migrations = MIGRATIONS) {
  await sql.execAsync(PRAGMAS);
  await migrate(sql, migrations);
  await sql.execAsync(ownerIndexes());
  const { id, holdsNewerData } = await sql.getFirstAsync(
    "SELECT * FROM identity",
  );
  const inTurn = pLimit(1);

  return {
    /** Differs for each database file, also for one that was deleted and made again. */
    id,
    /** Whether a newer release had written any of its records, when it was opened. */
    holdsNewerData: Boolean(holdsNewerData),
    /** Empties the log, where the text of erased records would linger. */
    scrub: () => inTurn(() => sql.execAsync("PRAGMA wal_checkpoint(TRUNCATE)")),
    read: (work) => inTurn(() => work(sql)),
    transact: (work) => inTurn(() => inTransaction(sql, work)),
    close: () => inTurn(() => sql.closeAsync()),
  };
}
