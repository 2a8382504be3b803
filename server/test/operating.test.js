import assert from "node:assert/strict";
import { spawn } from "node:child_process";
import { once } from "node:events";
import { writeFile } from "node:fs/promises";
import { test } from "node:test";
import { pathToFileURL } from "node:url";
import { indexFile } from "../geocoding/addressIndex.js";
import { eventually, signUp } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { picture } from "./support/samples.js";
import { CLI, runCli, startServerProcess } from "./support/serverProcess.js";
import { scratchFiles } from "./support/stores.js";
import { freshEnvironment, removeDir } from "./support/testServer.js";

/** Starts a server and stops it again. Gives `[stdout, stderr]`. */
async function outputOf(env, nodeOptions = []) {
  const child = spawn(process.execPath, [...nodeOptions, CLI], { env });
  const output = Promise.all(
    [child.stdout, child.stderr].map((stream) => {
      let said = "";
      stream.on("data", (chunk) => (said += chunk));
      return once(stream, "end").then(() => said);
    }),
  );
  await once(child.stdout, "data");
  child.kill("SIGTERM");
  return output;
}

async function newEnvironment(t, overrides) {
  const env = await freshEnvironment(overrides);
  t.after(() => removeDir(env.DATA_DIR));
  return env;
}

test("a second server on one DATA_DIR is refused, and the first one's upload arrives", async (t) => {
  const server = await ownServer(t);
  const device = await signUp(server);
  const upload = await device.beginUpload(await picture("png", 300));
  await eventually(async () => (await scratchFiles(server)).length > 0);

  const second = await runCli([], { ...server.env, PORT: "0" });
  assert.equal(second.code, 1);
  assert.match(second.stderr, /Another server is using .* its own DATA_DIR/);
  assert.equal(await upload.finish(), 201);
});

test("a killed server leaves no lock behind", async (t) => {
  const killed = await startServerProcess();
  await killed.kill("SIGKILL");
  await signUp(await ownServer(t, killed.env));
  t.after(killed.close);
});

test("the start-up line says that maps show towns only, until there are addresses", async (t) => {
  const env = await newEnvironment(t);
  assert.match((await outputOf(env))[0], /towns only.*import-addresses/);
  await writeFile(indexFile(env.DATA_DIR), "");
  assert.doesNotMatch((await outputOf(env))[0], /towns/);
});

test("what Sequelize writes to the console reaches the log as JSON", async (t) => {
  const env = await newEnvironment(t, { LOG_LEVEL: "warn" });
  const failRollback = `${env.DATA_DIR}/failRollback.mjs`;
  const sqlite = new URL("../database/sqlite.js", import.meta.url);
  // On a full disk SQLite ends the transaction itself, and Sequelize warns that it could not.
  await writeFile(
    failRollback,
    `import { connectSqlite } from "${sqlite}";
     const db = connectSqlite(process.env.DATA_DIR + "/other", {});
     const end = (transaction) => db.sequelize.query("ROLLBACK", { transaction });
     process.on("SIGTERM", () => db.write(end).catch(() => {}));`,
  );
  const [, log] = await outputOf(env, [
    "--import",
    pathToFileURL(failRollback).href,
  ]);
  const lines = log
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));
  assert.ok(
    lines.some(({ msg }) => /transaction .* failed/.test(msg)),
    log,
  );
});
