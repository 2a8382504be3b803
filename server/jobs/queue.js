// Work that must survive a restart waits in the database. Claiming a job moves its due time to the
// end of a lease, so a job whose server died simply becomes due again.
import { randomUUID } from "node:crypto";
import { SECOND } from "../time.js";

export const LEASE = 30 * SECOND;

const COLUMNS = ["userId", "kind", "subjectId", "dueAt", "claims", "holder"];

/** Schedules one job for each subject, in place of any that it has of this kind. */
export async function scheduleJobs(db, jobs, transaction) {
  const { kind, userId, subjectIds, dueAt } = jobs;
  if (subjectIds.length === 0) return;
  const rows = subjectIds.map((id) => [userId, kind, id, dueAt, 0, null]);
  await db.upsert("jobs", COLUMNS, rows, transaction);
}

const asHeld = ({ userId, kind, subjectId, holder }) => ({
  userId,
  kind,
  subjectId,
  holder,
});

async function updateWhere(db, where, fields) {
  const [count] = await db.write((transaction) =>
    db.Job.update(fields, { where, transaction }),
  );
  return count === 1;
}

// No lease ends this far ahead, even by the clock of another server.
const BEYOND_ANY_LEASE = 3 * LEASE;

const IS_DUE = "kind IN $kinds AND (dueAt <= $now OR dueAt > $horizon)";

const dueValues = ({ kinds, now, neverScheduledAhead }) => ({
  kinds,
  now,
  horizon: neverScheduledAhead
    ? now + BEYOND_ANY_LEASE
    : Number.MAX_SAFE_INTEGER,
});

/** The accounts that have a due job, the one that has waited longest first. */
export async function dueAccounts(db, due) {
  const rows = await db.select(
    `SELECT userId FROM jobs WHERE ${IS_DUE} GROUP BY userId ORDER BY MIN(dueAt)`,
    dueValues(due),
  );
  return rows.map(({ userId }) => userId);
}

/** Takes the account's job that has been due longest, or gives null. Of several servers, one gets it. */
export async function claimJob(db, userId, due) {
  for (;;) {
    const [job] = await db.select(
      `SELECT ${COLUMNS} FROM jobs WHERE userId = $userId AND ${IS_DUE}
       ORDER BY dueAt LIMIT 1`,
      { userId, ...dueValues(due) },
    );
    if (!job) return null;
    const claim = {
      holder: randomUUID(),
      dueAt: due.now + LEASE,
      claims: job.claims + 1,
    };
    if (await updateWhere(db, { ...asHeld(job), dueAt: job.dueAt }, claim))
      return { ...job, ...claim };
  }
}

export const renewLease = (db, job, now) =>
  updateWhere(db, asHeld(job), { dueAt: now + LEASE });

/** Hands a job back untried. */
export const releaseJob = (db, job, dueAt) =>
  updateWhere(db, asHeld(job), {
    holder: null,
    dueAt,
    claims: job.claims - 1,
  });

/** Removes a job. Gives false when it is no longer ours, and then its result must be dropped. */
export const finishJob = async (db, job, transaction) =>
  (await db.Job.destroy({ where: asHeld(job), transaction })) === 1;
