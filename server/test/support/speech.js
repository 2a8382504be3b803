import { mkdtempSync, rmSync } from "node:fs";
import { writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { fileURLToPath } from "node:url";
import { SAMPLE_RATE, soundOf } from "../../speech/audio.js";

export const audioFixture = (name) =>
  fileURLToPath(new URL(`../fixtures/${name}`, import.meta.url));

const scratch = mkdtempSync(path.join(tmpdir(), "crm-speech-"));
process.on("exit", () => rmSync(scratch, { recursive: true }));
let saved = 0;

/** Saves `bytes`, by default under a name that says nothing of their format. */
export async function saveScratch(bytes, extension = "") {
  const file = path.join(scratch, `${++saved}${extension}`);
  await writeFile(file, bytes);
  return file;
}

/** Samples from `valueAt(time in seconds)`. */
export const sound = (seconds, valueAt = () => 0, rate = SAMPLE_RATE) =>
  new Float32Array(seconds * rate).map((_, i) => valueAt(i / rate));

export function joined(...parts) {
  const whole = new Float32Array(
    parts.reduce((sum, part) => sum + part.length, 0),
  );
  let at = 0;
  for (const part of parts) {
    whole.set(part, at);
    at += part.length;
  }
  return whole;
}

/** A whole recording, as the model would get it. */
export async function readAudio(file) {
  const pieces = [];
  for await (const piece of soundOf(file)) pieces.push(piece);
  return joined(...pieces);
}

/** A WAV file of 32-bit floats. The samples of several channels take turns. */
export function wav(samples, { rate = SAMPLE_RATE, channels = 1 } = {}) {
  const header = Buffer.alloc(46);
  header.write("RIFF", 0);
  header.writeUInt32LE(38 + samples.byteLength, 4);
  header.write("WAVEfmt ", 8);
  header.writeUInt32LE(18, 16);
  header.writeUInt16LE(3, 20);
  header.writeUInt16LE(channels, 22);
  header.writeUInt32LE(rate, 24);
  header.writeUInt32LE(rate * channels * 4, 28);
  header.writeUInt16LE(channels * 4, 32);
  header.writeUInt16LE(32, 34);
  header.write("data", 38);
  header.writeUInt32LE(samples.byteLength, 42);
  return Buffer.concat([header, new Uint8Array(samples.slice().buffer)]);
}

/** A logger that keeps the ids of the speech processes started with it. */
export function processLog() {
  const pids = [];
  const child = ({ speechPid }) => {
    pids.push(speechPid);
    return { debug() {}, warn: console.warn };
  };
  return { pids, child };
}
