import { mkdir } from "node:fs/promises";
import path from "node:path";
import Libsql from "libsql";
import { tryWriting } from "./disk.js";

async function requireWritable(dataDir) {
  try {
    await mkdir(dataDir, { recursive: true, mode: 0o700 });
    await tryWriting(dataDir);
  } catch (cause) {
    throw new Error(`Cannot write to DATA_DIR. ${cause.message}`, { cause });
  }
}

/**
 * Keeps other servers out of a data folder until `close`. The lock is SQLite's, on an empty file,
 * because the system lifts that kind when its process dies.
 */
export async function lockDataDir(dataDir) {
  await requireWritable(dataDir);
  const lock = new Libsql(path.join(dataDir, "server.lock"));
  try {
    lock.exec("PRAGMA journal_mode = MEMORY; BEGIN EXCLUSIVE");
  } catch (cause) {
    lock.close();
    if (cause.code !== "SQLITE_BUSY") throw cause;
    throw new Error(
      `Another server is using ${dataDir}. Stop it, or give this one its own DATA_DIR.`,
      { cause },
    );
  }
  return {
    close() {
      lock.exec("ROLLBACK");
      lock.close();
    },
  };
}
