import { openDatabase } from "../database/index.js";
import { checkFile, setFileLost } from "../media/soundBytes.js";
import { openStorage } from "../media/storage/index.js";
import { withClosing } from "../closing.js";
import { findBadFiles } from "./findBadFiles.js";
import { failOnBadFiles, SENT_AGAIN } from "./report.js";
import { requireData } from "./requireData.js";

/** Reads every stored file, and tells the devices which are lost and which are back. */
export async function checkFiles(settings) {
  requireData(settings);
  const bad = [];
  let checked = 0;
  await withClosing(async (keep) => {
    const db = keep(await openDatabase(settings));
    const storage = keep(await openStorage(settings));
    for (const { id: userId } of await db.select("SELECT id FROM users", {})) {
      const files = await db.File.findAll({ where: { userId }, raw: true });
      const found = await findBadFiles(files, (file) =>
        checkFile(storage, file),
      );
      const lost = new Set(found.map(({ file }) => file));
      for (const file of files)
        await setFileLost({ db, now: Date.now }, file, lost.has(file));
      bad.push(...found);
      checked += files.length;
    }
  });
  console.log(`Checked ${checked} files.`);
  failOnBadFiles(bad, SENT_AGAIN);
}
