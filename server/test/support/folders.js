import { readdir, readFile, stat } from "node:fs/promises";
import path from "node:path";
import { sha256Of } from "./api.js";
import { makeTempDir, removeDir } from "./testServer.js";

/** The path of a folder that does not exist yet. */
export async function newFolder(t) {
  const parent = await makeTempDir();
  t.after(() => removeDir(parent));
  return path.join(parent, "backup");
}

/** Every name under a folder, with each file's checksum. */
export async function contentsOf(folder) {
  const contents = {};
  for (const name of await readdir(folder, { recursive: true })) {
    const file = path.join(folder, name);
    contents[name] =
      (await stat(file)).isFile() && sha256Of(await readFile(file));
  }
  return contents;
}
