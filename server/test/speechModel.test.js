import assert from "node:assert/strict";
import { createHash } from "node:crypto";
import { readFile } from "node:fs/promises";
import { createRequire } from "node:module";
import path from "node:path";
import { after, describe, test } from "node:test";
import { SAMPLE_RATE } from "../speech/audio.js";
import { createTranscriber } from "../speech/index.js";
import {
  DECODER,
  ENCODER,
  locateModel,
  voiceDetectorFile,
} from "../speech/modelFiles.js";

import {
  audioFixture,
  readAudio,
  joined,
  processLog,
  saveScratch,
  sound,
  wav,
} from "./support/speech.js";

const sha256Of = (bytes) => createHash("sha256").update(bytes).digest("hex");

const { directory, unavailableReason } = locateModel();

describe("the default model", { skip: unavailableReason ?? false }, () => {
  const log = processLog();
  const { transcribe, close } = createTranscriber({ log });
  after(close);

  test("has the weights of Xenova/whisper-small", async () => {
    const sha256 = async (file) =>
      sha256Of(await readFile(path.join(directory, file)));
    assert.equal(
      await sha256(ENCODER),
      "969f5ac12974340386bf7a02ea6626003e5e2dee396ffc6ab0eec282bf55ba06",
    );
    assert.equal(
      await sha256(DECODER),
      "fcfc6100dc7339e7507e10f8b274350be7c4f8d8b575f0293f94cc0e156d6d24",
    );
  });

  test("has the weights of Silero's voice detector 6.2", async () => {
    assert.equal(
      sha256Of(await readFile(voiceDetectorFile())),
      "1a153a22f4509e292a94e67d6f9b85e8deb25b4988682b7e174c65279d8788e3",
    );
  });

  test("shares one ONNX Runtime with Transformers.js, as two cannot load together", () => {
    const ours = createRequire(import.meta.url);
    const theirs = createRequire(ours.resolve("@huggingface/transformers"));
    assert.equal(
      theirs.resolve("onnxruntime-node"),
      ours.resolve("onnxruntime-node"),
    );
  });

  test("has its encoder loaded without the attention outputs", async () => {
    process.env.ORT_DISABLE_TELEMETRY = "1";
    const { InferenceSession } = await import("onnxruntime-node");
    const { dropAttentionOutputs } = await import("../speech/encoderGraph.js");
    const session = await InferenceSession.create(
      dropAttentionOutputs(await readFile(path.join(directory, ENCODER))),
      { intraOpNumThreads: 1 },
    );
    assert.deepEqual(session.outputNames, ["last_hidden_state"]);
    await session.release();
  });

  test("writes down English from a browser's WebM", async () => {
    const text = await transcribe(audioFixture("speech-en.webm"));
    assert.equal(
      text.toLowerCase().replace(/[.,]/g, ""),
      "the roof was replaced last year and looks good down in the cellar the walls are damp and there is water on the floor the windows are old",
    );
  });

  test("writes down German from a phone's AAC whose last frame is torn", async () => {
    const bytes = await readFile(audioFixture("speech-de.aac"));
    assert.match(
      await transcribe(await saveScratch(bytes.subarray(0, -3))),
      /^Die Wohnung ist groß.* im Keller .*Heizung ist sehr alt/,
    );
  });

  test("hears a note past its first 30 s, through a kill and a change of language", async () => {
    const english = await readAudio(audioFixture("speech-en.wav"));
    const german = await readAudio(audioFixture("speech-de.m4a"));
    const note = await saveScratch(wav(joined(english, sound(21), german)));
    const silence = await saveScratch(wav(sound(1)));
    const text = transcribe(note);
    // This one has its turn after the first stretch.
    await transcribe(silence);
    process.kill(log.pids.at(-1), "SIGKILL");
    assert.match(
      await text,
      /^The roof .* windows are old\. Die Wohnung .* sehr alt\.$/,
    );
  });

  test("hears a note of half a second, also a very quiet one", async () => {
    const english = await readAudio(audioFixture("speech-en.wav"));
    const words = english.subarray(4.9 * SAMPLE_RATE, 5.4 * SAMPLE_RATE);
    for (const gain of [1, 0.05]) {
      const note = joined(
        sound(1),
        words.map((value) => value * gain),
        sound(1),
      );
      assert.match(await transcribe(await saveScratch(wav(note))), /wall/i);
    }
  });

  test("invents no words for footsteps over a hum", async () => {
    let seed = 1;
    const hiss = () => (seed = (seed * 16807) % 2147483647) / 2147483647 - 0.5;
    const noise = sound(
      8,
      (time) =>
        hiss() * Math.exp(-30 * (time % 0.6)) +
        0.02 * Math.sin(2 * Math.PI * 100 * time),
    );
    assert.equal(await transcribe(await saveScratch(wav(noise))), "");
  });
});
