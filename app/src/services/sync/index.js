import EventEmitter from "eventemitter3";
import { exchange } from "./exchange.js";

const AFTER_WRITE_MS = 2000;
// A device cannot tell when a stopped server is back or another device has written, so it asks.
const RETRY_MS = [3000, 10_000, 30_000];
const IDLE_MS = 60_000;
const LONGEST_WAIT_MS = 3_600_000;

// The server may ask for a longer wait than ours. A wild figure would overflow the timer.
const waitAfter = (failures, retryAfterMs = 0) =>
  Math.min(
    Math.max(RETRY_MS[failures] ?? IDLE_MS, retryAfterMs),
    LONGEST_WAIT_MS,
  );

/**
 * Push, then pull, one run at a time. `events` emits "status" with
 * `{ running, pending, failed, lastSyncAt, error, serverIsNewer }`, and "synced" with `{ startedAt }` after
 * each complete run.
 */
export function createSync(parts) {
  const { records, outbox, cursor, clock } = parts;
  const events = new EventEmitter();
  let active = null;
  let following = null;
  let timer = null;
  let state = { running: false, error: null, failures: 0 };
  let stopped = false;
  const uses = new Set();
  const isInUse = (id) => [...uses].some(({ ids }) => ids.includes(id));

  async function status() {
    const { running, error } = state;
    const { lastSyncAt = null, serverIsNewer = false } = cursor.get();
    return {
      running,
      error,
      lastSyncAt,
      serverIsNewer,
      ...(await outbox.counts()),
    };
  }

  // The counts are for display; a database that cannot give them fails the run itself.
  const announce = () =>
    status().then(
      (now) => events.emit("status", now),
      () => {},
    );

  function runWithin(ms) {
    // A timer that is as short already stays, so steady typing cannot put the run off.
    if (stopped || timer?.ms <= ms) return;
    timer?.cancel();
    timer = { ms, cancel: clock.after(ms, run) };
  }

  async function runOnce() {
    const startedAt = clock.now();
    timer?.cancel();
    timer = null;
    state = { ...state, running: true };
    announce();
    try {
      await exchange({ ...parts, isInUse });
      await cursor.update({ lastSyncAt: new Date(clock.now()).toISOString() });
      state = { running: false, error: null, failures: 0 };
      events.emit("synced", { startedAt });
      runWithin(IDLE_MS);
    } catch ({ code, status, message, retryAfterMs }) {
      runWithin(waitAfter(state.failures, retryAfterMs));
      state = {
        running: false,
        error: { code, status, message },
        failures: state.failures + 1,
      };
    }
    await announce();
  }

  /** Resolves after a run that began after this call. It never rejects: see "status". */
  function run() {
    if (stopped) return Promise.resolve();
    if (!active) return (active = runOnce().finally(() => (active = null)));
    following ??= active.then(() => {
      following = null;
      return run();
    });
    return following;
  }

  function onQueued() {
    runWithin(AFTER_WRITE_MS);
    announce();
  }
  records.events.on("queued", onQueued);

  return {
    events,
    status,
    run,
    /**
     * For work that is not saved yet. Pulls stop short of a deletion of these records until the
     * returned function is called, so the work is saved first, as on a device that was offline.
     */
    holdOffDeletion(ids) {
      const use = { ids };
      uses.add(use);
      return () => {
        uses.delete(use);
        if (state.error?.code === "in_use") runWithin(AFTER_WRITE_MS);
      };
    },
    /** Starts no more runs. One that is under way ends at its next write. */
    stop() {
      stopped = true;
      timer?.cancel();
      cursor.close();
      records.events.off("queued", onQueued);
      events.removeAllListeners();
    },
  };
}
