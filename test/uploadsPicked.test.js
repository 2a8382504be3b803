// Files that the person picks, and what 0.2.1 left in the queue.
import assert from "node:assert/strict";
import { randomBytes, randomUUID } from "node:crypto";
import { test } from "node:test";
import { LIMITS } from "#core";
import { MIGRATIONS } from "../app/src/services/storage/migrations.js";
import { createFakeBackend } from "../app/src/services/api/fake/index.js";
import { at, fixture, picture } from "../server/test/support/samples.js";
import { openDevice, registerAccount } from "./support/device.js";
import { createMemoryFiles } from "./support/memoryFiles.js";
import { openSqliteConnection } from "./support/sqliteConnection.js";
import { startPhone, tinyJpeg } from "./support/uploadPhone.js";

const picksOf = (phone, byName) =>
  Object.entries(byName).map(([name, bytes]) => ({
    id: randomUUID(),
    name,
    uri: phone.files.capture(bytes),
  }));

const faultsOf = (refused) =>
  Object.fromEntries(refused.map(({ name, fault }) => [name, fault]));

test("an empty, cut-short or false picture is refused by name, and leaves no record", async () => {
  const phone = await startPhone({ encode: tinyJpeg });
  const [jpeg, png, webp] = await Promise.all(
    ["jpeg", "png", "webp"].map((format) => picture(format)),
  );
  const heic = fixture("position.heic");
  const half = (bytes) => bytes.subarray(0, bytes.length * 0.7);
  const sound = {
    jpeg,
    png,
    webp,
    heic,
    "with a video behind it": Buffer.concat([jpeg, Buffer.alloc(200_000)]),
  };
  const bad = {
    "empty.jpg": [Buffer.alloc(0), "empty"],
    "letter.jpg": [Buffer.from("Dear Sir"), "notPicture"],
    "header.jpg": [
      Buffer.concat([jpeg.subarray(0, 4), Buffer.alloc(999)]),
      "notPicture",
    ],
    "sound.heic": [fixture("tone.m4a"), "notPicture"],
    "half.jpg": [half(jpeg), "cutShort"],
    "half.png": [half(png), "cutShort"],
    "half.webp": [half(webp), "cutShort"],
    "half.heic": [half(heic), "cutShort"],
    "huge.jpg": [Buffer.alloc(LIMITS.fileBytes + 1), "tooLarge"],
  };
  const column = (index) =>
    Object.fromEntries(
      Object.entries(bad).map(([name, row]) => [name, row[index]]),
    );

  const facts = { viewingId: phone.viewingId, kind: "photo" };
  const refused = await phone.uploads.addPicked(
    facts,
    picksOf(phone, { ...column(0), ...sound }),
  );
  assert.deepEqual(faultsOf(refused), column(1));
  assert.equal((await phone.records.list("Media")).length, 5);
  assert.equal(phone.files.cache.size, 0);
});

test("whenever the app is killed, handing the picks over again keeps each once, under its name", async () => {
  const contents = {
    "Exposé 1/2 – Lindenstraße.pdf": randomBytes(50),
    "Mieten.xlsx": randomBytes(60),
  };
  let steps = 0;
  for (let killed = true; killed; steps += 1) {
    const phone = await startPhone();
    const facts = { propertyId: phone.propertyId, kind: "document" };
    const picks = picksOf(phone, contents);
    phone.killAfter(steps);
    await phone.unlessKilled(phone.uploads.addPicked(facts, picks));
    killed = phone.isDead();

    await phone.restart();
    assert.deepEqual(await phone.uploads.addPicked(facts, picks), []);
    await phone.uploads.run();
    const stored = (await phone.uploads.filesOf(phone.propertyId)).map(
      ({ id, name }) => [name, phone.uploaded().get(id).bytes],
    );
    assert.deepEqual(
      Object.fromEntries(stored),
      contents,
      `after ${steps} steps`,
    );
    assert.equal(stored.length, 2);
  }
  assert.ok(steps > 20);
});

test("100 picked photos are all copied before any is prepared, in their order and with a count", async () => {
  const phone = await startPhone({
    encode: (bytes) => (assert.equal(phone.files.cache.size, 0), bytes),
  });
  const jpeg = await picture("jpeg", 8);
  const names = Array.from({ length: 100 }, (_, index) => [
    `IMG_${index}`,
    jpeg,
  ]);
  const picks = picksOf(phone, Object.fromEntries(names));
  const counts = [];
  const facts = { viewingId: phone.viewingId, kind: "photo" };
  await phone.uploads.addPicked(facts, picks, (count) => counts.push(count));
  await phone.uploads.run();

  assert.deepEqual(
    counts,
    picks.map((_, index) => index + 1),
  );
  const kept = await phone.uploads.filesOf(phone.propertyId);
  assert.deepEqual(
    kept.map(({ id }) => id),
    picks.map(({ id }) => id),
  );
  assert.equal(phone.uploaded().size, 100);
});

test("the queue and the files of 0.2.1 open: what waited uploads, and what was downloaded is counted", async () => {
  const [viewingId, waiting, downloaded] = [
    randomUUID(),
    randomUUID(),
    randomUUID(),
  ];
  const [capture, download] = [
    `${viewingId}/${waiting}_${Date.parse(at(0))}_cellar_.jpg`,
    `${viewingId}/${downloaded}.jpg`,
  ];
  const files = createMemoryFiles();
  const photo = tinyJpeg();
  await files.write(capture, photo);
  await files.write(download, photo);

  const connection = openSqliteConnection();
  await connection.execAsync(`${MIGRATIONS[0]}; PRAGMA user_version = 1`);
  for (const media of [
    { id: waiting },
    { id: downloaded, remoteKey: "a.jpg" },
  ]) {
    const fields = { ...media, viewingId, kind: "photo", deleted: false };
    await connection.runAsync(
      "INSERT INTO records VALUES ('Media', ?, ?, 0, ?, ?, '{}')",
      [media.id, viewingId, JSON.stringify(fields), at(0)],
    );
  }
  await connection.runAsync(
    `INSERT INTO uploads (id, viewingId, kind, questionKey, capturedAt, capturedUri, localUri, attempts)
     VALUES (?, ?, 'photo', 'cellar', ?, ?, ?, 3)`,
    [waiting, viewingId, at(0), capture, capture],
  );

  const backend = createFakeBackend();
  const { transport } = backend;
  const tokens = await registerAccount(transport);
  const { uploads } = await openDevice({
    transport,
    tokens,
    connection,
    files,
  });
  const [{ viewingId: owner, attempts }] = uploads.list();
  assert.deepEqual([owner, attempts], [viewingId, 3]);
  await uploads.run();
  assert.deepEqual(
    backend.accountOf(tokens.user.email).files.get(waiting).bytes,
    photo,
  );
  assert.equal((await uploads.usage()).freeable, photo.length);
});
