import { existsSync } from "node:fs";
import fs from "node:fs/promises";
import path from "node:path";
import { openDatabase } from "../database/index.js";
import { sqliteFileIn } from "../database/sqlite.js";
import { isUnfinished, markUnfinished } from "../database/unfinished.js";
import { openScratch } from "../media/scratch.js";
import { setFileLost } from "../media/soundBytes.js";
import { openStorage } from "../media/storage/index.js";
import { lockDataDir } from "../room/lock.js";
import { toIso } from "../time.js";
import { withClosing } from "../closing.js";
import { copyData } from "./copyData.js";
import { reportCopy, SENT_AGAIN } from "./report.js";

const BACK_IN_TIME = `What happened after the backup is undone:
  Later accounts are gone. Their owners can create them again from their devices.
  Later deleted accounts are back, until their owners delete them again.
  Later password changes and resets are undone: the old passwords and sign-ins work again.
  Later records, files and deletions return when a device that knows of them connects.`;

/** Opens a copy of the backup's database, which may need migrating, in `workDir`. */
async function openWorkingCopy(backupDir, workDir, keep) {
  const remove = () => fs.rm(workDir, { recursive: true, force: true });
  await remove();
  keep({ close: remove });
  await fs.mkdir(workDir, { mode: 0o700 });
  for (const suffix of ["", "-wal"]) {
    const [from, to] = [backupDir, workDir].map(
      (dir) => sqliteFileIn(dir) + suffix,
    );
    if (!existsSync(from)) continue;
    await fs.copyFile(from, to);
    await fs.chmod(to, 0o600);
  }

  const db = keep(await openDatabase({ dataDir: workDir }));
  const [{ quick_check: verdict }] = await db.select(
    "SELECT * FROM pragma_quick_check",
    {},
  );
  if (verdict !== "ok")
    throw new Error(`The backup's database is damaged: ${verdict}`);
  // A finished backup has its server's secrets.
  if ((await db.Secret.count()) === 0 || (await isUnfinished(db)))
    throw new Error(`The backup in ${backupDir} was not finished.`);
  return db;
}

export async function restore(settings, dir) {
  const backupDir = path.resolve(dir);
  if (!existsSync(sqliteFileIn(backupDir)))
    throw new Error(`${backupDir} holds no backup.`);
  const { dataDir } = settings;
  if (dataDir === backupDir)
    throw new Error("DATA_DIR is the backup itself. Name an empty folder.");

  const totals = await withClosing(async (keep) => {
    keep(await lockDataDir(dataDir));
    const db = keep(await openDatabase(settings));
    if ((await db.User.count()) > 0)
      throw new Error(
        "This server already has accounts. Restore into an empty DATA_DIR or database.",
      );
    await markUnfinished(db);

    const workDir = path.join(dataDir, "restoring");
    const copied = await copyData(
      {
        db: await openWorkingCopy(backupDir, workDir, keep),
        storage: keep(await openStorage({ dataDir: backupDir })),
      },
      {
        db,
        storage: keep(await openStorage(settings)),
        scratch: await openScratch(dataDir),
      },
    );
    for (const { file } of copied.bad)
      await setFileLost({ db, now: Date.now }, file, true);
    return copied;
  });

  if (totals.lastChangeAt)
    console.log(
      `The backup's last change is from ${toIso(totals.lastChangeAt)}.`,
    );
  console.log(BACK_IN_TIME);
  reportCopy("Restored", totals, SENT_AGAIN);
}
