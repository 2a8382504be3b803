// The queue against the real server.
import assert from "node:assert/strict";
import fs from "node:fs/promises";
import { after, before, test } from "node:test";
import { networkError } from "../app/src/services/api/ApiError.js";
import { createBlobTransport } from "../app/src/services/api/blobTransport.js";
import { serveOnLoopback } from "../server/test/support/loopback.js";
import { picture, wavHolding } from "../server/test/support/samples.js";
import { storedKeys } from "../server/test/support/stores.js";
import {
  makeTempDir,
  removeDir,
  startTestServer,
} from "../server/test/support/testServer.js";
import { fileOnServer } from "./support/fileOnServer.js";
import {
  LOGIN_PAGE,
  never,
  refusing,
  startPhone,
  until,
} from "./support/uploadPhone.js";

let server;
before(async () => (server = await startTestServer()));
after(() => server.close());

const mediaOf = (phone, id) => phone.records.get("Media", id);

async function secondDeviceOf(phone) {
  await phone.sync.run();
  const second = await startPhone({ server, tokens: phone.tokens });
  await second.sync.run();
  return second;
}

test("three photos offline, a kill, then the network: three files, byte for byte", async () => {
  const phone = await startPhone({ server });
  const photos = await Promise.all([picture(), picture(), picture()]);
  phone.setOnline(false);
  const ids = await Promise.all(photos.map((photo) => phone.take(photo)));
  await phone.restart();
  assert.deepEqual(phone.pendingIds(), ids);

  phone.setOnline(true);
  await phone.uploads.run();
  assert.deepEqual(phone.pendingIds(), []);
  assert.deepEqual(
    await Promise.all(ids.map((id) => fileOnServer(server, phone, id))),
    photos,
  );
});

test("an app that dies while uploading stores the file once", async () => {
  const phone = await startPhone({ server });
  let arrived = false;
  phone.meddle = async (request, send) =>
    never((arrived = await send(request)));
  const id = await phone.take();
  await until(() => arrived);
  assert.equal(phone.item(id).uploadState, "uploading");

  phone.meddle = null;
  await phone.restart();
  assert.deepEqual(
    [phone.item(id).uploadState, phone.item(id).attempts],
    ["queued", 0],
  );
  await phone.uploads.run();
  assert.deepEqual(phone.pendingIds(), []);
  assert.equal((await storedKeys(server, phone.tokens.user.id)).length, 1);
});

test("a lost reply leaves one file, under the same key after the retry", async () => {
  const phone = await startPhone({ server });
  const keys = [];
  phone.meddle = async (request, send) => {
    const reply = await send(request);
    if (keys.push(reply.body.remoteKey) === 1) throw networkError();
    return reply;
  };
  await phone.take();
  await phone.uploads.run();
  await phone.wait(30_000);
  assert.deepEqual(phone.pendingIds(), []);
  assert.deepEqual(keys, [keys[0], keys[0]]);
  assert.deepEqual(await storedKeys(server, phone.tokens.user.id), [keys[0]]);
});

for (const wrong of [
  { id: "other" },
  { size: 1 },
  { sha256: "0".repeat(64) },
]) {
  test(`a reply with the wrong ${Object.keys(wrong)} confirms nothing`, async () => {
    const phone = await startPhone({ server });
    phone.meddle = async (request, send) => {
      const reply = await send(request);
      return { ...reply, body: { ...reply.body, ...wrong } };
    };
    const id = await phone.take();
    await phone.uploads.run();
    assert.match(phone.item(id).error, /does not match/);
    assert.ok(phone.files.stored.has(phone.item(id).capturedUri));
  });
}

for (const status of [200, 302, 401]) {
  test(`a Wi-Fi login page that answers ${status} confirms nothing and signs nobody out`, async (t) => {
    const portal = await serveOnLoopback((request, response) =>
      request
        .resume()
        .on("end", () =>
          response
            .writeHead(status, { ...LOGIN_PAGE.headers, location: "/login" })
            .end(LOGIN_PAGE.body),
        ),
    );
    t.after(portal.close);
    const phone = await startPhone({ server });
    await phone.sync.run();
    const cursor = phone.cursor.get();
    phone.meddle = createBlobTransport({
      serverUrl: portal.url,
      files: phone.files,
    });
    phone.meddleWithSync = () => ({ ...LOGIN_PAGE, status });

    const id = await phone.take();
    await Promise.all([phone.uploads.run(), phone.sync.run()]);
    const { attempts, errorCode, capturedUri } = phone.item(id);
    assert.deepEqual([attempts, errorCode], [1, "unexpected_reply"]);
    assert.ok(phone.files.stored.has(capturedUri));
    assert.deepEqual(
      [phone.credentials.hasExpired, phone.cursor.get()],
      [false, cursor],
    );
  });
}

test("when photo 9 of 80 always fails, 79 upload and the list says why", async () => {
  const phone = await startPhone({ server });
  phone.setOnline(false);
  const ninth = (await phone.takeMany(80))[8];
  phone.meddle = (request, send) =>
    request.form.id === ninth
      ? refusing(500, "server_error", "It broke.")
      : send(request);
  phone.setOnline(true);
  await phone.uploads.run();
  assert.deepEqual(
    phone.uploads.list().map(({ id, error }) => [id, error]),
    [[ninth, "The server answered with error 500."]],
  );
  assert.equal((await storedKeys(server, phone.tokens.user.id)).length, 79);
});

test("a viewing that starts while another uploads keeps its own photos", async () => {
  const phone = await startPhone({ server });
  const ofFirst = await phone.takeMany(4);
  const { viewingId } = await phone.newViewing();
  const ofSecond = await phone.take(undefined, { viewingId });
  assert.ok(phone.item(ofFirst[3]));
  await phone.uploads.run();

  const second = await secondDeviceOf(phone);
  const idsIn = async (viewingId) =>
    (await second.records.list("Media", { viewingId }))
      .map(({ id }) => id)
      .sort();
  assert.deepEqual(await idsIn(phone.viewingId), ofFirst.sort());
  assert.deepEqual(await idsIn(viewingId), [ofSecond]);
});

test("the server's refusal of a cut-short or foreign recording is shown, and the phone keeps it", async () => {
  const phone = await startPhone({ server });
  const cut = Buffer.from(
    "\0\0\0\x10ftypM4A \0\0\0\0\0\0\x40\0mdat" + "sound".repeat(9),
    "latin1",
  );
  await phone.take(cut, { kind: "voice" });
  await phone.take(Buffer.from("Dear Sir"), { kind: "voice" });
  await phone.uploads.run();

  const [first, second] = phone.uploads.list();
  assert.deepEqual(
    [first.uploadState, second.uploadState],
    ["failed", "failed"],
  );
  assert.match(first.error, /cut short/);
  assert.match(second.error, /of a kind that it does not take/);
  assert.equal(phone.files.stored.size, 2);
});

test("a second device downloads a file once, when it is asked for", async () => {
  const phone = await startPhone({ server });
  const [photo, note] = [await picture(), wavHolding("note")];
  const ids = [
    await phone.take(photo),
    await phone.take(note, { kind: "voice" }),
  ];
  await phone.uploads.run();
  const second = await secondDeviceOf(phone);
  assert.deepEqual([second.pendingIds(), second.files.stored.size], [[], 0]);

  let downloads = 0;
  second.meddle = (request, send) => ((downloads += 1), send(request));
  const [asPhoto, asNote] = await Promise.all(
    ids.map((id) => mediaOf(second, id)),
  );
  const { fileUri, thumbnailUri } = second.uploads;
  const uris = await Promise.all([
    fileUri(asPhoto),
    fileUri(asNote),
    thumbnailUri(asPhoto),
    thumbnailUri(asPhoto),
  ]);
  await fileUri(asPhoto);
  assert.equal(downloads, 3);
  assert.deepEqual(
    uris.slice(0, 2).map((uri) => second.files.stored.get(uri)),
    [photo, note],
  );
  assert.equal(uris[2], uris[3]);
  assert.match(uris[1], /\.wav$/);
});

test("a second device says why it has no file, and keeps no login page in its place", async () => {
  const phone = await startPhone({ server });
  phone.setOnline(false);
  const id = await phone.take();
  const second = await secondDeviceOf(phone);
  const open = async () => second.uploads.fileUri(await mediaOf(second, id));
  await assert.rejects(open, /Not uploaded yet/);

  await phone.uploads.uploadNow();
  await second.sync.run();
  second.meddle = () => ({ ...LOGIN_PAGE, body: Buffer.from(LOGIN_PAGE.body) });
  await assert.rejects(open, /login page/);
  assert.equal(second.files.stored.size, 0);
});

test("a file that is confirmed during a pull is not sent again", async () => {
  const phone = await startPhone({ server });
  phone.setOnline(false);
  const id = await phone.take();
  phone.meddleWithSync = async (request, send) => {
    const reply = await send(request);
    if (request.path === "/sync/pull") await phone.uploads.uploadNow();
    return reply;
  };
  await phone.sync.run();
  assert.deepEqual(await phone.uploads.justUploaded(), [id]);
  await phone.sync.run();
  assert.deepEqual(await phone.uploads.justUploaded(), []);
  assert.equal(phone.posts.length, 1);
});

for (const hadPulled of [true, false]) {
  test(`a restored server gets back the file that it lost, ${hadPulled ? "after" : "before"} the phone saw its key`, async (t) => {
    const [own, backup] = [await startTestServer(), await makeTempDir()];
    t.after(() => Promise.all([own.close(), removeDir(backup)]));
    const phone = await startPhone({ server: own });
    await phone.take();
    await phone.uploads.run();
    await phone.sync.run();
    await own.stop();
    await fs.cp(own.dataDir, backup, { recursive: true });
    await own.start();

    const photo = await picture();
    const lost = await phone.take(photo);
    await phone.uploads.run();
    if (hadPulled) await phone.sync.run();
    await own.stop();
    await removeDir(own.dataDir);
    await fs.cp(backup, own.dataDir, { recursive: true });
    await own.start();
    assert.equal(await fileOnServer(own, phone, lost), null);

    phone.clock.jump(1000);
    await phone.sync.run();
    await until(() => phone.posts.length > 2 && !phone.item(lost));
    assert.deepEqual(await fileOnServer(own, phone, lost), photo);
    assert.equal(phone.posts.length, 3);
  });
}

test("a file that the server finds damaged is sent back by a device that only downloaded it", async () => {
  const phone = await startPhone({ server });
  const photo = await picture();
  const id = await phone.take(photo);
  await phone.uploads.run();
  const second = await secondDeviceOf(phone);
  const media = await mediaOf(second, id);
  await second.uploads.run();
  await second.uploads.fileUri(media);

  await fs.truncate(`${server.dataDir}/media/${media.remoteKey}`, 100);
  assert.equal(await fileOnServer(server, phone, id), null);
  await second.sync.run();
  await until(() => second.posts.length === 1 && !second.item(id));
  assert.deepEqual(await fileOnServer(server, phone, id), photo);
  await second.sync.run();
  assert.equal((await mediaOf(second, id)).remoteKey, media.remoteKey);
});
