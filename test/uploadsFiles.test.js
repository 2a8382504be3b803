// What becomes of the files on the phone: kills, damage, bad input and deletes.
import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import fc from "fast-check";
import { LIMITS } from "#core";
import { at, fixture, wavHolding } from "../server/test/support/samples.js";
import { DAY } from "../server/time.js";
import {
  never,
  refusing,
  startPhone,
  tinyJpeg,
  until,
} from "./support/uploadPhone.js";

const holds = (phone, bytes) =>
  [...phone.files.stored.values()].some((stored) => bytes.equals(stored));

async function phoneWithPreparedFile(bytes = tinyJpeg(), facts = {}) {
  const phone = await startPhone();
  phone.setOnline(false);
  const id = await phone.take(bytes, facts);
  await phone.uploads.run();
  return { phone, id, bytes };
}

async function goOnline(phone) {
  phone.setOnline(true);
  await phone.uploads.tryWaiting();
}

for (const [kind, bytes, durationMs, filesLeft] of [
  ["photo", tinyJpeg(), null, 2],
  ["voice", wavHolding("note"), 8000, 1],
]) {
  test(`a kill between any two steps loses no ${kind} that has left the cache`, async () => {
    let steps = 0;
    for (let killed = true; killed; steps += 1) {
      const phone = await startPhone();
      phone.killAfter(steps);
      await phone.unlessKilled(
        phone.take(bytes, { kind, durationMs }).then(phone.uploads.run),
      );
      killed = phone.isDead();
      if (phone.files.cache.size > 0) continue;

      await phone.restart();
      await phone.uploads.run();
      const [media, ...others] = await phone.records.list("Media");
      assert.deepEqual(
        [
          media.kind,
          media.viewingId,
          media.questionKey,
          media.durationMs,
          others,
        ],
        [kind, phone.viewingId, "cellar", durationMs, []],
      );
      assert.deepEqual([...phone.uploaded().keys()], [media.id]);
      assert.deepEqual(phone.uploaded().get(media.id).bytes, bytes);
      assert.deepEqual(phone.pendingIds(), []);
      assert.equal(phone.files.stored.size, filesLeft, `after ${steps} steps`);
    }
    assert.ok(steps > 15);
  });
}

test("M4A notes on the disk are still adopted, sent and played", async () => {
  const phone = await startPhone();
  const { viewingId, files } = phone;
  const [captured, downloaded] = [randomUUID(), randomUUID()];
  const names = [
    `${viewingId}/${captured}_1767603600000_cellar_8000.m4a`,
    `${viewingId}/${downloaded}.m4a`,
  ];
  for (const name of names) await files.write(name, fixture("tone.m4a"));
  await phone.restart();
  await phone.uploads.run();

  assert.deepEqual([...phone.uploaded().keys()], [captured]);
  const uriOf = (id) => phone.uploads.fileUri({ id, viewingId, kind: "voice" });
  assert.deepEqual([await uriOf(captured), await uriOf(downloaded)], names);
});

test("a recording that is handed over twice becomes one note", async () => {
  const phone = await startPhone();
  const note = { kind: "voice", id: randomUUID(), capturedAt: at(0) };
  for (const durationMs of [900, 1000])
    await phone.take(fixture("tone.aac"), { ...note, durationMs });
  await phone.uploads.run();

  assert.equal((await phone.records.list("Media")).length, 1);
  assert.deepEqual([...phone.uploaded().keys()], [note.id]);
});

test("a capture is safe without waiting for its encoding, and is not uploaded before it", async () => {
  const phone = await startPhone({ encode: never });
  const ids = await phone.takeMany(3);
  assert.deepEqual(phone.pendingIds(), ids);
  assert.equal((await phone.records.list("Media")).length, 3);
  assert.equal((await phone.sync.status()).pending, 2 + 3);
  assert.deepEqual(phone.posts, []);
});

test("a photo is encoded once, whatever happens to its uploads", async () => {
  const sizes = [];
  const phone = await startPhone({
    encode: (_, size) => (sizes.push(size), tinyJpeg()),
  });
  phone.meddle = () => refusing(503, "unavailable");
  const id = await phone.take();
  await phone.wait(DAY);
  await phone.restart();
  phone.meddle = null;
  await phone.uploads.retry([id]);

  assert.deepEqual(sizes, [
    { pixels: 2560 * 1920, quality: 0.8 },
    { pixels: 400 * 300, quality: 0.7 },
  ]);
  assert.equal(new Set(phone.posts.map(({ sha256 }) => sha256)).size, 1);
  assert.ok(phone.uploaded().has(id));
});

test("the original stays until the server has confirmed, and the uploaded bytes stay after", async () => {
  const [original, encoded] = [tinyJpeg(), tinyJpeg()];
  const phone = await startPhone({ encode: () => encoded });
  phone.setOnline(false);
  const id = await phone.take(original);
  await phone.uploads.run();
  assert.ok(holds(phone, original));

  await goOnline(phone);
  const uri = await phone.uploads.fileUri(await phone.records.get("Media", id));
  assert.deepEqual(phone.files.stored.get(uri), encoded);
  assert.ok(!holds(phone, original));
});

for (const [damage, leftOf] of [
  ["empty", () => Buffer.alloc(0)],
  ["full of zeros", (bytes) => Buffer.alloc(bytes.length)],
]) {
  test(`a prepared photo that a power cut left ${damage} is made again from its original`, async () => {
    const { phone, id, bytes } = await phoneWithPreparedFile();
    phone.files.stored.set(phone.item(id).localUri, leftOf(bytes));
    await phone.restart();
    await goOnline(phone);
    await phone.wait(30_000);
    assert.deepEqual(phone.uploaded().get(id).bytes, bytes);
  });
}

test("a voice note that has changed on the disk fails, and is not passed off as whole", async () => {
  const { phone, id, bytes } = await phoneWithPreparedFile(wavHolding("note"), {
    kind: "voice",
  });
  phone.files.stored.set(phone.item(id).localUri, bytes.subarray(0, -2));
  await goOnline(phone);
  assert.equal(phone.item(id).error, "The file on this phone is damaged.");
  assert.equal(phone.uploaded().size, 0);
});

test("a row whose file is missing shows as failed at the next start, even offline", async () => {
  const { phone, id } = await phoneWithPreparedFile();
  phone.files.stored.clear();
  await phone.restart();
  await phone.uploads.run();
  const { uploadState, error } = phone.item(id);
  assert.deepEqual(
    [uploadState, error],
    ["failed", "The file is missing from this phone."],
  );
});

test("a photo that kills the app while it is decoded is set aside after three starts", async () => {
  const deadly = tinyJpeg();
  const phone = await startPhone({
    encode: (bytes) => (bytes === deadly && phone.killAfter(0), bytes),
  });
  const [bad, good] = await Promise.all([phone.take(deadly), phone.take()]);
  let deaths = 0;
  for (; deaths < 9; deaths += 1) {
    await phone.unlessKilled(phone.uploads.run());
    if (!phone.isDead()) break;
    await phone.restart();
  }
  assert.equal(deaths, 3);
  assert.equal(phone.item(bad).uploadState, "failed");
  assert.ok(holds(phone, deadly) && phone.uploaded().has(good));
});

test("an encoding that a full disk cut short is not uploaded, and a retry mends it", async () => {
  let isFull = true;
  const phone = await startPhone({
    encode: (bytes) => (isFull ? bytes.subarray(0, 20) : bytes),
  });
  const id = await phone.take();
  await phone.uploads.run();
  assert.match(phone.item(id).error, /Free some storage/);
  assert.deepEqual(phone.posts, []);

  isFull = false;
  await phone.uploads.retry([id]);
  assert.ok(phone.uploaded().has(id));
});

for (const [what, kind, bytes, reason] of [
  ["an empty photo", "photo", Buffer.alloc(0), /is empty/],
  ["an empty recording", "voice", Buffer.alloc(0), /is empty/],
  [
    "a text for a photo",
    "photo",
    Buffer.from("Dear Sir"),
    /cannot be read as a picture/,
  ],
  [
    "a recording over the limit",
    "voice",
    Buffer.alloc(LIMITS.fileBytes + 1),
    /larger than 100 MiB/,
  ],
]) {
  test(`${what} fails with its reason, is kept, and blocks no other file`, async () => {
    const phone = await startPhone();
    const bad = await phone.take(bytes, { kind });
    const good = await phone.take();
    await phone.uploads.run();
    assert.equal(phone.item(bad).uploadState, "failed");
    assert.match(phone.item(bad).error, reason);
    assert.ok(holds(phone, bytes));
    assert.deepEqual(
      phone.posts.map(({ id }) => id),
      [good],
    );
  });
}

test("a capture for no known question is refused before its file moves", async () => {
  const phone = await startPhone();
  await assert.rejects(
    phone.take(tinyJpeg(), { questionKey: "attic" }),
    /questionKey/,
  );
  assert.deepEqual([phone.files.cache.size, phone.files.stored.size], [1, 0]);
});

test("a deleted photo leaves the queue and keeps its file, and uploads once it is restored", async () => {
  const { phone, id, bytes } = await phoneWithPreparedFile();
  await phone.delete("Media", id);
  const kept = await phone.take();
  assert.deepEqual(phone.pendingIds(), [kept]);

  phone.clock.jump(29 * DAY);
  await phone.restart();
  await goOnline(phone);
  assert.deepEqual([...phone.uploaded().keys()], [kept]);

  const fields = { deleted: false };
  await phone.records.save([{ entity: "Media", id, fields }]);
  await until(() => phone.uploaded().has(id));
  assert.deepEqual(phone.uploaded().get(id).bytes, bytes);
});

test("deleting a photo ends its upload", async () => {
  const phone = await startPhone();
  let signal;
  phone.meddle = (request) => never((signal = request.signal));
  const id = await phone.take();
  await until(() => signal);

  await phone.delete("Media", id);
  await phone.uploads.run();
  assert.deepEqual([phone.pendingIds(), signal.aborted], [[], true]);
});

test("photos under a property that was deleted elsewhere still upload, a late one too", async () => {
  const { phone, id } = await phoneWithPreparedFile();
  await phone.sync.run();
  const { backend, tokens, propertyId } = phone;
  const other = await startPhone({ backend, tokens });
  await other.sync.run();
  await other.delete("Property", propertyId);
  await other.sync.run();
  await phone.sync.run();

  const late = await phone.take();
  await phone.restart();
  await goOnline(phone);
  assert.deepEqual(await phone.records.list("Media"), []);
  assert.deepEqual([...phone.uploaded().keys()], [id, late]);
});

test("a delete on another device takes the photo out of this one's queue", async () => {
  const { phone, id } = await phoneWithPreparedFile();
  await phone.sync.run();
  const other = await startPhone({
    backend: phone.backend,
    tokens: phone.tokens,
  });
  await other.sync.run();
  await other.delete("Media", id);
  await other.sync.run();
  await phone.sync.run();
  assert.deepEqual(phone.pendingIds(), []);
});

test("after random captures, deletes and retries the badge equals the unconfirmed items", async () => {
  const steps = {
    take: async (phone, live) => live.push(await phone.take()),
    delete: (phone, live, n) =>
      live.length > 0 &&
      phone.delete("Media", live.splice(n % live.length, 1)[0]),
    retry: (phone, live, n) => phone.uploads.retry([live[n % live.length]]),
    network: (phone, _, n) => phone.setOnline(n % 2 === 0),
    server: (phone, _, n) => (phone.backend.failure = [null, 500, 415][n % 3]),
    wait: (phone, _, n) => phone.wait(n * 60_000),
  };
  const step = fc.tuple(
    fc.constantFrom("take", ...Object.keys(steps)),
    fc.nat(500),
  );

  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { minLength: 10, maxLength: 30 }),
      async (plan) => {
        const phone = await startPhone();
        const live = [];
        const badge = new Set();
        phone.uploads.events
          .on("changed", ({ id }) => badge.add(id))
          .on("uploaded", (id) => badge.delete(id))
          .on("dropped", (id) => badge.delete(id));

        for (const [name, n] of plan) {
          await steps[name](phone, live, n);
          await phone.uploads.run();
          assert.deepEqual(
            [...badge],
            live.filter((id) => !phone.uploaded().has(id)),
          );
        }
        await phone.restart();
        assert.deepEqual(phone.pendingIds(), [...badge]);
      },
    ),
    { seed: 4, numRuns: 30 },
  );
});
