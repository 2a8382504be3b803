const SECOND = 1000;
const MINUTE = 60 * SECOND;
const WAITS_MS = [30 * SECOND, 2 * MINUTE, 10 * MINUTE];

export const LONGEST_UPLOAD_WAIT_MS = 60 * MINUTE;
export const MAX_UPLOAD_ATTEMPTS = 10;

/** An upload's count, state and schedule after one more attempt has failed at `now` (ms). */
export function afterFailedAttempt({ attempts: earlier }, now) {
  const attempts = Math.min(earlier + 1, MAX_UPLOAD_ATTEMPTS);
  if (attempts === MAX_UPLOAD_ATTEMPTS)
    return { attempts, uploadState: "failed", nextAttemptAt: null };
  const wait = WAITS_MS[earlier] ?? LONGEST_UPLOAD_WAIT_MS;
  return { attempts, uploadState: "queued", nextAttemptAt: now + wait };
}

const NO_ROOM = ["server_full", "account_full", "server_read_only"];

export const waitsForRoom = ({ errorCode }) => NO_ROOM.includes(errorCode);

/** 0 when it is due. A wait longer than any in the schedule means that the clock was set back. */
export function msUntilAttempt({ nextAttemptAt }, now) {
  const wait = (nextAttemptAt ?? now) - now;
  return wait > 0 && wait <= LONGEST_UPLOAD_WAIT_MS ? wait : 0;
}
