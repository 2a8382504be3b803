import { setMaxListeners } from "node:events";
import { diskProblemOf } from "../http/diskProblems.js";
import {
  claimJob,
  dueAccounts,
  finishJob,
  LEASE,
  releaseJob,
  renewLease,
} from "./queue.js";

/**
 * Runs due jobs: one of an account at a time, `accountsAtOnce` beside each other, and first the
 * account whose turn is longest ago. `handlers` has a function `(job, signal)` for each kind; the
 * signal aborts when the server stops. A job that throws is tried again when its lease ends.
 *
 * `neverScheduledAhead` says that these jobs are due at once, so that one which lies far ahead was
 * written by a wrong clock.
 */
export function createWorker({ db, log, now }, options) {
  const { handlers, pollMs, accountsAtOnce = 1, neverScheduledAhead } = options;
  const kinds = Object.keys(handlers);
  const stopping = new AbortController();
  const { signal } = stopping;
  setMaxListeners(2 * accountsAtOnce + 10, signal);
  const logFailure = (err) => log.error({ err }, "A stored job failed");
  const runningByAccount = new Map();
  const lastTurnByAccount = new Map();
  let turn = 0;
  let poll;
  let claiming = Promise.resolve();
  let waiting = false;

  async function run(job) {
    const heartbeat = setInterval(
      () => renewLease(db, job, now()).catch(logFailure),
      LEASE / 3,
    );
    try {
      await handlers[job.kind](job, signal);
      await db.write((transaction) => finishJob(db, job, transaction));
    } catch (error) {
      if (signal.aborted) return await releaseJob(db, job, now());
      logFailure(error);
      // A full disk is no fault of the job, so this try does not count.
      if (diskProblemOf(error)) await releaseJob(db, job, now() + LEASE);
    } finally {
      clearInterval(heartbeat);
    }
  }

  function begin(job) {
    const { userId } = job;
    lastTurnByAccount.set(userId, ++turn);
    const running = run(job)
      .catch(logFailure)
      .then(() => {
        runningByAccount.delete(userId);
        wake();
      });
    runningByAccount.set(userId, running);
  }

  async function claimDueJobs() {
    waiting = false;
    const due = { kinds, now: now(), neverScheduledAhead };
    const lastTurn = (userId) => lastTurnByAccount.get(userId) ?? 0;
    const accounts = await dueAccounts(db, due);
    for (const userId of accounts.sort((a, b) => lastTurn(a) - lastTurn(b))) {
      if (signal.aborted || runningByAccount.size >= accountsAtOnce) return;
      if (runningByAccount.has(userId)) continue;
      const job = await claimJob(db, userId, due);
      if (job) begin(job);
    }
  }

  /** Looks for due jobs now, without waiting for the next poll. */
  function wake() {
    if (waiting || !poll || signal.aborted) return;
    waiting = true;
    claiming = claiming.then(claimDueJobs).catch(logFailure);
  }

  return {
    wake,
    start() {
      poll = setInterval(wake, pollMs);
      wake();
    },
    async close() {
      clearInterval(poll);
      stopping.abort();
      await claiming;
      await Promise.all(runningByAccount.values());
    },
  };
}
