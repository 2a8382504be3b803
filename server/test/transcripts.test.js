import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { existsSync } from "node:fs";
import { mkdir, symlink } from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import { LEASE } from "../jobs/queue.js";
import { DAY } from "../time.js";
import { assertRefused, eventually, signUp } from "./support/api.js";
import { logRecorder, movableClock, ownServer } from "./support/backend.js";
import { newFolder } from "./support/folders.js";
import {
  at,
  edit,
  picture,
  remove,
  textInWav,
  wavHolding,
} from "./support/samples.js";
import { scratchFiles, withDatabase } from "./support/stores.js";

/** Hears the text that a test put in its file. `answer` may delay, change or refuse it. */
function standIn(answer = (text) => text) {
  const heard = [];
  return {
    heard,
    unavailableReason: null,
    async transcribe(file, options) {
      heard.push(textInWav(file));
      return answer(heard.at(-1), options);
    },
    close() {},
  };
}

function stalledStandIn() {
  const transcriber = standIn(
    () => new Promise((resolve) => (transcriber.finish = resolve)),
  );
  return transcriber;
}

const speak = async (device, text) =>
  (await device.upload(wavHolding(text), { kind: "voice" })).body;

const settled = (device, id) =>
  eventually(async () => {
    const reply = await device.transcript(id);
    return reply.state !== "pending" && reply;
  });

const retry = (device, id) => device.call(`POST /media/${id}/transcribe`);

/** Never ends a note that begins with "long", and keeps the signal that would stop it. */
function slowStandIn() {
  const signals = [];
  const transcriber = standIn((text, { signal }) => {
    if (!text.startsWith("long")) return text;
    signals.push(signal);
    return new Promise(() => {});
  });
  return { ...transcriber, signals };
}

/** A second server on the same data. One machine's SQLite is shared through links. */
async function beside(t, server, options, env) {
  const DATA_DIR = await newFolder(t);
  await mkdir(DATA_DIR);
  for (const name of ["crm.sqlite", "media"]) {
    const shared = path.join(server.dataDir, name);
    if (existsSync(shared)) await symlink(shared, path.join(DATA_DIR, name));
  }
  return ownServer(t, { ...server.env, ...env, DATA_DIR, PORT: "0" }, options);
}

test("an uploaded note is transcribed unasked, and its text syncs", async (t) => {
  const transcriber = stalledStandIn();
  const server = await ownServer(t, {}, { transcriber });
  const device = await signUp(server);
  const { id, transcriptState } = await speak(device, "note");
  assert.equal(transcriptState, "pending");
  await eventually(() => transcriber.finish);

  const waiting = await retry(device, id);
  assert.deepEqual(
    [waiting.status, waiting.body],
    [202, { state: "pending", text: null }],
  );
  await device.save(
    edit({ entity: "Media", recordId: id }, { questionKey: "cellar" }, at(0)),
  );
  const { nextSince } = (await device.pull()).body;
  transcriber.finish("Der Keller ist feucht.");

  assert.deepEqual(await settled(device, id), {
    state: "done",
    text: "Der Keller ist feucht.",
  });
  const [record] = (await device.pull({ since: nextSince })).body.records;
  assert.deepEqual(
    [record.transcript, record.questionKey],
    ["Der Keller ist feucht.", "cellar"],
  );
  assert.equal((await retry(device, id)).status, 200);
  assert.equal(transcriber.heard.length, 1);
  assert.deepEqual(await scratchFiles(server), []);
});

test("silence is done, with empty text", async (t) => {
  const device = await signUp(
    await ownServer(t, {}, { transcriber: standIn(() => "") }),
  );
  const { id } = await speak(device, "hush");
  assert.deepEqual(await settled(device, id), { state: "done", text: "" });
});

test("a bad note fails alone, and can be retried", async (t) => {
  let broken = true;
  const transcriber = standIn((text) => {
    if (text === "bad" && broken) throw new Error("Not a recording.");
    return text;
  });
  const device = await signUp(await ownServer(t, {}, { transcriber }));
  const [bad, good] = [await speak(device, "bad"), await speak(device, "good")];
  assert.deepEqual(await settled(device, bad.id), {
    state: "failed",
    text: null,
  });
  assert.equal((await settled(device, good.id)).text, "good");

  broken = false;
  assert.equal((await retry(device, bad.id)).status, 202);
  assert.equal((await settled(device, bad.id)).text, "bad");
});

test("a photo or an unknown id cannot be transcribed", async (t) => {
  const device = await signUp(await ownServer(t));
  const { body } = await device.upload(await picture());
  assertRefused(await retry(device, body.id), 422, "not_voice");
  assertRefused(await retry(device, randomUUID()), 404, "not_found");
});

test("without its model the server runs, logs why, and fails notes so they can be retried", async (t) => {
  const logStream = logRecorder();
  const server = await ownServer(
    t,
    { SPEECH_MODEL: "no-such-model", LOG_LEVEL: "warn" },
    { logStream },
  );
  assert.match(logStream.text, /SPEECH_MODEL/);
  const device = await signUp(server);
  assert.equal(
    (await settled(device, (await speak(device, "note")).id)).state,
    "failed",
  );
});

test("notes that are under way or waiting at a shutdown are transcribed after it", async (t) => {
  const transcriber = stalledStandIn();
  const first = await ownServer(t, {}, { transcriber });
  const device = await signUp(first);
  const notes = [await speak(device, "one"), await speak(device, "two")];
  await eventually(() => transcriber.finish);
  await first.stop();

  const later = device.on(await beside(t, first, { transcriber: standIn() }));
  assert.equal((await settled(later, notes[0].id)).text, "one");
  assert.equal((await settled(later, notes[1].id)).text, "two");
});

test("a server set to leave speech to others keeps its notes pending for them", async (t) => {
  const front = await ownServer(t, { SPEECH_MODEL: "elsewhere" });
  const device = await signUp(front);
  const { id } = await speak(device, "note");
  await beside(t, front, { transcriber: standIn() }, { SPEECH_MODEL: "" });
  assert.deepEqual(await settled(device, id), { state: "done", text: "note" });
});

test("a note whose lease ran out is taken over, and the first server's late text is dropped", async (t) => {
  const transcriber = stalledStandIn();
  const first = await ownServer(t, {}, { transcriber });
  const device = await signUp(first);
  const { id } = await speak(device, "note");
  await eventually(() => transcriber.finish);

  const clock = movableClock();
  clock.advance(LEASE);
  const second = await beside(t, first, {
    transcriber: standIn(() => "second"),
    ...clock,
  });
  assert.equal((await settled(device, id)).text, "second");
  await second.stop();

  transcriber.finish("first");
  await speak(device, "next");
  await eventually(() => transcriber.heard.length === 2);
  assert.equal((await device.transcript(id)).text, "second");
});

test("a note that three servers died on is failed, not tried for ever", async (t) => {
  const front = await ownServer(t, { SPEECH_MODEL: "elsewhere" });
  const device = await signUp(front);
  const { id } = await speak(device, "note");
  await withDatabase(front, (db) =>
    db.Job.update({ claims: 3 }, { where: { subjectId: id } }),
  );
  await beside(t, front, { transcriber: standIn() }, { SPEECH_MODEL: "" });
  assert.equal((await settled(device, id)).state, "failed");
});

test("one account's backlog does not hold up another's note", async (t) => {
  const transcriber = slowStandIn();
  const server = await ownServer(t, {}, { transcriber });
  const [busy, other] = [await signUp(server), await signUp(server)];
  for (let count = 0; count < 50; count++) await speak(busy, `long ${count}`);
  const { id } = await speak(other, "short");
  assert.equal((await settled(other, id)).text, "short");
  assert.deepEqual(transcriber.heard, ["long 0", "short"]);
});

test("deleting notes stops the one in hand and skips those that wait", async (t) => {
  const transcriber = slowStandIn();
  const device = await signUp(await ownServer(t, {}, { transcriber }));
  const notes = [await speak(device, "long 1"), await speak(device, "long 2")];
  const { id } = await speak(device, "short");
  await eventually(() => transcriber.signals[0]);

  await device.save(
    ...notes.map((note) => remove({ entity: "Media", recordId: note.id })),
  );
  assert.equal((await settled(device, id)).text, "short");
  assert.equal(transcriber.signals[0].aborted, true);
  assert.deepEqual(transcriber.heard, ["long 1", "short"]);
});

test("deleting the account stops its note", async (t) => {
  const transcriber = slowStandIn();
  const device = await signUp(await ownServer(t, {}, { transcriber }));
  await speak(device, "long");
  const signal = await eventually(() => transcriber.signals[0]);
  await device.call("DELETE /account");
  await eventually(() => signal.aborted);
});

test("a note that arrived while the server's clock was years ahead is transcribed", async (t) => {
  const clock = movableClock();
  const front = await ownServer(t, { SPEECH_MODEL: "elsewhere" }, clock);
  clock.advance(1500 * DAY);
  const device = await signUp(front);
  const { id } = await speak(device, "note");
  await beside(t, front, { transcriber: standIn() }, { SPEECH_MODEL: "" });
  assert.equal((await settled(device, id)).text, "note");
});

test("a note that was deleted unheard is transcribed when it is restored, in its language", async (t) => {
  const transcriber = slowStandIn();
  const server = await ownServer(t, {}, { transcriber });
  const device = await signUp(server);
  const note = { entity: "Media", recordId: (await speak(device, "long")).id };
  const signal = await eventually(() => transcriber.signals[0]);
  await device.save(remove(note));
  await eventually(() => signal.aborted);

  transcriber.transcribe = async (_file, { language }) => `In ${language}`;
  await device.save(edit(note, { deleted: false, language: "de" }, at(200)));
  assert.equal((await settled(device, note.recordId)).text, "In de");
});
