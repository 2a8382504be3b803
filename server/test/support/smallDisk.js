// Real file systems of a test's own. They are mounted in a private namespace, which Linux lets any
// user make, so nothing outlives the test process.
import { execFileSync, spawnSync } from "node:child_process";
import { randomBytes } from "node:crypto";
import { appendFileSync, rmSync } from "node:fs";
import path from "node:path";
import { makeTempDir, removeDir } from "./testServer.js";

const PRIVATE = ["--user", "--map-root-user", "--mount"];

/** Runs this test file again where it may mount, and exits with it. Else gives the reason to skip. */
export function enterPrivateMounts() {
  if (process.env.TEST_STORES) return "These tests are for one machine.";
  if (process.env.TEST_MAY_MOUNT) return false;
  const trial = ["mount", "-t", "tmpfs", "tmpfs", "/mnt"];
  if (spawnSync("unshare", [...PRIVATE, ...trial]).status !== 0)
    return "This machine allows no private mounts.";
  const { status } = spawnSync("unshare", [...PRIVATE, ...process.argv], {
    stdio: "inherit",
    env: { ...process.env, TEST_MAY_MOUNT: "1" },
  });
  process.exit(status ?? 1);
}

const mount = (...words) => execFileSync("mount", words);
const unmount = (dir) => execFileSync("umount", ["--lazy", dir]);

const mounted = [];

/** For an `after` hook of the file, when its servers have closed. */
export async function removeSmallDisks() {
  for (const dir of mounted.splice(0)) {
    unmount(dir);
    await removeDir(dir);
  }
}

export async function smallDisk(megabytes) {
  const dir = await makeTempDir();
  mount("-t", "tmpfs", "-o", `size=${megabytes}m`, "tmpfs", dir);
  mounted.push(dir);
  const filler = path.join(dir, "filler");

  return {
    dir,
    /** Takes the last byte, as another program might. */
    fill() {
      try {
        for (;;) appendFileSync(filler, randomBytes(1024 * 1024));
      } catch (error) {
        if (error.code !== "ENOSPC") throw error;
      }
    },
    free: () => rmSync(filler),
    /** Gives the function that undoes it. Files that are open stay writable. */
    makeReadOnly() {
      mount("--bind", dir, dir);
      mount("-o", "remount,bind,ro", dir);
      return () => unmount(dir);
    },
  };
}
