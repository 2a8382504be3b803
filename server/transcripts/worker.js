import { addAbortListener } from "node:events";
import { createWriteStream } from "node:fs";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import { AccountGone } from "../accounts/userLock.js";
import { ApiError } from "../http/errors.js";
import { createWorker } from "../jobs/worker.js";
import { findFile, findRecord } from "../media/library.js";
import { readSound } from "../media/soundBytes.js";
import { SECOND } from "../time.js";
import { saveTranscript } from "./transcripts.js";

// A note that has taken this many servers down with it is not tried again.
const MOST_CLAIMS = 3;
// Each has an open decoder and a copy of its note. Further accounts come in as notes end.
const ACCOUNTS_AT_ONCE = 16;

async function untilAborted(signal, work) {
  signal.throwIfAborted();
  let listener;
  const aborted = new Promise((_resolve, reject) => {
    listener = addAbortListener(signal, () => reject(signal.reason));
  });
  try {
    return await Promise.race([work(), aborted]);
  } finally {
    listener[Symbol.dispose]();
  }
}

/** Turns pending voice notes into text. Without a usable transcriber it fails them. */
export function createTranscriptionWorker(services, transcriber) {
  const { db, scratch, log } = services;

  async function isDeleted({ userId, subjectId }) {
    const record = await findRecord(db, userId, subjectId);
    return !record || record.deleted;
  }

  async function textOf({ userId, subjectId: id, claims }, signal) {
    const failed = (reason) => {
      log.warn({ mediaId: id, reason }, "A voice note was not transcribed");
      return null;
    };
    if (transcriber.unavailableReason)
      return failed(transcriber.unavailableReason);
    if (claims > MOST_CLAIMS) return failed("It was interrupted too often.");

    const file = await findFile(db, userId, id);
    if (!file) return failed("Its file is missing.");
    const { language } = (await findRecord(db, userId, id)) ?? {};

    return scratch.withFile(async (copy) => {
      try {
        await pipeline(
          await readSound(services, file),
          createWriteStream(copy, { mode: 0o600 }),
        );
      } catch (error) {
        if (error instanceof ApiError) return failed(error.message);
        throw error;
      }
      try {
        return await untilAborted(signal, () =>
          transcriber.transcribe(copy, { signal, speaker: userId, language }),
        );
      } catch (error) {
        signal.throwIfAborted();
        return failed(error.message);
      }
    }, path.extname(file.remoteKey));
  }

  async function transcribe(job, serverStopping) {
    serverStopping.throwIfAborted();
    const stop = new AbortController();
    const forward = addAbortListener(serverStopping, () => stop.abort());
    // The deletion may arrive at another server, so it is looked for in the database.
    const watch = setInterval(async () => {
      if (await isDeleted(job).catch(() => false)) stop.abort();
    }, SECOND);

    try {
      // A deleted note stays pending, and is queued again if it is restored.
      if (await isDeleted(job)) return;
      await saveTranscript(services, job, await textOf(job, stop.signal));
    } catch (error) {
      const wasDeleted = stop.signal.aborted && !serverStopping.aborted;
      if (!wasDeleted && !(error instanceof AccountGone)) throw error;
    } finally {
      clearInterval(watch);
      forward[Symbol.dispose]();
    }
  }

  return createWorker(services, {
    handlers: { transcribe },
    pollMs: 2 * SECOND,
    accountsAtOnce: ACCOUNTS_AT_ONCE,
    neverScheduledAhead: true,
  });
}
