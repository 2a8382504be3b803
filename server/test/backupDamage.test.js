import assert from "node:assert/strict";
import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import fs from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import { openDatabase } from "../database/index.js";
import { readSettings } from "../settings.js";
import { assertRefused, signUp } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { contentsOf, newFolder } from "./support/folders.js";
import { create, picture } from "./support/samples.js";
import { CLI, runCli, startServerProcess } from "./support/serverProcess.js";
import { withStorage } from "./support/stores.js";
import { freshEnvironment } from "./support/testServer.js";

const DAMAGE = {
  "cut short": (bytes) => bytes.subarray(0, bytes.length >> 1),
  "wrong checksum": (bytes) => Buffer.alloc(bytes.length),
  "too long": (bytes) => Buffer.concat([bytes, bytes]),
};

async function emptyServer(t) {
  const env = await freshEnvironment();
  t.after(() => fs.rm(env.DATA_DIR, { recursive: true, force: true }));
  return env;
}

/** A server with one photo for each kind of damage, and one to stay sound. */
async function serverWithPhotos(t) {
  const server = await ownServer(t);
  const device = await signUp(server);
  const photos = [];
  for (const reason of [null, ...Object.keys(DAMAGE)]) {
    const bytes = await picture();
    const { id, remoteKey } = (await device.upload(bytes)).body;
    const { viewingId } = await device.record(id);
    photos.push({ id, viewingId, remoteKey, bytes, reason });
  }
  return { server, device, sound: photos[0], doomed: photos.slice(1) };
}

async function overwrite(t, server, remoteKey, bytes) {
  const file = await newFolder(t);
  await fs.writeFile(file, bytes);
  await withStorage(server, (storage) =>
    storage.put(remoteKey, { path: file, size: bytes.length }),
  );
}

async function damage(t, server, photos) {
  for (const { remoteKey, bytes, reason } of photos)
    await overwrite(t, server, remoteKey, DAMAGE[reason](bytes));
}

function assertNames({ code, stderr }, photos) {
  assert.equal(code, 1);
  assert.deepEqual(
    stderr.match(/(?<=^ {2}).*/gm).sort(),
    photos.map(({ remoteKey, reason }) => `${remoteKey}: ${reason}`).sort(),
  );
}

async function assertAskedForAndMended(device, photos) {
  for (const { id, viewingId, remoteKey, bytes } of photos) {
    assert.equal((await device.record(id)).remoteKey, null);
    assertRefused(await device.download(id), 404, "not_found");
    await device.upload(bytes, { id, viewingId });
    assert.equal((await device.record(id)).remoteKey, remoteKey);
    assert.deepEqual((await device.download(id)).body, bytes);
  }
}

test("restore names each damaged file, fails, and asks the devices for them", async (t) => {
  const { server, device, sound, doomed } = await serverWithPhotos(t);
  const folder = await newFolder(t);
  assert.equal((await runCli(["backup", folder], server.env)).code, 0);
  await damage(t, { env: { DATA_DIR: folder } }, doomed);

  const env = await emptyServer(t);
  const restored = await runCli(["restore", folder], env);
  assertNames(restored, doomed);
  assert.match(
    restored.stdout,
    /last change is from 20[^]*accounts are gone[^]*deleted accounts[^]*password/,
  );
  const later = device.on(await ownServer(t, env));
  assert.deepEqual((await later.download(sound.id)).body, sound.bytes);
  await assertAskedForAndMended(later, doomed);
});

test("backup names each damaged file, and check-files asks the devices for them", async (t) => {
  const { server, device, doomed } = await serverWithPhotos(t);
  await damage(t, server, doomed);
  assertNames(await runCli(["backup", await newFolder(t)], server.env), doomed);
  assertNames(await runCli(["check-files"], server.env), doomed);
  await assertAskedForAndMended(device, doomed);
  assert.equal((await runCli(["check-files"], server.env)).code, 0);
});

test("a file that the disk cannot read is named, and the backup has the rest", async (t) => {
  const DATA_DIR = await newFolder(t);
  const server = await ownServer(t, { DATA_DIR });
  const device = await signUp(server);
  const { remoteKey } = (await device.upload(await picture())).body;
  await device.upload(await picture());
  await server.stop();
  // A folder in its place opens, and fails at the first read, as a bad sector does.
  const stored = path.join(DATA_DIR, "media", remoteKey);
  await fs.rm(stored);
  await fs.mkdir(stored);

  const saved = await runCli(["backup", await newFolder(t)], server.env);
  assert.match(saved.stdout, /2 records and 1 files/);
  assertNames(saved, [{ remoteKey, reason: "unreadable" }]);
});

test("a damaged file is never served as good, and check-files finds it once it is back", async (t) => {
  const { server, device, doomed } = await serverWithPhotos(t);
  const large = await picture("png", 1000);
  const { body } = await device.upload(large);
  await damage(t, server, doomed);
  await overwrite(t, server, body.remoteKey, Buffer.alloc(large.length));

  for (const { id } of doomed)
    assertRefused(await device.download(id), 404, "not_found");
  await assertAskedForAndMended(device, doomed);

  await assert.rejects(device.download(body.id));
  assert.equal((await device.record(body.id)).remoteKey, null);
  await overwrite(t, server, body.remoteKey, large);
  assert.equal((await runCli(["check-files"], server.env)).code, 0);
  assert.equal((await device.record(body.id)).remoteKey, body.remoteKey);
});

test("the export leaves damaged files out, and names them", async (t) => {
  const { server, device, sound, doomed } = await serverWithPhotos(t);
  await damage(t, server, doomed);
  // Photos are stored in the ZIP as they are, under their id if they have no other name.
  const { body: zip } = await device.call("GET /account/export");
  assert.ok(zip.includes(sound.bytes) && zip.includes("Missing files.txt"));
  for (const { id } of doomed) assert.ok(!zip.includes(`${id}.jpg`));
});

test("a backup whose database is damaged is refused", async (t) => {
  const server = await ownServer(t);
  const device = await signUp(server);
  await device.save(...Array.from({ length: 400 }, () => create("Task")));
  const folder = await newFolder(t);
  await runCli(["backup", folder], server.env);
  const file = path.join(folder, "crm.sqlite");
  const bytes = await fs.readFile(file);
  await fs.writeFile(file, bytes.fill(0, bytes.length - 3 * 4096));

  const env = await emptyServer(t);
  const { code, stderr } = await runCli(["restore", folder], env);
  assert.equal(code, 1);
  assert.match(stderr, /damaged|malformed/);
  await assert.rejects(ownServer(t, env), /did not finish/);
});

test("backup and restore change no byte of a killed server's folder, or of the backup", async (t) => {
  const server = await startServerProcess();
  t.after(server.close);
  const device = await signUp(server);
  const { id } = (await device.upload(await picture())).body;
  await server.kill("SIGKILL");

  const [folder, live] = [await newFolder(t), await contentsOf(server.dataDir)];
  assert.equal((await runCli(["backup", folder], server.env)).code, 0);
  assert.deepEqual(await contentsOf(server.dataDir), live);

  const [env, saved] = [await emptyServer(t), await contentsOf(folder)];
  assert.equal((await runCli(["restore", folder], env)).code, 0);
  assert.deepEqual(await contentsOf(folder), saved);
  const later = device.on(await ownServer(t, env));
  assert.equal((await later.download(id)).status, 200);
});

test("the first release's tables are backed up as they are, and migrated by restore", async (t) => {
  const old = await emptyServer(t);
  const db = await openDatabase(readSettings(old), {
    upTo: "001-first-tables",
  });
  const user = ["u", "a@example.com", "hash", 1, 1, "1-a"];
  await db.write(async (transaction) => {
    const columns = [
      "id",
      "email",
      "passwordHash",
      "createdAt",
      "clock",
      "mark",
    ];
    await db.upsert("users", columns, [user], transaction);
    await db.upsert(
      "secrets",
      ["name", "value"],
      [["tokens", "ab"]],
      transaction,
    );
  });
  t.after(db.close);

  const folder = await newFolder(t);
  const saved = await runCli(["backup", folder], old);
  assert.equal(saved.code, 0, saved.stderr);
  assert.equal((await db.select("SELECT name FROM migrations", {})).length, 1);
  const restored = await runCli(["restore", folder], await emptyServer(t));
  assert.match(restored.stdout, /Restored 1 accounts/, restored.stderr);
});

test(
  "after a kill during a restore the server refuses to start, until the restore is repeated",
  { skip: process.platform === "win32" },
  async (t) => {
    const { server, device, sound } = await serverWithPhotos(t);
    const folder = await newFolder(t);
    await runCli(["backup", folder], server.env);

    // A pipe in a photo's place holds the restore in the middle of its work.
    const photo = path.join(folder, "media", sound.remoteKey);
    await fs.rm(photo);
    execFileSync("mkfifo", [photo]);
    const env = await emptyServer(t);
    const restoring = spawn(process.execPath, [CLI, "restore", folder], {
      env,
    });
    const pipe = await fs.open(photo, "w");
    restoring.kill("SIGKILL");
    await once(restoring, "exit");
    await pipe.close();

    for (const words of [[], ["backup", await newFolder(t)]]) {
      const { code, stderr } = await runCli(words, env);
      assert.equal(code, 1);
      assert.match(stderr, /restore .*did not finish. Run `restore` again/);
    }

    await fs.rm(photo);
    await fs.writeFile(photo, sound.bytes);
    assert.equal((await runCli(["restore", folder], env)).code, 0);
    const later = device.on(await ownServer(t, env));
    assert.deepEqual((await later.download(sound.id)).body, sound.bytes);
  },
);
