// expo-audio keeps a recording in memory here, so a closed tab would lose it.
import { newId } from "@acquisition-crm/core";
import { addToSpool, joinSlices } from "./spool";

const PROGRESS_MS = 250;
const SLICE_MS = 500;

const askBeforeClosing = (event) => event.preventDefault();

export async function openRecorder({ onProgress, onInterrupted }) {
  const stream = await navigator.mediaDevices
    .getUserMedia({ audio: { channelCount: 1 } })
    .catch((error) => {
      if (error.name !== "NotAllowedError") throw error;
    });
  if (!stream) return null;

  const recorder = new MediaRecorder(stream, { audioBitsPerSecond: 64_000 });
  const startedAt = performance.now();
  const elapsed = () => Math.round(performance.now() - startedAt);
  const progress = setInterval(() => onProgress(elapsed()), PROGRESS_MS);
  const spool = newId();
  const slices = [];
  recorder.ondataavailable = ({ data }) => {
    const slice = { index: slices.length, data, endMs: elapsed() };
    slices.push(slice);
    // The spool is only for a crash: a note that ends well is made from memory.
    addToSpool(spool, slice).catch(() => {});
  };
  const ended = new Promise((resolve) =>
    recorder.addEventListener("stop", resolve),
  );
  recorder.onstop = onInterrupted;
  recorder.start(SLICE_MS);
  window.addEventListener("beforeunload", askBeforeClosing);

  return {
    spool,
    async stop() {
      clearInterval(progress);
      window.removeEventListener("beforeunload", askBeforeClosing);
      recorder.onstop = null;
      recorder.stop();
      for (const track of stream.getTracks()) track.stop();
      await ended;
      return joinSlices(slices);
    },
  };
}
