// Other programs respect no reserve. If one of them fills the disk to the last byte, giving up this
// file leaves the database enough room for sign-ins and deletions.
import { randomFill } from "node:crypto";
import { existsSync, rmSync } from "node:fs";
import { writeFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import { diskSpace } from "./disk.js";

const BYTES = 4 * 1024 * 1024;

const ballastIn = (dataDir) => path.join(dataDir, "ballast");

export async function layBallast(dataDir) {
  const file = ballastIn(dataDir);
  if (existsSync(file) || diskSpace(dataDir).free < 3 * BYTES) return;
  // Random, since some file systems compress.
  await writeFile(file, await promisify(randomFill)(Buffer.alloc(BYTES)));
}

/** Gives the file up if the disk is all but full. Gives the bytes that were free. */
export function dropBallastIfFull(dataDir) {
  const { free } = diskSpace(dataDir);
  if (free < BYTES / 4) rmSync(ballastIn(dataDir), { force: true });
  return free;
}
