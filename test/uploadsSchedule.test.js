import assert from "node:assert/strict";
import { test } from "node:test";
import { explain } from "#core";
import { networkError } from "../app/src/services/api/ApiError.js";
import { HOUR, MINUTE, SECOND } from "../server/time.js";
import { never, refusing, startPhone, until } from "./support/uploadPhone.js";

const serverFault = () => refusing(500, "server_error", "The server failed.");

async function phoneWithFailingPhoto(failure = serverFault) {
  const phone = await startPhone();
  phone.meddle = failure;
  const id = await phone.take();
  await phone.uploads.run();
  return { phone, id };
}

const scheduleOf = ({ uploadState, attempts, nextAttemptAt }) => ({
  uploadState,
  attempts,
  nextAttemptAt,
});

test("attempts wait 30 s, 2 min, 10 min and then an hour, and the tenth failure is the last", async () => {
  const { phone, id } = await phoneWithFailingPhoto();
  await phone.clock.advance(48 * HOUR);

  const waits = phone.posts.slice(1).map(({ at }, n) => at - phone.posts[n].at);
  assert.deepEqual(waits, [
    30 * SECOND,
    2 * MINUTE,
    10 * MINUTE,
    ...Array(6).fill(HOUR),
  ]);
  assert.deepEqual(scheduleOf(phone.item(id)), {
    uploadState: "failed",
    attempts: 10,
    nextAttemptAt: null,
  });
  assert.equal(phone.item(id).error, "The server answered with error 500.");
  assert.ok(phone.files.stored.has(phone.item(id).localUri));
});

test("the schedule survives a restart", async () => {
  const { phone, id } = await phoneWithFailingPhoto();
  await phone.wait(30 * SECOND);
  await phone.restart();
  await phone.wait(2 * MINUTE - 1);
  assert.equal(phone.item(id).attempts, 2);
  await phone.wait(1);
  assert.equal(phone.item(id).attempts, 3);
});

test("a clock that was set back by a day does not put the next attempt off", async () => {
  const { phone } = await phoneWithFailingPhoto();
  phone.meddle = null;
  phone.clock.jump(-24 * HOUR);
  await phone.wait(30 * SECOND);
  assert.deepEqual(phone.pendingIds(), []);
});

test("with no network nothing is tried and nothing counts, and its return starts the upload", async () => {
  const phone = await startPhone();
  phone.setOnline(false);
  const id = await phone.take();
  await phone.wait(24 * HOUR);
  await phone.uploads.tryWaiting();
  assert.deepEqual([phone.posts, phone.item(id).attempts], [[], 0]);

  phone.setOnline(true);
  await until(() => phone.uploaded().has(id));
});

test("a flickering signal uses up no attempt and moves no schedule", async () => {
  const { phone, id } = await phoneWithFailingPhoto(() => {
    throw networkError();
  });
  const before = scheduleOf(phone.item(id));
  for (let flicker = 0; flicker < 20; flicker += 1) {
    phone.setOnline(false);
    await phone.clock.advance(SECOND);
    phone.setOnline(true);
    await phone.uploads.tryWaiting();
  }
  assert.equal(phone.posts.length, 21);
  assert.deepEqual(scheduleOf(phone.item(id)), before);
});

test("uploads on a lost network give up their places, at no cost", async () => {
  const phone = await startPhone();
  phone.meddle = never;
  await phone.takeMany(3);
  await until(() => phone.posts.length === 1);

  phone.setOnline(false);
  await phone.uploads.run();
  for (const { uploadState, attempts } of phone.uploads.list())
    assert.deepEqual([uploadState, attempts], ["queued", 0]);
});

test("an extra try also reaches an item that has used its ten", async () => {
  const { phone, id } = await phoneWithFailingPhoto();
  await phone.clock.advance(8 * HOUR);
  await phone.uploads.tryWaiting();
  assert.equal(phone.posts.length, 11);
  assert.deepEqual(
    [phone.item(id).uploadState, phone.item(id).attempts],
    ["failed", 10],
  );

  phone.meddle = null;
  await phone.uploads.tryWaiting();
  assert.deepEqual(phone.pendingIds(), []);
});

test('"Upload now" tries although the device reports no network, and a failure does not count', async () => {
  const phone = await startPhone();
  phone.setOnline(false);
  const id = await phone.take();
  phone.meddle = serverFault;
  await phone.uploads.uploadNow();
  assert.deepEqual([phone.posts.length, phone.item(id).attempts], [1, 0]);

  phone.meddle = null;
  await phone.uploads.uploadNow();
  assert.ok(phone.uploaded().has(id));
});

test('"Retry" starts the count again', async () => {
  const { phone, id } = await phoneWithFailingPhoto();
  await phone.clock.advance(8 * HOUR);
  await phone.uploads.retry([id]);
  assert.deepEqual(scheduleOf(phone.item(id)), {
    uploadState: "queued",
    attempts: 1,
    nextAttemptAt: phone.clock.now() + 30 * SECOND,
  });
});

test("the oldest go first, three at a time on a fast link, however many runs are asked for", async () => {
  const phone = await startPhone();
  phone.setOnline(false);
  const ids = await phone.takeMany(8);
  await phone.uploads.run();
  await phone.restart();

  let underWay = 0;
  let most = 0;
  phone.meddle = (request, send) => {
    most = Math.max(most, (underWay += 1));
    return send(request).finally(() => (underWay -= 1));
  };
  phone.setOnline(true);
  await Promise.all([
    phone.uploads.run(),
    phone.uploads.run(),
    phone.uploads.uploadNow(),
  ]);
  assert.deepEqual(
    phone.posts.map(({ id }) => id),
    ids,
  );
  assert.equal(most, 3);
});

test("a request that hangs ends after 60 s, and backs off", async () => {
  const phone = await startPhone();
  let signal;
  phone.meddle = (request) => never((signal = request.signal));
  const id = await phone.take();
  await until(() => signal);

  await phone.clock.advance(MINUTE - 1);
  assert.equal(phone.item(id).uploadState, "uploading");
  await phone.wait(1);
  assert.ok(signal.aborted);
  assert.equal(phone.item(id).error, "The server could not be reached.");
  assert.equal(phone.item(id).nextAttemptAt, phone.clock.now() + 30 * SECOND);
});

test("a slow upload that keeps moving is left alone", async () => {
  const phone = await startPhone();
  const shares = [];
  phone.uploads.events.on("progress", ({ share }) => shares.push(share));
  phone.meddle = async (request, send) => {
    for (let part = 1; part <= 10; part += 1) {
      await phone.clock.advance(59 * SECOND);
      request.onProgress(part / 10);
    }
    return send(request);
  };
  await phone.take();
  await phone.uploads.run();
  assert.deepEqual([phone.posts.length, phone.pendingIds()], [1, []]);
  assert.equal(shares.at(-1), 1);
});

test("three uploads with an expired token share one refresh, and none counts", async () => {
  const phone = await startPhone();
  phone.setOnline(false);
  await phone.takeMany(3);
  await phone.uploads.run();
  phone.backend.expireTokens();
  phone.setOnline(true);
  await phone.uploads.run();

  assert.equal(phone.uploaded().size, 3);
  assert.equal(
    phone.backend.requests.filter((request) => request === "POST /auth/refresh")
      .length,
    1,
  );
});

test("an ended sign-in stops the queue and costs no attempt", async () => {
  const phone = await startPhone();
  phone.backend.failure = 401;
  const id = await phone.take();
  await phone.uploads.run();
  assert.ok(phone.credentials.hasExpired);
  assert.deepEqual([phone.posts.length, phone.item(id).attempts], [1, 0]);
});

test("a 429 holds the whole queue for Retry-After and costs no attempt", async () => {
  const { phone, id } = await phoneWithFailingPhoto(() =>
    refusing(429, "rate_limited", "Too many.", { "retry-after": "45" }),
  );
  phone.meddle = null;
  await phone.take();
  await phone.uploads.uploadNow();
  await phone.wait(45 * SECOND - 1);
  assert.deepEqual([phone.posts.length, phone.item(id).attempts], [1, 0]);
  await phone.wait(1);
  assert.deepEqual(phone.pendingIds(), []);
});

test("a checksum refusal counts as an attempt", async () => {
  const { phone, id } = await phoneWithFailingPhoto(() =>
    refusing(422, "checksum_mismatch"),
  );
  await phone.wait(30 * SECOND);
  assert.equal(phone.item(id).attempts, 2);
});

const TOO_LARGE = "The server does not take a file this large.";

for (const [reply, reason] of [
  [refusing(413, "too_large"), TOO_LARGE],
  [refusing(415, "unsupported_media"), explain({ code: "unsupported_media" })],
  [{ status: 413, headers: {}, body: "<h1>nginx</h1>" }, TOO_LARGE],
]) {
  test(`a ${reply.status} fails at once with "${reason}", and only "Retry" tries again`, async () => {
    const { phone, id } = await phoneWithFailingPhoto(() => reply);
    phone.meddle = null;
    await phone.wait(HOUR);
    await phone.uploads.uploadNow();
    assert.deepEqual(
      [phone.item(id).uploadState, phone.item(id).error],
      ["failed", reason],
    );

    await phone.uploads.retry([id]);
    assert.deepEqual([phone.posts.length, phone.pendingIds()], [2, []]);
  });
}

test("the demo prepares its photos and sends none", async () => {
  const phone = await startPhone({ demo: true });
  const id = await phone.take();
  await phone.uploads.uploadNow();
  await phone.wait(HOUR);
  assert.deepEqual(phone.posts, []);
  assert.ok(await phone.uploads.thumbnailUri(phone.item(id)));
});
