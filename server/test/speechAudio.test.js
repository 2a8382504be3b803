import assert from "node:assert/strict";
import { readFile } from "node:fs/promises";
import { test } from "node:test";
import { gunzipSync } from "node:zlib";
import { adtsDurationMs } from "#core";
import { SAMPLE_RATE } from "../speech/audio.js";
import {
  audioFixture,
  readAudio,
  saveScratch,
  sound,
  wav,
} from "./support/speech.js";

const bytesOf = (name) => readFile(audioFixture(name));
const read = async (bytes) => readAudio(await saveScratch(bytes));
const tone = (hertz) => (time) => 0.5 * Math.sin(2 * Math.PI * hertz * time);

// The middle of a second's tone, clear of what codecs add at the ends.
const middle = (samples) =>
  samples.subarray(SAMPLE_RATE / 4, (SAMPLE_RATE * 3) / 4);
const peak = (samples) => Math.max(...middle(samples));
const pitch = (samples) =>
  middle(samples).filter(
    (sample, i, all) => Math.sign(sample || 1) === -Math.sign(all[i - 1] || 1),
  ).length;

function assertNear(actual, expected, margin) {
  assert.ok(
    Math.abs(actual - expected) <= margin,
    `${actual} is not ${expected}`,
  );
}

for (const name of [
  "tone.aac",
  "tone.m4a",
  "tone-fragmented.m4a",
  "tone-lossless.m4a",
  "tone.mp3",
  "tone-opus.ogg",
  "tone-vorbis.ogg",
])
  test(`${name} keeps its length and pitch`, async () => {
    const samples = await read(await bytesOf(name));
    assertNear(samples.length / SAMPLE_RATE, 1, 0.05);
    assertNear(pitch(samples), 440, 2);
  });

test("a WAV file keeps its length and pitch at any rate", async () => {
  for (const rate of [8000, 16_000, 44_100, 96_000]) {
    const samples = await read(wav(sound(1, tone(440), rate), { rate }));
    assertNear(samples.length / SAMPLE_RATE, 1, 0.01);
    assertNear(pitch(samples), 440, 2);
  }
});

test("sound on one channel of two is kept", async () => {
  const rightOnly = Float32Array.from(
    [...sound(1, tone(440))].flatMap((sample) => [0, sample]),
  );
  assertNear(peak(await read(wav(rightOnly, { channels: 2 }))), 0.25, 0.01);
});

test("sound too high for 16 kHz does not fold down into the speech", async () => {
  const rate = 44_100;
  assertNear(
    peak(await read(wav(sound(1, tone(15_000), rate), { rate }))),
    0,
    0.001,
  );
});

test("a browser's WebM with no duration is read to its end", async () => {
  const samples = await read(await bytesOf("speech-en.webm"));
  assertNear(samples.length / SAMPLE_RATE, 10, 0.2);
});

test("a WebM that breaks off gives the sound up to there", async () => {
  const bytes = await bytesOf("speech-en.webm");
  const samples = await read(bytes.subarray(0, bytes.length / 2));
  assertNear(samples.length / SAMPLE_RATE, 5, 0.5);
});

test("AAC that breaks off at any byte gives the sound of its whole frames", async () => {
  const bytes = await bytesOf("tone.aac");
  // More than a frame's worth of cuts, so some fall in a header.
  for (let cut = 6000; cut < 6250; cut += 5) {
    const torn = bytes.subarray(0, cut);
    const samples = await read(torn);
    assertNear(samples.length / SAMPLE_RATE, adtsDurationMs(torn) / 1000, 0.05);
    assertNear(samples.length / SAMPLE_RATE, 0.7, 0.1);
  }
});

test("AAC that a power cut left with zeros at its end keeps its sound", async () => {
  const torn = (await bytesOf("tone.aac")).subarray(0, -100);
  const samples = await read(Buffer.concat([torn, Buffer.alloc(8192)]));
  assertNear(samples.length / SAMPLE_RATE, 1, 0.05);
  assertNear(pitch(samples), 440, 2);
});

test("AAC over 30 minutes is refused, though it states no length", async () => {
  const second = await bytesOf("tone.aac");
  const long = Buffer.concat(Array(1810).fill(second));
  await assert.rejects(read(long), /longer than 30 minutes/);
});

test("a file that is no recording, or a ruined one, is refused", async () => {
  const m4a = await bytesOf("speech-de.m4a");
  const [sounds, index] = [m4a.indexOf("mdat") + 4, m4a.indexOf("moov") - 4];
  assert.ok(sounds < index, "the index is at the end");

  for (const bytes of [
    "",
    "The roof is fine.",
    m4a.subarray(0, index),
    Buffer.from(m4a).fill(0xa5, sounds, index),
  ])
    await assert.rejects(read(bytes), /cannot be read/);
});

test("a note over 30 minutes is refused before its sound is decoded", async () => {
  const m4a = gunzipSync(await bytesOf("silence-31min.m4a.gz"));
  // Decoding would end in another error.
  m4a.fill(0xa5, m4a.indexOf("mdat") + 4, m4a.indexOf("moov") - 4);
  await assert.rejects(read(m4a), /longer than 30 minutes/);
});

test("a small file that would unpack to gigabytes is refused undecoded", async () => {
  const channels = 64;
  const bytes = wav(new Float32Array(100 * channels), { channels });
  await assert.rejects(read(bytes), /too many channels/);
});

test("notes that are decoded in turns do not disturb each other", async () => {
  const names = [
    "speech-de.m4a",
    "tone.aac",
    "speech-en.webm",
    "tone-opus.ogg",
    "tone.mp3",
  ];
  const files = [...names, ...names].map(audioFixture);
  const alone = [];
  for (const file of files) alone.push(await readAudio(file));
  const together = await Promise.all(files.map(readAudio));
  for (const [index, samples] of together.entries()) {
    assert.equal(samples.length, alone[index].length);
    // AAC fills some bands with random noise.
    assertNear(
      peak(samples.map((value, at) => value - alone[index][at])),
      0,
      0.05,
    );
  }
});
