import assert from "node:assert/strict";
import { test } from "node:test";
import { readSettings } from "../index.js";
import { assertRefused, signIn, signUp } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { runCli } from "./support/serverProcess.js";
import { withDatabase } from "./support/stores.js";
import { freshEnvironment, removeDir } from "./support/testServer.js";

test("with nothing set the server is private to this machine and has the documented limits", () => {
  const settings = readSettings({ PORT: "", DATABASE_URL: " " });
  assert.deepEqual(
    [settings.host, settings.port, settings.databaseUrl],
    ["127.0.0.1", 3000, undefined],
  );
  assert.deepEqual(settings.rateLimits, {
    failedSignIns: 10,
    registrations: 30,
    syncCalls: 1200,
    uploads: 600,
    downloads: 3000,
    geocodings: 60,
  });
});

test("settings are read as people write them", () => {
  const settings = readSettings({
    PORT: " 8080 ",
    MAP_TILE_URL: "OFF",
    REGISTRATION: "Closed",
    TRUST_PROXY: "10.0.0.0/8, ::1",
  });
  assert.deepEqual(
    [
      settings.port,
      settings.tileUrl,
      settings.registrationOpen,
      settings.trustProxy,
    ],
    [8080, null, false, ["10.0.0.0/8", "::1"]],
  );
});

test("every bad setting is named at once, without its value", () => {
  const env = {
    PORT: "http",
    DATABASE_URL: "postgres://me:hunter2@db/crm",
    MAP_TILE_URL: "https://tiles.example/1.png",
    REGISTRATION: "no",
    TRUST_PROXY: "true",
    S3_REGION: "eu",
  };
  assert.throws(
    () => readSettings(env),
    ({ message }) => {
      for (const name of [
        "PORT",
        "DATABASE_URL",
        "MAP_TILE_URL",
        "REGISTRATION",
        "TRUST_PROXY",
        "S3_BUCKET",
      ])
        assert.match(message, new RegExp(`${name}: `));
      return !message.includes("hunter2");
    },
  );
});

test("a database URL whose options would be dropped, or whose password is not encoded, is refused", () => {
  const read = (DATABASE_URL) => () => readSettings({ DATABASE_URL });
  assert.throws(read("mysql://me:pw@db/crm?sslmode=required"), /ssl=true/);
  assert.throws(read("mysql://me:p#w@db/crm"), /percent-encoded/);
  assert.doesNotThrow(read("mariadb://me:p%23w@db:3307/crm?ssl=true"));
});

test("--help lists the commands, and a mistyped one fails with that list", async () => {
  const [help, mistyped, incomplete] = await Promise.all(
    [["--help"], ["bakup", "dir"], ["backup"]].map((words) =>
      runCli(words, {}),
    ),
  );
  assert.equal(help.code, 0);
  assert.match(
    help.stdout,
    /serve[^]*import-addresses FILE[^]*backup DIR[^]*reset-password EMAIL/,
  );
  assert.deepEqual([mistyped.code, incomplete.code], [2, 2]);
  assert.ok(mistyped.stderr.includes(help.stdout));
});

test("a taken port is reported in one line", async (t) => {
  const { env } = await ownServer(t);
  const other = await freshEnvironment({ PORT: env.PORT });
  t.after(() => removeDir(other.DATA_DIR));
  const { code, stderr } = await runCli([], other);
  assert.deepEqual(
    [code, stderr],
    [1, `Port ${env.PORT} is taken. Set PORT to another one.\n`],
  );
});

test("a database that a newer release has written is left alone", async (t) => {
  const server = await ownServer(t);
  await server.stop();
  await withDatabase(server, (db) =>
    db.sequelize.query("INSERT INTO migrations VALUES ('999-future')"),
  );
  await assert.rejects(server.start(), /newer release/);
});

test("reset-password, while serving, replaces the password and signs every device out", async (t) => {
  const server = await ownServer(t);
  const [device, other] = [await signUp(server), await signUp(server)];
  const { email } = device.user;
  const [reset, unknown] = await Promise.all(
    [email.toUpperCase(), "nobody@example.com"].map((address) =>
      runCli(["reset-password", address], server.env),
    ),
  );
  assert.deepEqual([reset.code, unknown.code], [0, 1]);
  assert.match(unknown.stderr, /No account/);

  assert.equal(
    (await signIn(server, email, /: (\S+)/.exec(reset.stdout)[1])).status,
    200,
  );
  assertRefused(await signIn(server, email), 401, "invalid_credentials");
  assertRefused(await device.pull(), 401, "unauthorized");
  assert.equal((await other.pull()).status, 200);
});
