import { randomUUID } from "node:crypto";
import pLimit from "p-limit";
import { ProcessEnded, startChild } from "./childProcess.js";
import { locateModel } from "./modelFiles.js";
import { joinTexts } from "./transcript.js";

const IDLE_MS = 2 * 60_000;
// The child reports after each pass of the model, which takes seconds on an idle machine.
const STALL_MS = 10 * 60_000;
// Fewer words than this say too little about their language.
const TELLING_WORDS = 4;

/**
 * Turns voice notes into text. Notes that are under way take turns, a stretch of at most 30 s each.
 * The work happens in a child process, which starts with the first note and ends when idle, so the
 * server never holds the model or waits on it.
 */
export function createTranscriber({
  modelDir,
  log,
  idleMs = IDLE_MS,
  stallMs = STALL_MS,
}) {
  const { directory, unavailableReason } = locateModel(modelDir);
  const inTurn = pLimit(1);
  const languageBySpeaker = new Map();
  let child, idleTimer;
  let closed = false;

  async function hear(request, signal) {
    if (unavailableReason) throw new Error(unavailableReason);
    if (closed) throw new Error("The transcriber is closed.");
    signal?.throwIfAborted();
    clearTimeout(idleTimer);
    if (!child?.isRunning()) child = startChild({ directory, log, stallMs });
    try {
      return await child.hear(request);
    } finally {
      idleTimer = setTimeout(child.stop, idleMs).unref();
    }
  }

  // The system may have killed the process for memory that something else took.
  const hearOrRetry = (request, signal) =>
    inTurn(hear, request, signal).catch((error) => {
      if (!(error instanceof ProcessEnded)) throw error;
      return inTurn(hear, request, signal);
    });

  return {
    unavailableReason,

    /**
     * The note's words, or "" when nobody speaks. A failure concerns that note only. `signal` stops
     * it after the stretch in hand. Doubts about its language are settled by the `speaker`'s earlier
     * notes, or else by `language`, a code such as "de".
     */
    async transcribe(filePath, { signal, speaker, language: likely } = {}) {
      const noteId = randomUUID();
      const texts = [];
      let heard = { language: languageBySpeaker.get(speaker) ?? likely };
      try {
        while (!heard.last) {
          const { language } = heard;
          const request = { noteId, filePath, index: texts.length, language };
          heard = await hearOrRetry(request, signal);
          texts.push(heard.text);
          if (speaker && heard.text.split(" ").length >= TELLING_WORDS)
            languageBySpeaker.set(speaker, heard.language);
        }
        return joinTexts(texts);
      } finally {
        child?.forget(noteId);
      }
    },

    /** Ends the child. Notes under way or waiting are rejected. */
    async close() {
      closed = true;
      clearTimeout(idleTimer);
      await child?.stop();
    },
  };
}
