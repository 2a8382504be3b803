// The real queue against the real server, with everything going wrong. A seed fixes what the person
// does and which faults come; real sockets decide how they interleave. CHAOS_SEEDS=500 runs more.
import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { after, before, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import fc from "fast-check";
import { networkError } from "../app/src/services/api/ApiError.js";
import { createBlobTransport } from "../app/src/services/api/blobTransport.js";
import { uploadForm } from "../server/test/support/api.js";
import { cutUpload } from "../server/test/support/cutUpload.js";
import { picture, wavHolding } from "../server/test/support/samples.js";
import { storedKeys } from "../server/test/support/stores.js";
import { startTestServer } from "../server/test/support/testServer.js";
import { HOUR, MINUTE } from "../server/time.js";
import { fileOnServer } from "./support/fileOnServer.js";
import {
  LOGIN_PAGE,
  never,
  refusing,
  startPhone,
} from "./support/uploadPhone.js";

const SEEDS = Number(process.env.CHAOS_SEEDS ?? 10);
const STEPS = 50;

let server;
before(async () => (server = await startTestServer()));
after(() => server.close());

const totals = {};
const count = (what, by = 1) => (totals[what] = (totals[what] ?? 0) + by);

const noConnection = () => Promise.reject(networkError());

const FAULTS = {
  "lost replies": (request, send) => send(request).then(noConnection),
  "lost requests": noConnection,
  "login pages": () => LOGIN_PAGE,
  "5xx": () => refusing(503, "unavailable"),
  "429s": () => refusing(429, "rate_limited", "Wait.", { "retry-after": "20" }),
  "expired tokens": (request, send) =>
    send({
      ...request,
      headers: { ...request.headers, authorization: "Bearer old" },
    }),
};

let restarting = null;
const restartServer = () =>
  (restarting ??= server.restart().finally(() => (restarting = null)));

async function cutAtRandom({ form, file, range, headers }, _send, phone, pick) {
  const bytes = phone.files.stored.get(file).subarray(range?.start, range?.end);
  const body = uploadForm(bytes, { viewingId: undefined, ...form });
  const cutAt = (length) => pick(Array.from({ length }, (_, byte) => byte));
  await cutUpload(server.url, headers.authorization, body, { cutAt });
  throw networkError();
}

// The queue gives up on a slow request, so a cut and its restart can outlive the app that began it.
let cutsAreOver = Promise.resolve();
function cutAndRestart(...call) {
  const cutting = cutAtRandom(...call).finally(restartServer);
  cutsAreOver = Promise.allSettled([cutsAreOver, cutting]).then(() => {});
  return cutting;
}

const BREAKS = {
  "cuts at a random byte": cutAtRandom,
  "cuts with a restart of the server": cutAndRestart,
};

const FILE_FAULTS = {
  ...FAULTS,
  ...BREAKS,
  hangs: never,
  "cut connections": (request, send) =>
    send({ ...request, signal: AbortSignal.timeout(3) }),
  "damaged bodies": (request) =>
    createBlobTransport({
      serverUrl: server.url,
      files: { blob: () => new Blob([randomBytes(Number(request.form.size))]) },
    })(request),
};

/** Gives `pick(list)`, which draws from the seed's own sequence. */
function chooser(seed) {
  const numbers = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: 2000 });
  let next = 0;
  return (list) => list[numbers[next++ % numbers.length] % list.length];
}

// Without the server's wait for a part that is on its way, its count may also be out of date.
const hasty = (request) => ({
  ...request,
  query: { ...request.query, beyond: undefined },
});

const meddler = (phone, faults, pick) => (request, send) => {
  if (!phone.online) return noConnection();
  if (request.form?.offset > 0) count("resumed requests");
  if (pick([true, false])) return send(hasty(request));
  const name = pick(Object.keys(faults));
  count(name);
  return faults[name](hasty(request), send, phone, pick);
};

/** Tries everything now, and ends the queue's own waits. */
async function push(phone) {
  await phone.unlessKilled(
    Promise.race([phone.uploads.uploadNow(), sleep(30)]),
  );
  await phone.clock.advance(61_000);
}

// No two encodings are alike, so a photo that was prepared again after an upload would show.
const MARK = Buffer.from("ffd8ffe3000a", "hex");
const encode = (jpeg) =>
  Buffer.concat([MARK, randomBytes(8), jpeg.subarray(2)]);
const contentOf = (bytes) => bytes.subarray(-40).toString("hex");

async function liveThrough(phone, pick) {
  const captured = [];
  const deleted = new Set();

  async function capture(kind) {
    const bytes =
      kind === "photo"
        ? await picture("jpeg", pick([32, 128, 256]))
        : wavHolding(randomBytes(pick([64, 30_000])));
    captured.push(bytes);
    await phone.unlessKilled(phone.take(bytes, { kind }));
  }
  function remove() {
    const id = pick(phone.pendingIds());
    const deleting =
      id && phone.delete("Media", id).then(() => deleted.add(id));
    return phone.unlessKilled(deleting);
  }
  function flicker() {
    phone.setOnline(!phone.online);
    phone.uploads.tryWaiting();
  }
  const steps = [
    ...Array(4).fill(() => capture("photo")),
    () => capture("voice"),
    () => capture("document"),
    ...Array(3).fill(() => push(phone)),
    ...Array(2).fill(() => phone.killAfter(pick([...Array(40).keys()]))),
    ...Array(2).fill(flicker),
    ...Array(3).fill(() => sleep(pick([1, 5, 20]))),
    () => phone.clock.advance(pick([1000, 31_000, 61_000, HOUR])),
    () => phone.clock.jump(pick([-48, -0.5, 0.5, 48]) * HOUR),
    () => void phone.uploads.uploadNow(),
    () => void phone.uploads.retry(phone.pendingIds()),
    () => void phone.sync.run(),
    () => pick([true, false]) && remove(),
  ];

  for (let step = 0; step < STEPS; step += 1) {
    if (phone.isDead()) {
      count("kills");
      await phone.restart();
      phone.uploads.tryWaiting();
    }
    await pick(steps)();
  }
  // A capture that is still in the cache was never reported as saved.
  const unsaved = [...phone.files.cache.values()];
  return {
    saved: captured.filter((bytes) => !unsaved.includes(bytes)),
    deleted,
  };
}

async function settle(phone, pick) {
  phone.online = true;
  await phone.restart();
  // First a link that does nothing but break, and then a sound one.
  phone.meddle = meddler(phone, BREAKS, pick);
  phone.meddleWithSync = (request, send) => send(hasty(request));
  for (let round = 0; round < 8; round += 1) await push(phone);

  phone.meddle = phone.meddleWithSync = null;
  await phone.restart();
  // From here the phone's clock stands, so after a break the queue would wait for ever.
  await cutsAreOver;
  await restartServer();
  await phone.uploads.tryWaiting();
  // A part that came damaged shows only once its file is whole, which is then sent anew.
  await phone.uploads.tryWaiting();
  // Three kills in the middle of one encoding set that photo aside, for the person to retry.
  const setAside = phone.uploads
    .list()
    .filter(({ encodings, sha256 }) => encodings === 3 && !sha256);
  count("photos set aside", setAside.length);
  await phone.uploads.retry(setAside.map(({ id }) => id));
  await phone.sync.run();
}

for (let seed = 1; seed <= SEEDS; seed += 1) {
  test(
    `chaos ${seed}: each file is stored once, byte for byte, and the badge is 0`,
    { timeout: 2 * MINUTE },
    async () => {
      const phone = await startPhone({ server, encode });
      phone.meddle = meddler(phone, FILE_FAULTS, chooser(-seed));
      phone.meddleWithSync = meddler(phone, FAULTS, chooser(seed + 1e6));
      const { saved, deleted } = await liveThrough(phone, chooser(seed));
      await settle(phone, chooser(seed + 2e6));
      assert.deepEqual(
        phone.uploads.list().map(({ error }) => error),
        [],
      );

      const live = await phone.records.list("Media");
      const arrived = [];
      for (const media of live) {
        const bytes = await fileOnServer(server, phone, media.id);
        assert.deepEqual(
          bytes,
          phone.files.stored.get(await phone.uploads.fileUri(media)),
        );
        assert.ok(
          media.remoteKey && media.questionKey && !deleted.has(media.id),
        );
        const tries = phone.posts.filter(({ id }) => id === media.id);
        assert.equal(new Set(tries.map(({ sha256 }) => sha256)).size, 1);
        arrived.push(contentOf(bytes));
      }

      // What was deleted is still on the phone, for 30 days.
      const ofDeleted = new Set();
      for (const [name, bytes] of phone.files.stored) {
        const media = await phone.records.get("Media", name.slice(37, 73));
        if (media.deleted) ofDeleted.add(contentOf(bytes));
      }
      assert.deepEqual(
        [...arrived, ...ofDeleted].sort(),
        saved.map(contentOf).sort(),
      );

      const keys = await storedKeys(server, phone.tokens.user.id);
      for (const { id, remoteKey } of live)
        assert.deepEqual(
          keys.filter((key) => key.includes(id) && !key.includes("/parts/")),
          [remoteKey],
        );
      count("files", live.length);
    },
  );
}

test("the chaos reached every kind of fault", (t) => {
  t.diagnostic(JSON.stringify(totals));
  for (const what of [
    "files",
    "kills",
    "resumed requests",
    ...Object.keys(FILE_FAULTS),
  ])
    assert.ok(totals[what] > 0, what);
});
