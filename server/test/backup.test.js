import assert from "node:assert/strict";
import { mkdir } from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import { assertRefused, signUp } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { newFolder } from "./support/folders.js";
import { building, create, picture } from "./support/samples.js";
import { runCli } from "./support/serverProcess.js";
import { withDatabase, withStorage } from "./support/stores.js";
import { freshEnvironment, removeDir } from "./support/testServer.js";

async function restoredFrom(t, folder, options) {
  const env = await freshEnvironment();
  const { code, stderr } = await runCli(["restore", folder], env);
  assert.equal(code, 0, stderr);
  const server = await ownServer(t, env, options);
  t.after(() => removeDir(env.DATA_DIR));
  return server;
}

test("a backup taken under load restores sign-ins, records and files as of one moment", async (t) => {
  const server = await ownServer(t);
  const device = await signUp(server);
  const photo = await picture();
  await device.save(...Object.values(building()));
  await device.save(...Array.from({ length: 500 }, () => create("Task")));
  await device.upload(photo);
  const before = await device.records();

  const folder = await newFolder(t);
  let result;
  runCli(["backup", folder], server.env).then((done) => (result = done));
  while (!result) assert.equal((await device.upload(photo)).status, 201);
  assert.equal(result.code, 0, result.stderr);

  const restored = device.on(await restoredFrom(t, folder));
  const records = Object.values(await restored.records());
  const live = Object.values(await device.records());
  assert.ok(records.length >= Object.keys(before).length);
  assert.deepEqual(records, live.slice(0, records.length));
  for (const { id } of records.filter(({ remoteKey }) => remoteKey))
    assert.deepEqual((await restored.download(id)).body, photo);
});

test("a device that is ahead of a restored server is told so, and repairs records and files", async (t) => {
  // A frozen clock gives writes before and after the restore the same times.
  const frozen = Date.now();
  const options = { now: () => frozen };
  const server = await ownServer(t, {}, options);
  const device = await signUp(server);
  const parts = building();
  const oldMark = await device.save(...Object.values(parts));
  const folder = await newFolder(t);
  await runCli(["backup", folder], server.env);

  const [task, photo] = [create("Task"), await picture()];
  const fields = {
    id: parts.media.recordId,
    viewingId: parts.viewing.recordId,
  };
  const lostMark = await device.save(task);
  const { remoteKey } = (await device.upload(photo, fields)).body;

  const later = device.on(await restoredFrom(t, folder, options));
  await later.save(create("Task"));
  assert.equal((await later.pull({}, oldMark)).status, 200);
  assertRefused(await later.pull({}, lostMark), 409, "resync_required");

  await later.save(...Object.values(parts), task, {
    ...parts.media,
    payload: { ...parts.media.payload, remoteKey },
  });
  assert.equal((await later.record(task.recordId)).title, task.payload.title);
  assert.equal((await later.record(fields.id)).remoteKey, undefined);
  assert.equal((await later.upload(photo, fields)).status, 201);
  assert.deepEqual((await later.download(fields.id)).body, photo);
});

test("backup and restore never overwrite, and say when there is nothing sound to copy", async (t) => {
  const server = await ownServer(t);
  const { body } = await (await signUp(server)).upload(await picture());
  await withStorage(server, (storage) => storage.remove(body.remoteKey));
  const [folder, unfinished] = [await newFolder(t), await newFolder(t)];
  const assertFails = async (words, env, reason) => {
    const { code, stderr } = await runCli(words, env);
    assert.equal(code, 1);
    assert.match(stderr, reason);
  };

  await assertFails(["backup", folder], server.env, new RegExp(body.remoteKey));
  await mkdir(unfinished);
  await withDatabase({ env: { DATA_DIR: unfinished } }, () => {});
  await Promise.all([
    assertFails(["backup", folder], server.env, /not empty/),
    assertFails(["restore", folder], server.env, /Another server is using/),
    assertFails(
      ["restore", unfinished],
      { DATA_DIR: await newFolder(t) },
      /not finished/,
    ),
    assertFails(["restore", path.dirname(folder)], server.env, /no backup/),
    assertFails(
      ["backup", folder],
      { DATA_DIR: path.dirname(folder) },
      /no database/,
    ),
  ]);
  await server.stop();
  await assertFails(["restore", folder], server.env, /already has accounts/);
});
