// A backup is laid out like DATA_DIR, whatever database and storage it was taken from.
import { existsSync, readdirSync } from "node:fs";
import path from "node:path";
import { openDatabase, openDatabaseToRead } from "../database/index.js";
import {
  isUnfinished,
  markUnfinished,
  UNFINISHED_RESTORE,
} from "../database/unfinished.js";
import { openScratch } from "../media/scratch.js";
import { openStorage } from "../media/storage/index.js";
import { withClosing } from "../closing.js";
import { copyData } from "./copyData.js";
import { reportCopy } from "./report.js";
import { requireData } from "./requireData.js";

export async function backup(settings, dir) {
  requireData(settings);
  const dataDir = path.resolve(dir);
  if (existsSync(dataDir) && readdirSync(dataDir).length > 0)
    throw new Error(`${dataDir} is not empty. Name a new folder.`);

  const totals = await withClosing(async (keep) => {
    const db = keep(await openDatabaseToRead(settings));
    if (await isUnfinished(db)) throw new Error(UNFINISHED_RESTORE);
    const storage = keep(await openStorage(settings));
    // The source is not migrated, so the copy gets the tables of the release that wrote it.
    const copy = {
      db: keep(await openDatabase({ dataDir }, { upTo: db.lastMigration })),
      storage: keep(await openStorage({ dataDir })),
      scratch: await openScratch(dataDir),
    };
    await markUnfinished(copy.db);
    return copyData({ db, storage }, copy);
  });
  reportCopy(
    "Saved",
    totals,
    "They are not in the backup. Run `check-files`, so that devices send them again.",
  );
}
