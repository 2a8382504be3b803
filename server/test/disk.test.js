import assert from "node:assert/strict";
import { randomBytes, randomUUID } from "node:crypto";
import { statfsSync } from "node:fs";
import path from "node:path";
import { after, describe, test } from "node:test";
import {
  assertRefused,
  call,
  eventually,
  refresh,
  register,
  sha256Of,
  signIn,
  signUp,
  uploadForm,
} from "./support/api.js";
import { logRecorder, ownServer } from "./support/backend.js";
import { cutUpload } from "./support/cutUpload.js";
import { newFolder } from "./support/folders.js";
import { at, create, edit, picture, remove } from "./support/samples.js";
import { runCli, startServerProcess } from "./support/serverProcess.js";
import {
  enterPrivateMounts,
  removeSmallDisks,
  smallDisk,
} from "./support/smallDisk.js";
import { allRows, scratchFiles } from "./support/stores.js";

const skip = enterPrivateMounts();

const MIB = 1024 * 1024;
const DOCUMENT = { kind: "document" };

/** The bytes that are free above the default reserve. */
function spareOn(disk) {
  const { bavail, blocks, bsize } = statfsSync(disk.dir);
  return Math.floor(bavail - blocks / 10) * bsize;
}

const health = (server) => call(server, "GET /health");

/** A server with default settings on a disk of 64 MB, and a device that has stored a photo there. */
async function setUp(t, start = ownServer) {
  const disk = await smallDisk(64);
  const logStream = logRecorder();
  const DATA_DIR = path.join(disk.dir, "data");
  const server = await start(t, { DATA_DIR, LOG_LEVEL: "info" }, { logStream });
  const device = await signUp(server);
  const photo = await picture("png", 600);
  const { id } = (await device.upload(photo)).body;
  return { disk, server, device, photo, id, logStream };
}

async function assertAccountsWork({ server, device, photo, id }) {
  const { email } = device.user;
  assert.equal((await signIn(server, email)).status, 200);
  assert.equal((await refresh(server, device)).status, 200);
  assert.equal((await device.pull()).status, 200);
  assert.deepEqual((await device.download(id)).body, photo);
  await device.save(remove({ entity: "Media", recordId: id }));

  const reset = await runCli(["reset-password", email], server.env);
  assert.equal(reset.code, 0, reset.stderr);
  const { body } = await signIn(server, email, /: (\S+)/.exec(reset.stdout)[1]);
  const deleted = await call(server, "DELETE /account", { token: body.token });
  assert.equal(deleted.status, 204);
}

describe("on a real small disk", { skip }, () => {
  after(removeSmallDisks);

  test("uploads stop short of the reserve, all else works, and they go on when there is room", async (t) => {
    const parts = await setUp(t);
    const { disk, server, device, photo, logStream } = parts;
    const other = await signUp(server);

    const replies = await Promise.all(
      Array.from({ length: 70 }, () => device.upload(photo)),
    );
    let refused = replies.find(({ status }) => status !== 201);
    assertRefused(refused, 507, "server_full");
    while ((refused = await device.upload(photo)).status === 201);
    assertRefused(refused, 507, "server_full");
    assert.ok(refused.headers.get("retry-after"));

    const { bavail, blocks } = statfsSync(disk.dir);
    assert.ok(bavail / blocks > 0.09, `${bavail} of ${blocks} blocks are free`);
    assertRefused(await health(server), 503, "server_full");
    assert.match(logStream.text, /"error".*The disk is full/);
    await other.save(create("Task"));

    await assertAccountsWork(parts);
    assert.equal((await health(server)).status, 200);
    assert.match(logStream.text, /takes uploads again/);
    assert.equal((await other.upload(photo)).status, 201);
  });

  test("files that are announced and never sent take no room from others", async (t) => {
    const { disk, server, device, photo } = await setUp(t);
    const query = `size=${2 ** 33}&sha256=${sha256Of(photo)}`;
    const asked = await device.call(
      `GET /media/${randomUUID()}/upload?${query}`,
    );
    assertRefused(asked, 422, "invalid");
    assert.equal((await health(server)).status, 200);

    const form = uploadForm(Buffer.alloc(spareOn(disk) - MIB), DOCUMENT);
    const socket = await cutUpload(server.url, `Bearer ${device.token}`, form, {
      cutAt: () => 2000,
      silently: true,
    });
    t.after(() => socket.destroy());
    await eventually(async () => (await scratchFiles(server)).length > 0);
    const other = await signUp(server);
    const reply = await other.upload(randomBytes(5 * MIB), DOCUMENT);
    assert.equal(reply.status, 201);
  });

  test("an upload stops at the reserve when others have taken its room meanwhile", async (t) => {
    const { disk, server, device } = await setUp(t);
    const room = spareOn(disk);
    const slow = await device.beginUpload(randomBytes(40 * MIB), DOCUMENT);
    await eventually(() => spareOn(disk) < room - 19 * MIB);
    const quick = await device.upload(randomBytes(25 * MIB), DOCUMENT);
    assert.equal(quick.status, 201);
    assert.equal(await slow.finish(), 507);
    assert.deepEqual(await scratchFiles(server), []);
  });

  test("the parts of an upload are not copied into the reserve", async (t) => {
    const { server, device } = await setUp(t);
    const piece = { ...DOCUMENT, size: 40 * MIB, offset: 0 };
    const reply = await device.upload(randomBytes(28 * MIB), piece);
    assertRefused(reply, 507, "server_full");
    assert.deepEqual((await allRows(server)).parts, []);
  });

  test("records cannot take the whole reserve either", async (t) => {
    const parts = await setUp(t);
    const notes = () =>
      Array.from({ length: 20 }, () =>
        create("Activity", { text: "x".repeat(20_000) }),
      );
    let reply;
    while ((reply = await parts.device.push(notes())).status === 200);
    assertRefused(reply, 507, "server_full");
    const besideDelete = [...notes(), remove(create("Task"))];
    assertRefused(await parts.device.push(besideDelete), 507, "server_full");
    assertRefused(await register(parts.server), 507, "server_full");
    await assertAccountsWork(parts);
    assert.deepEqual((await allRows(parts.server)).records, []);
    await (await signUp(parts.server)).save(...notes());
  });

  test("when another program takes the last byte, the server still restarts, signs in and deletes", async (t) => {
    const parts = await setUp(t);
    const { disk, server, device, photo } = parts;
    await server.stop();
    disk.fill();
    await server.start();
    assertRefused(await health(server), 503, "server_full");
    assertRefused(await device.upload(photo), 507, "server_full");
    for (let count = 0; count < 30; count++)
      await signIn(server, device.user.email);
    await assertAccountsWork(parts);
    disk.free();
    assert.equal((await health(server)).status, 200);
  });

  test("deleting a photo for good gives its room back", async (t) => {
    const { server, device, photo } = await setUp(t);
    const stored = [];
    for (let reply; (reply = await device.upload(photo)).status === 201;)
      stored.push({ entity: "Media", recordId: reply.body.id });
    await device.save(...stored.map((media) => remove(media)));
    await device.save(
      ...stored.map((media) =>
        edit(media, { deleted: true, erased: true }, at(200)),
      ),
    );
    // Files are removed once a minute, and at a start.
    await server.restart();
    await eventually(async () => (await device.upload(photo)).status === 201);
  });

  test("a backup from a full disk succeeds", async (t) => {
    const { disk, server } = await setUp(t);
    disk.fill();
    const saved = await runCli(["backup", await newFolder(t)], server.env);
    assert.equal(saved.code, 0, saved.stderr);
    assert.match(saved.stdout, /1 accounts, 1 records and 1 files/);
  });

  test("a backup onto a disk that is too small fails, and is not taken for a whole one", async (t) => {
    const { server, device, photo } = await setUp(t);
    await Promise.all([1, 2, 3].map(() => device.upload(photo)));
    const folder = path.join((await smallDisk(3)).dir, "backup");
    const saved = await runCli(["backup", folder], server.env);
    assert.equal(saved.code, 1);
    assert.match(saved.stderr, /no space left/);
    const DATA_DIR = await newFolder(t);
    const restored = await runCli(["restore", folder], { DATA_DIR });
    assert.match(restored.stderr, /not finished/);
  });

  test("a disk that turns read-only shows in /health and the log, and reading goes on", async (t) => {
    const { disk, server, device, photo, id, logStream } = await setUp(t);
    const undo = disk.makeReadOnly();
    assertRefused(await health(server), 503, "server_read_only");
    assert.match(logStream.text, /"error".*takes no writes/);
    assertRefused(await device.upload(photo), 507, "server_read_only");
    assert.deepEqual((await device.download(id)).body, photo);
    assert.equal((await device.pull()).status, 200);
    undo();
    assert.equal((await health(server)).status, 200);
    assert.equal((await device.upload(photo)).status, 201);
  });

  for (const signal of ["SIGTERM", "SIGKILL"])
    test(`after ${signal}, a read-only disk is refused at start, but can be backed up and restored from`, async (t) => {
      const { disk, server, device, photo, id } = await setUp(t, (_t, env) =>
        startServerProcess({ ...env, LOG_LEVEL: "silent" }),
      );
      await server.kill(signal);
      t.after(disk.makeReadOnly());
      assert.match((await runCli([], server.env)).stderr, /read-only/);

      const shelf = await smallDisk(10);
      const folder = path.join(shelf.dir, "backup");
      const saved = await runCli(["backup", folder], server.env);
      assert.equal(saved.code, 0, saved.stderr);

      t.after(shelf.makeReadOnly());
      const DATA_DIR = await newFolder(t);
      const restored = await runCli(["restore", folder], { DATA_DIR });
      assert.equal(restored.code, 0, restored.stderr);
      const later = await ownServer(t, { DATA_DIR });
      assert.deepEqual((await device.on(later).download(id)).body, photo);
    });
});
