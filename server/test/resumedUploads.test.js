// Under `npm run test:cluster` each request goes to the other server, and the parts lie in S3.
import assert from "node:assert/strict";
import { randomBytes, randomUUID } from "node:crypto";
import { test } from "node:test";
import { DAY } from "../time.js";
import {
  assertRefused,
  eventually,
  sha256Of,
  signUp,
  uploadForm,
} from "./support/api.js";
import { movableClock, ownServer, sharedBackend } from "./support/backend.js";
import { cutUpload } from "./support/cutUpload.js";
import { remove } from "./support/samples.js";
import { allRows, storedKeys, withStorage } from "./support/stores.js";

const backend = sharedBackend();

async function startUpload(server, size = 300_000, device) {
  device ??= await signUp(server);
  const bytes = randomBytes(size);
  const sha256 = sha256Of(bytes);
  const id = randomUUID();
  const facts = { id, size, sha256, kind: "document" };
  const ask = (query) =>
    device.call(
      `GET /media/${id}/upload?${new URLSearchParams({ size, sha256, ...query })}`,
    );

  return {
    device,
    bytes,
    id,
    ask,
    received: async (query) => (await ask(query)).body.received,
    send: (offset, end, content = bytes) =>
      device.upload(content.subarray(offset, end), { ...facts, offset }),
    cut: (offset, sent, options) =>
      cutUpload(
        server.url,
        `Bearer ${device.token}`,
        uploadForm(bytes.subarray(offset), { ...facts, offset }),
        { cutAt: () => sent, ...options },
      ),
    keys: () => storedKeys(server, device.user.id),
    async assertStoredOnce(reply) {
      assert.deepEqual([reply.status, reply.body.sha256], [201, sha256]);
      assert.deepEqual((await device.download(id)).body, bytes);
      assert.deepEqual(await this.keys(), [reply.body.remoteKey]);
    },
  };
}

test("an upload goes on from the byte where its connection broke, time and again", async () => {
  const upload = await startUpload(backend, 700_000);
  let received = 0;
  for (const sent of [200_000, 150_001, 234_567]) {
    await upload.cut(received, sent);
    // All but the form's own fields.
    const beyond = received + sent - 1500;
    await eventually(
      async () => (received = await upload.received({ beyond })) > beyond,
    );
  }
  await upload.assertStoredOnce(await upload.send(received));
});

test("what came before a signal was lost is kept, though the connection never closes", async () => {
  const upload = await startUpload(backend);
  const socket = await upload.cut(0, 100_000, { silently: true });
  const received = await eventually(() => upload.received());
  assert.ok(received > 98_000);
  await upload.assertStoredOnce(await upload.send(received));
  socket.destroy();
});

test("pieces may overlap, repeat and come out of order", async () => {
  const upload = await startUpload(backend, 1000);
  const counts = [];
  for (const piece of [
    [0, 300],
    [600, 900],
    [0, 300],
    [100, 200],
    [250, 650],
  ]) {
    const { status, body } = await upload.send(...piece);
    counts.push([status, body.received]);
  }
  assert.deepEqual(
    counts,
    [300, 300, 300, 300, 900].map((count) => [202, count]),
  );
  await upload.assertStoredOnce(await upload.send(800));
});

test("after a lost reply, the receipt costs no byte of the file", async () => {
  const upload = await startUpload(backend, 1000);
  const { body: receipt } = await upload.send(0);
  assert.equal(await upload.received(), 1000);
  const again = await upload.send(1000);
  assert.deepEqual([again.status, again.body], [200, receipt]);
});

for (const [what, spoil] of [
  ["arrived damaged", (upload) => upload.send(0, 500, randomBytes(1000))],
  [
    "is gone from the storage",
    async (upload) => {
      await upload.send(0, 500);
      const [key] = await upload.keys();
      await withStorage(backend, (storage) => storage.remove(key));
    },
  ],
]) {
  test(`a part that ${what} fails the whole file's checksum, and the upload starts again`, async () => {
    const upload = await startUpload(backend, 1000);
    await spoil(upload);
    assertRefused(await upload.send(500), 422, "checksum_mismatch");
    assert.deepEqual([await upload.received(), await upload.keys()], [0, []]);
    await upload.assertStoredOnce(await upload.send(0));
  });
}

test("a piece must name its file, and lie within it", async () => {
  const { device, id, send } = await startUpload(backend, 1000);
  const piece = randomBytes(10);
  for (const fields of [
    { offset: 0, id: undefined },
    { offset: 0, sha256: undefined },
    { offset: -1 },
    { offset: 11 },
    { offset: 0, size: 1e12 },
    { propertyId: randomUUID() },
    { viewingId: undefined },
  ])
    assertRefused(await device.upload(piece, fields), 422, "invalid");
  assertRefused(
    await send(900, 2000, randomBytes(2000)),
    422,
    "checksum_mismatch",
  );
  assertRefused(await device.call(`GET /media/${id}/upload`), 422, "invalid");
});

test("parts outlast a restart, count towards the quota, and go a week after the last one", async (t) => {
  const clock = movableClock();
  const server = await ownServer(t, { ACCOUNT_QUOTA_MB: "1" }, clock);
  const abandoned = await startUpload(server, 900_000);
  await abandoned.send(0, 700_000);
  await server.restart();
  assert.equal(await abandoned.received(), 700_000);

  const next = await startUpload(server, 500_000, abandoned.device);
  assertRefused(await next.send(0), 507, "account_full");
  assertRefused(await next.ask(), 507, "account_full");

  clock.advance(7 * DAY);
  await server.restart();
  await eventually(async () => (await abandoned.keys()).length === 0);
  assert.deepEqual((await allRows(server)).parts, []);
});

test("deleting the account removes its parts", async (t) => {
  const server = await ownServer(t);
  const upload = await startUpload(server, 1000);
  await upload.send(0, 500);
  await upload.device.call("DELETE /account");
  assert.deepEqual(
    [await upload.keys(), (await allRows(server)).parts],
    [[], []],
  );
});

test("single bytes cannot pile up as parts, and the upload still ends", async () => {
  const upload = await startUpload(backend, 40_000);
  for (let at = 0; at < 110; at++) await upload.send(at, at + 1);
  assert.equal((await upload.keys()).length, 100);
  assert.equal(await upload.received(), 100);
  await upload.send(100, 39_999);
  await upload.assertStoredOnce(await upload.send(39_999));
});

test("the parts of an erased item are refused unread", async () => {
  const upload = await startUpload(backend, 1000);
  await upload.send(0, 500);
  // Joining them would now fail the checksum.
  const [key] = await upload.keys();
  await withStorage(backend, (storage) => storage.remove(key));
  const media = { entity: "Media", recordId: upload.id };
  await upload.device.save({ ...remove(media), payload: { erased: true } });
  assertRefused(await upload.send(500), 409, "erased");
});
