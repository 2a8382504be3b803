// The queue on a link that keeps breaking, and before a server that has no room.
import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { test } from "node:test";
import { networkError } from "../app/src/services/api/ApiError.js";
import { HOUR, MINUTE, SECOND } from "../server/time.js";
import { refusing, startPhone, until } from "./support/uploadPhone.js";

const KB = 1000;

/** A link that breaks after `limit` bytes. A `buffering` proxy passes on nothing of a cut request. */
function breakEvery(phone, limit, { buffering } = {}) {
  const link = { sent: 0 };
  phone.meddle = async (request, send) => {
    const { start, end } = request.range ?? {
      start: 0,
      end: Number(request.form.size),
    };
    link.sent += Math.min(limit, end - start);
    if (end - start <= limit) return send(request);
    request.onProgress(limit / (end - start));
    if (!buffering)
      await send({ ...request, range: { start, end: start + limit } });
    throw networkError();
  };
  return link;
}

async function phoneWithFiles(count, size) {
  const phone = await startPhone();
  phone.setOnline(false);
  const contents = Array.from({ length: count }, () => randomBytes(size));
  const ids = [];
  for (const bytes of contents)
    ids.push(await phone.take(bytes, { kind: "document" }));
  await phone.uploads.run();
  const assertArrived = () =>
    assert.deepEqual(
      [
        phone.pendingIds(),
        ids.map((id) => Buffer.from(phone.uploaded().get(id).bytes)),
      ],
      [[], contents],
    );
  return { phone, ids, assertArrived };
}

test("on a link that breaks every 200 KB, three files arrive with no wait and no byte sent twice", async () => {
  const { phone, assertArrived } = await phoneWithFiles(3, 2500 * KB);
  const link = breakEvery(phone, 200 * KB);
  phone.setOnline(true);
  await phone.uploads.run();
  assertArrived();
  assert.equal(link.sent, 3 * 2500 * KB);
});

test("behind a proxy that drops a cut request whole, smaller pieces get through", async () => {
  const { phone, assertArrived } = await phoneWithFiles(3, 900 * KB);
  breakEvery(phone, 200 * KB, { buffering: true });
  phone.setOnline(true);
  await phone.uploads.run();
  assertArrived();
});

test("an upload goes on where it stopped after the app was killed", async () => {
  const { phone, assertArrived } = await phoneWithFiles(1, 500 * KB);
  phone.meddle = async (request, send) => {
    await send({ ...request, range: { start: 0, end: 300 * KB } });
    phone.killAfter(0);
    throw networkError();
  };
  phone.setOnline(true);
  await phone.unlessKilled(phone.uploads.run());

  const link = breakEvery(phone, Infinity);
  await phone.restart();
  await phone.uploads.run();
  assertArrived();
  assert.equal(link.sent, 200 * KB);
});

test("a try that moves gives a file all its attempts again", async () => {
  const { phone, ids } = await phoneWithFiles(1, 500 * KB);
  breakEvery(phone, 100 * KB);
  const moving = phone.meddle;
  const failing = () => refusing(500, "server_error");
  phone.meddle = failing;
  phone.setOnline(true);
  await phone.wait(10 * HOUR);
  assert.equal(phone.item(ids[0]).uploadState, "failed");

  phone.meddle = (...call) => ((phone.meddle = failing), moving(...call));
  await phone.uploads.tryWaiting();
  const { uploadState, attempts, received } = phone.item(ids[0]);
  assert.deepEqual([uploadState, attempts, received], ["queued", 1, 100 * KB]);
});

test("a signal that is back within seconds costs no attempt", async () => {
  const { phone, assertArrived } = await phoneWithFiles(1, 300 * KB);
  breakEvery(phone, 200 * KB);
  const backAt = phone.clock.now() + 3 * SECOND;
  let asked = 0;
  phone.meddleWithSync = (request, send) => {
    asked += request.path.endsWith("/upload");
    return phone.clock.now() < backAt
      ? Promise.reject(networkError())
      : send(request);
  };
  phone.setOnline(true);
  await until(() => asked > 0);
  await phone.wait(4 * SECOND);
  assertArrived();
});

for (const [speed, msPerFile, most] of [
  ["400 kbit/s", 4000, 1],
  ["16 Mbit/s", 100, 3],
]) {
  test(`at ${speed}, files go ${most} at a time`, async () => {
    const { phone, assertArrived } = await phoneWithFiles(6, 200 * KB);
    const underWay = new Set();
    let seen = 0;
    phone.meddle = async (request, send) => {
      seen = Math.max(seen, underWay.add(request).size);
      phone.clock.jump(msPerFile);
      return send(request).finally(() => underWay.delete(request));
    };
    phone.setOnline(true);
    await phone.uploads.run();
    assertArrived();
    assert.equal(seen, most);
  });
}

for (const [code, reason] of [
  ["server_full", /^The server is full/],
  ["account_full", /used all its space/],
]) {
  test(`after ${code} the files wait at no cost, and go on by themselves`, async () => {
    const { phone, assertArrived } = await phoneWithFiles(3, KB);
    const full = () => refusing(507, code);
    phone.meddle = full;
    phone.meddleWithSync = (request, send) =>
      request.path.endsWith("/upload") ? full() : send(request);
    phone.setOnline(true);
    await phone.uploads.run();
    await phone.wait(2 * HOUR);
    assert.equal(phone.posts.length, 1);
    for (const { uploadState, attempts, error } of phone.uploads.list()) {
      assert.deepEqual([uploadState, attempts], ["queued", 0]);
      assert.match(error, reason);
    }

    phone.meddle = phone.meddleWithSync = null;
    await phone.wait(5 * MINUTE);
    assertArrived();
  });
}
