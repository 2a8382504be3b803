// Starts a database, SeaweedFS and two servers on loopback, and runs the server's HTTP tests and the
// tests in test/cluster against them: on MariaDB, then on MySQL. --mariadb or --mysql runs one only,
// and other arguments name the test files. docs/server.md lists what must be on PATH.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { parseArgs } from "node:util";
import { withClosing } from "../server/closing.js";
import { startServerProcess } from "../server/test/support/serverProcess.js";
import { freshStores } from "../server/test/support/stores.js";
import { makeTempDir, removeDir } from "../server/test/support/testServer.js";
import { startMariadb, startMysql } from "../test/cluster/support/databases.js";
import { startSeaweedfs } from "../test/cluster/support/seaweedfs.js";

process.env.AWS_SDK_JS_NODE_VERSION_SUPPORT_WARNING_DISABLED = "true";

const testsIn = (folder) =>
  readdirSync(new URL(`../${folder}`, import.meta.url), { withFileTypes: true })
    .filter(({ name }) => name.endsWith(".test.js"))
    .map(({ parentPath, name }) => path.join(parentPath, name));

// The others touch neither database nor storage.
const callsTheApi = (file) =>
  readFileSync(file, "utf8").includes("./support/api.js");

const DATABASES = { mariadb: startMariadb, mysql: startMysql };

const { values: flags, positionals: named } = parseArgs({
  options: { mariadb: { type: "boolean" }, mysql: { type: "boolean" } },
  allowPositionals: true,
});
const chosen = Object.keys(flags.mariadb || flags.mysql ? flags : DATABASES);
const files =
  named.length > 0
    ? named
    : [
        ...testsIn("server/test").filter(callsTheApi),
        ...testsIn("test/cluster"),
      ];

async function runTests(startDatabase, keep) {
  const dir = await makeTempDir();
  keep({ close: () => removeDir(dir) });
  const stores = {};
  for (const start of [startDatabase, startSeaweedfs]) {
    const { env, stop } = await start(dir);
    keep({ close: stop });
    Object.assign(stores, env);
  }

  // Together, so that both find the database empty.
  const shared = { ...(await freshStores(stores)), LOG_LEVEL: "error" };
  const nodes = await Promise.all(
    [1, 2].map(async () => keep(await startServerProcess(shared))),
  );

  const runner = spawn(
    process.execPath,
    ["--test", "--test-reporter=spec", "--test-concurrency=2", ...files],
    {
      stdio: "inherit",
      env: {
        ...process.env,
        TEST_STORES: JSON.stringify(stores),
        TEST_NODES: JSON.stringify(nodes),
      },
    },
  );
  for (const signal of ["SIGINT", "SIGTERM"])
    process.on(signal, () => runner.kill(signal));
  return (await once(runner, "exit"))[0] ?? 1;
}

try {
  for (const name of chosen) {
    console.log(`On ${name}:`);
    process.exitCode = await withClosing((keep) =>
      runTests(DATABASES[name], keep),
    );
    if (process.exitCode) break;
  }
} catch (error) {
  if (error.code !== "ENOENT") throw error;
  console.error(
    `${error.path} was not found. docs/server.md says how to install it.`,
  );
  process.exitCode = 1;
}
