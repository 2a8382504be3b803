import assert from "node:assert/strict";
import { test } from "node:test";
import { SAMPLE_RATE } from "../speech/audio.js";
import { hearStretch, joinTexts, stretchesOf } from "../speech/transcript.js";
import { sound } from "./support/speech.js";

/** Sound throughout, but for half a second from each of `pauses`. */
const talk = (seconds, pauses = []) =>
  sound(seconds, (time) =>
    pauses.some((start) => time >= start && time < start + 0.5) ? 0 : 0.3,
  );

/** Runs `samples` past a model that gives `answers` in turn, and notes what it was asked. */
async function transcribe(samples, answers = []) {
  const [asked, texts] = [[], []];
  let [position, heard] = [0, {}];
  async function listen(stretch, { language }) {
    const from = position + stretch.byteOffset / stretch.BYTES_PER_ELEMENT;
    const to = from + stretch.length;
    assert.ok(stretch.every((sample, at) => sample === samples[from + at]));
    asked.push({ start: from / SAMPLE_RATE, end: to / SAMPLE_RATE, language });
    return {
      text: `Part ${asked.length}.`,
      finished: true,
      ...answers[asked.length - 1],
    };
  }

  const pieces = [samples.subarray(0, 777), samples.subarray(777)];
  for await (const stretch of stretchesOf(pieces)) {
    heard = await hearStretch(stretch.samples, listen, heard.language);
    texts.push(heard.text);
    position += stretch.samples.length;
    assert.equal(stretch.last, position === samples.length);
  }
  return { text: joinTexts(texts), asked };
}

test("a note of 30 s is heard in one piece", async () => {
  const { asked } = await transcribe(talk(30));
  assert.deepEqual(asked, [{ start: 0, end: 30, language: undefined }]);
});

test("a longer note is cut in its pauses", async () => {
  const { text, asked } = await transcribe(talk(70, [5, 24, 47]));
  assert.equal(text, "Part 1. Part 2. Part 3.");
  assert.deepEqual(
    asked.map(({ end }) => Math.floor(end)),
    [24, 47, 70],
  );
});

test("with no pause, every sample is still heard once, at most 30 s at a time", async () => {
  const { asked } = await transcribe(talk(95));
  for (const [i, { start, end }] of asked.entries()) {
    assert.equal(start, asked[i - 1]?.end ?? 0);
    assert.ok(end - start <= 30);
  }
  assert.equal(asked.at(-1).end, 95);
});

test("silence never reaches the model", async () => {
  assert.deepEqual(await transcribe(sound(40)), { text: "", asked: [] });
  assert.deepEqual(await transcribe(sound(0)), { text: "", asked: [] });
});

test("a stretch with no speech leaves no gap in the text", async () => {
  const { text } = await transcribe(talk(70), [{}, { text: "" }]);
  assert.equal(text, "Part 1. Part 3.");
});

test("the language heard so far goes to the next stretch", async () => {
  const { asked } = await transcribe(talk(40), [{ language: "de" }]);
  assert.equal(asked[1].language, "de");
});

test("a stretch on which the model gets stuck is heard again in two halves", async () => {
  const stuck = { text: "and and and and", finished: false };
  const { text, asked } = await transcribe(talk(24, [11]), [stuck]);
  assert.equal(text, "Part 2. Part 3.");
  assert.deepEqual(
    asked.map(({ end }) => Math.floor(end)),
    [24, 11, 24],
  );
});

test("stuck on a short stretch, the words before the loop are kept", async () => {
  const text = `The rent is 10000 euros.${" It is damp.".repeat(20)} It is`;
  const result = await transcribe(talk(8), [{ text, finished: false }]);
  assert.match(result.text, /^The rent is 10000 euros\.?$/);
});
