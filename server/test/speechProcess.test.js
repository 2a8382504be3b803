import assert from "node:assert/strict";
import { spawn } from "node:child_process";
import { once } from "node:events";
import { getPriority } from "node:os";
import { describe, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { createTranscriber } from "../speech/index.js";
import { locateModel } from "../speech/modelFiles.js";
import {
  audioFixture,
  processLog,
  saveScratch,
  sound,
  wav,
} from "./support/speech.js";

// Silence is recognised without the model, so these tests run the real process and stay quick.
const silence = await saveScratch(wav(sound(1)));
const longSilence = await saveScratch(wav(sound(130)));
const moduleUrl = (path) => JSON.stringify(new URL(path, import.meta.url));

function start(t, options) {
  const log = processLog();
  const transcriber = createTranscriber({ log, ...options });
  t.after(transcriber.close);
  return { ...transcriber, pids: log.pids };
}

function isAlive(pid) {
  try {
    return process.kill(pid, 0);
  } catch {
    return false;
  }
}

async function runScript(t, source) {
  const script = spawn(process.execPath, [await saveScratch(source, ".mjs")]);
  t.after(() => script.kill("SIGKILL"));
  return script;
}

test("a folder with no model is named, with what to do, and starts nothing", async (t) => {
  const { unavailableReason, transcribe, pids } = start(t, {
    modelDir: audioFixture("nowhere"),
  });
  assert.match(
    unavailableReason,
    /nowhere.* is missing: .*SPEECH_MODEL|not installed: run/,
  );
  await assert.rejects(transcribe(silence), { message: unavailableReason });
  assert.deepEqual(pids, []);
});

describe(
  "the speech process",
  { skip: locateModel().unavailableReason ?? false, timeout: 300_000 },
  () => {
    test("starts with the first note, at low priority, and serves the next ones", async (t) => {
      const { transcribe, pids } = start(t);
      assert.deepEqual(pids, []);
      assert.deepEqual(await Promise.all([silence, silence].map(transcribe)), [
        "",
        "",
      ]);
      assert.equal(pids.length, 1);
      assert.ok(getPriority(pids[0]) >= Math.min(getPriority() + 10, 19));
    });

    test("fails a corrupt note only", async (t) => {
      const { transcribe } = start(t);
      const [corrupt, next] = [await saveScratch("not audio"), silence].map(
        transcribe,
      );
      await assert.rejects(corrupt, /cannot be read/);
      assert.equal(await next, "");
    });

    test("ends when idle and comes back", async (t) => {
      const { transcribe, pids } = start(t, { idleMs: 20 });
      await transcribe(silence);
      while (isAlive(pids[0])) await sleep(20, null, { signal: t.signal });
      assert.equal(await transcribe(silence), "");
    });

    test("is replaced after a kill, and its note gets another try", async (t) => {
      const { transcribe, pids } = start(t);
      const notes = Promise.all([longSilence, silence].map(transcribe));
      await sleep(0);
      process.kill(pids[0], "SIGKILL");
      assert.deepEqual(await notes, ["", ""]);
      assert.equal(pids.length, 2);
    });

    test("fails a note that it dies on twice, and no other", async (t) => {
      const { transcribe, pids } = start(t);
      const doomed = assert.rejects(transcribe(silence), /ended \(SIGKILL\)/);
      for (const count of [1, 2]) {
        while (pids.length < count) await new Promise(setImmediate);
        process.kill(pids.at(-1), "SIGKILL");
      }
      await doomed;
      assert.equal(await transcribe(silence), "");
    });

    test("fits a short note in between the stretches of a long one", async (t) => {
      const { transcribe } = start(t);
      const finished = [];
      await Promise.all(
        [longSilence, silence].map((note) =>
          transcribe(note).then(() => finished.push(note)),
        ),
      );
      assert.deepEqual(finished, [silence, longSilence]);
    });

    test("drops a note between two stretches when told to", async (t) => {
      const { transcribe } = start(t);
      const stop = new AbortController();
      const long = transcribe(longSilence, { signal: stop.signal });
      await transcribe(silence);
      stop.abort();
      await assert.rejects(long, { name: "AbortError" });
      assert.equal(await transcribe(silence), "");
    });

    test("is replaced when it hangs", async (t) => {
      t.mock.timers.enable({ apis: ["setTimeout"] });
      const { transcribe, pids } = start(t, { stallMs: 1000 });
      const hung = transcribe(silence);
      await new Promise(setImmediate);
      process.kill(pids[0], "SIGSTOP");
      t.mock.timers.tick(1000);
      await assert.rejects(hung, /stopped answering/);
      assert.equal(await transcribe(silence), "");
      assert.equal(isAlive(pids[0]), false);
    });

    test("outlasts the Ctrl-C that the server gets too", async (t) => {
      const { transcribe, pids } = start(t);
      await transcribe(silence);
      process.kill(pids[0], "SIGINT");
      assert.equal(await transcribe(silence), "");
      assert.equal(pids.length, 1);
    });

    test("is gone after close, which rejects the notes still open", async (t) => {
      const { transcribe, close, pids } = start(t);
      const notes = Promise.allSettled([silence, silence].map(transcribe));
      await sleep(0);
      await close();
      assert.deepEqual(pids.map(isAlive), [false]);
      assert.deepEqual(
        (await notes).map(({ status }) => status),
        ["rejected", "rejected"],
      );
    });

    test("does not keep a finished program running", async (t) => {
      const script = await runScript(
        t,
        `import { createTranscriber } from ${moduleUrl("../speech/index.js")};
       import { processLog } from ${moduleUrl("./support/speech.js")};
       await createTranscriber({ log: processLog(), idleMs: 1e9 }).transcribe(${JSON.stringify(silence)});`,
      );
      assert.deepEqual(await once(script, "exit"), [0, null]);
    });
  },
);

describe("the watchdog", { timeout: 60_000 }, () => {
  const blocked = (maxBytes) => `
    import { writeSync } from "node:fs";
    import { startWatchdog } from ${moduleUrl("../speech/watchdog.js")};
    startWatchdog({ maxBytes: ${maxBytes} });
    writeSync(1, "ready");
    Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 90_000);`;

  test("kills a blocked process that has grown too large", async (t) => {
    const script = await runScript(t, blocked(1));
    assert.deepEqual(await once(script, "exit"), [null, "SIGKILL"]);
  });

  test("kills a blocked process whose parent was killed", async (t) => {
    const child = JSON.stringify(await saveScratch(blocked(Infinity), ".mjs"));
    const parent = await runScript(
      t,
      `import { fork } from "node:child_process"; fork(${child});`,
    );
    await once(parent.stdout, "data");
    parent.kill("SIGKILL");
    // The two share this pipe, so it closes when both are gone.
    await once(parent.stdout, "close");
  });
});
