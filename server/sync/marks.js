// A mark names a state of an account. A device that shows one we never logged has seen writes
// that we no longer have: the server was restored from a backup.
//
// A mark is "<clock>-<run>". A run is one server process's writes to the account, and the table
// keeps only the last mark of each, which vouches for all before it.
import { randomBytes } from "node:crypto";
import { ApiError } from "../http/errors.js";

/** By database and account, the mark that this process logged last. */
const lastMarks = new WeakMap();

export const clockOf = (mark) => Number.parseInt(mark) || 0;

const runOf = (mark) => mark.split("-")[1];

export async function logMark(db, userId, clock, transaction) {
  if (!lastMarks.has(db)) lastMarks.set(db, new Map());
  const last = lastMarks.get(db).get(userId);
  // If it is not there, the database has gone back in time, and its run must not go on.
  const goesOn =
    last &&
    (await db.Mark.destroy({ where: { userId, mark: last }, transaction }));

  const mark = `${clock}-${goesOn ? runOf(last) : randomBytes(6).toString("hex")}`;
  await db.upsert("marks", ["userId", "mark"], [[userId, mark]], transaction);
  lastMarks.get(db).set(userId, mark);
  return mark;
}

export async function checkMark(db, user, mark) {
  if (!mark || mark === user.mark) return;
  const later = await db.select(
    "SELECT mark FROM marks WHERE userId = $userId AND mark >= $mark AND mark LIKE $ofRun",
    { userId: user.id, mark, ofRun: `%-${runOf(mark)}` },
  );
  if (later.some((row) => clockOf(row.mark) >= clockOf(mark))) return;
  throw new ApiError(
    409,
    "resync_required",
    "The server was restored from a backup. Send every record again.",
  );
}
