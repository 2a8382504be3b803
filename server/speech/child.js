// The speech process. It answers a request for a stretch with {heard} or {error}, and sends {} as it
// makes progress.
import { statSync } from "node:fs";
import path from "node:path";
import { soundOf } from "./audio.js";
import { DECODER, ENCODER } from "./modelFiles.js";
import { hearStretch, stretchesOf } from "./transcript.js";
import { startWatchdog } from "./watchdog.js";

const [directory] = process.argv.slice(2);

const weightBytes = [ENCODER, DECODER]
  .map((file) => statSync(path.join(directory, file)).size)
  .reduce((a, b) => a + b);
startWatchdog({ maxBytes: 2 ** 31 + 4 * weightBytes });

// Ctrl-C and service managers signal the whole group. Dying first would look like a failed note.
for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, () => {});

let secondsOfSpeech, whisper;

// The models are loaded late, so that a silent or broken note costs next to nothing.
async function listen(samples, { language }) {
  secondsOfSpeech ??= await (await import("./voice.js")).loadVoiceDetector();
  const speechSeconds = await secondsOfSpeech(samples);
  if (speechSeconds === 0) return { text: "", finished: true, language };

  whisper ??= await (await import("./whisper.js")).loadWhisper(directory);
  const heard = await whisper.listen(samples, { language, speechSeconds });
  process.send({});
  return heard;
}

/** By note: its stretches, decoded as they are asked for. */
const openNotes = new Map();

async function nextStretch({ noteId, filePath, index }) {
  if (!openNotes.has(noteId)) {
    const stretches = stretchesOf(soundOf(filePath));
    openNotes.set(noteId, stretches);
    // An earlier process has heard these.
    for (let skipped = 0; skipped < index; skipped++) await stretches.next();
  }
  return (await openNotes.get(noteId).next()).value;
}

process.on("message", async (request) => {
  if (request.forget) {
    const stretches = openNotes.get(request.noteId);
    openNotes.delete(request.noteId);
    await stretches?.return();
    return;
  }
  try {
    const { samples, last } = await nextStretch(request);
    const heard = await hearStretch(samples, listen, request.language);
    process.send({ heard: { ...heard, last } });
  } catch (error) {
    process.send({ error: error.message });
  }
});
