// Decides what is prepared and sent, and when. Every change ends in `advance`, which starts what can
// start, so there is only ever one run, whoever asks for it.
import { LONGEST_UPLOAD_WAIT_MS, msUntilAttempt } from "@acquisition-crm/core";
import { afterFailure, createSend } from "./attempt.js";
import { isPrepared } from "./prepare.js";

const BUSY_WAIT_MS = 30_000;

export function createScheduler(parts) {
  const { pending, preparer, link, events, clock, demo } = parts;
  const send = createSend(parts);
  /** The tries under way: an AbortController by id. */
  const sending = new Map();
  /** Who gets a try outside the schedule: `{ evenOffline }` by id. */
  const extras = new Map();
  let { online } = parts;
  let started = false;
  let preparing = null;
  let cancelWake = null;
  let cancelPause = null;
  let whenIdle = [];

  const isDue = (item) =>
    item.uploadState === "queued" && msUntilAttempt(item, clock.now()) === 0;

  function mayStart(item) {
    if (!isPrepared(item) || item.errorCode === "refused") return false;
    if (sending.has(item.id)) return false;
    const extra = extras.get(item.id);
    return online ? Boolean(extra) || isDue(item) : extra?.evenOffline;
  }

  function pause(ms) {
    cancelPause?.();
    cancelPause = clock.after(Math.min(ms, LONGEST_UPLOAD_WAIT_MS), () => {
      cancelPause = null;
      events.emit("paused", false);
      advance();
    });
    events.emit("paused", true);
  }

  async function tryItem(item, { signal }) {
    const { id } = item;
    const wasDue = online && isDue(item);
    const extra = extras.get(id);
    extras.delete(id);
    pending.show(id, { uploadState: "uploading" });

    const error = await send(item, signal).catch((error) => error);
    pending.rest(id);
    if (!pending.get(id) || signal.aborted) return;

    // None of these is the item's fault, so it keeps its turn.
    if (!error || error.status === 429 || error.code === "signed_out") {
      if (extra) extras.set(id, extra);
      if (error) pause(error.retryAfterMs ?? BUSY_WAIT_MS);
      return;
    }
    const outcome = { counts: wasDue && online, now: clock.now() };
    await pending.note(id, afterFailure(pending.get(id), error, outcome));
  }

  function startTries() {
    for (const item of pending.list()) {
      if (sending.size >= link.atATime()) return;
      if (!mayStart(item)) continue;
      const controller = new AbortController();
      sending.set(item.id, controller);
      tryItem(item, controller).finally(() => {
        sending.delete(item.id);
        advance();
      });
    }
  }

  // One at a time, since a decoded photo takes some 50 MB. It needs no network.
  function startPreparing() {
    const item = pending
      .list()
      .find((item) => !isPrepared(item) && item.uploadState === "queued");
    if (!item) return;
    preparing = preparer.prepare(item).finally(() => {
      preparing = null;
      advance();
    });
  }

  function wakeForNext(now) {
    const soonest = pending
      .list()
      .map((item) => msUntilAttempt(item, now) || Infinity)
      .reduce((a, b) => Math.min(a, b), Infinity);
    if (soonest < Infinity) cancelWake = clock.after(soonest, advance);
  }

  function advance() {
    cancelWake?.();
    if (started && !preparing) startPreparing();
    if (started && !demo && !cancelPause) {
      // The timer comes first, so that nothing can fall due between the two and be missed by both.
      if (online) wakeForNext(clock.now());
      startTries();
    }
    if (preparing || sending.size > 0) return;
    for (const resolve of whenIdle) resolve();
    whenIdle = [];
  }

  function abortAll() {
    for (const controller of sending.values()) controller.abort();
  }

  events.on("uploaded", (id) => extras.delete(id));
  events.on("dropped", (id) => {
    extras.delete(id);
    sending.get(id)?.abort();
  });

  return {
    advance,
    isPaused: () => cancelPause !== null,
    start: () => void (started = true),

    /** Resolves when nothing is under way and nothing more can start. */
    untilIdle: () =>
      new Promise((resolve) => {
        whenIdle.push(resolve);
        advance();
      }),

    setOnline(isOnline) {
      // Tries on a network that is gone would hold their places when the next one comes.
      if (online && !isOnline) {
        abortAll();
        link.broke();
      }
      online = isOnline;
      advance();
    },

    grantExtraTries(items, { evenOffline = false } = {}) {
      for (const { id } of items) extras.set(id, { evenOffline });
    },

    async stop() {
      started = false;
      cancelPause?.();
      abortAll();
      advance();
      await preparing;
    },
  };
}
