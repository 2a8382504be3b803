import { createHash } from "node:crypto";
import {
  existsSync,
  readFileSync,
  readdirSync,
  statSync,
  writeFileSync,
} from "node:fs";
import { join, relative } from "node:path";
import { fromRoot } from "./run.js";

const filesUnder = (path) =>
  statSync(path).isFile()
    ? [path]
    : readdirSync(path)
        .sort()
        .flatMap((name) => filesUnder(join(path, name)));

function fingerprint(sources) {
  const hash = createHash("sha256");
  for (const file of sources.map(fromRoot).flatMap(filesUnder))
    hash.update(relative(fromRoot(""), file)).update(readFileSync(file));
  return hash.digest("hex");
}

/** Does `work` unless the file `stamp` shows that it was done for these `sources`. */
export async function whenChanged({ sources, stamp }, work) {
  const path = fromRoot(stamp);
  const current = fingerprint(sources);
  if (existsSync(path) && readFileSync(path, "utf8") === current) return;
  await work();
  writeFileSync(path, current);
}
