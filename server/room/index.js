import { DISK_PROBLEMS, diskProblemOf } from "../http/diskProblems.js";
import { ApiError } from "../http/errors.js";
import { bytesStoredBy } from "../media/usage.js";
import { MINUTE } from "../time.js";
import { layBallast } from "./ballast.js";
import { diskSpace, tryWriting } from "./disk.js";

const GIB = 1024 ** 3;
// A size is cheap to announce, so no more than this is kept free for bytes that have yet to arrive.
const HELD_AHEAD_BYTES = 1024 ** 2;

const ADVICE = {
  server_full:
    "The disk is full. Uploads wait on the devices until you free space.",
  server_read_only:
    "The disk or the database takes no writes. Changes wait on the devices.",
};

const refusal = (code) => new ApiError(507, code, DISK_PROBLEMS[code]);

const accountFull = () =>
  new ApiError(507, "account_full", "This account has used all its space.");

/**
 * Decides what still fits. Uploads stop at the disk's reserve and new records at half of it, which
 * leaves the rest for signing in and deleting. Each refusal is a 507.
 */
export function createRoom({ db, settings, log }) {
  const { dataDir, databaseUrl, quotaBytes } = settings;
  const reserve =
    settings.reserveBytes ?? Math.min(GIB, diskSpace(dataDir).total / 10);

  /** `{ userId, bytes, held }` of each upload that is under way. `held` is kept free for it. */
  const arriving = new Set();
  // Adding up an account's records is too slow for every push, so a sum lasts until the next round.
  const recordBytes = new Map();
  let lastRefusedBytes = 0;
  let databaseInDoubt = false;
  let reported = null;
  let timer;
  let round;

  const spare = () => diskSpace(dataDir).free - reserve;

  const unclaimed = () =>
    [...arriving].reduce((rest, { held }) => rest - held, spare());

  const bytesArriving = (userId) =>
    [...arriving]
      .filter((upload) => upload.userId === userId)
      .reduce((sum, { bytes }) => sum + bytes, 0);

  function report(problem) {
    if (problem === reported) return problem;
    reported = problem;
    const freeBytes = diskSpace(dataDir).free;
    if (problem) log.error({ problem, dataDir, freeBytes }, ADVICE[problem]);
    else log.info({ freeBytes }, "The server takes uploads again.");
    return problem;
  }

  async function findProblem() {
    try {
      await tryWriting(dataDir);
      if (databaseInDoubt)
        await db.write((transaction) =>
          db.upsert(
            "secrets",
            ["name", "value"],
            [["write test", String(Date.now())]],
            transaction,
          ),
        );
      databaseInDoubt = false;
    } catch (error) {
      return diskProblemOf(error) ?? "server_read_only";
    }
    // A disk that turns files away is full, even a little short of its reserve.
    return spare() < lastRefusedBytes ? "server_full" : null;
  }

  const problem = async () => report(await findProblem());

  async function lookAround() {
    recordBytes.clear();
    if (!(await problem()) && !databaseUrl) await layBallast(dataDir);
  }

  async function bytesInRecords(userId) {
    if (!recordBytes.has(userId)) {
      const [{ total }] = await db.select(
        "SELECT SUM(bytes) AS total FROM records WHERE userId = $userId",
        { userId },
      );
      recordBytes.set(userId, Number(total));
    }
    return recordBytes.get(userId);
  }

  async function holding(upload, work) {
    if (upload.bytes > unclaimed()) {
      lastRefusedBytes = upload.bytes;
      await problem();
      throw refusal("server_full");
    }
    lastRefusedBytes = 0;
    arriving.add(upload);
    try {
      return await work();
    } finally {
      arriving.delete(upload);
    }
  }

  async function fitsRecords() {
    const lacking = -reserve / 2 - spare();
    if (databaseUrl || lacking <= 0) return true;
    // SQLite's file never shrinks, but it fills the pages of deleted records again.
    const [{ unused }] = await db.select(
      "SELECT freelist_count * page_size AS unused FROM pragma_freelist_count, pragma_page_size",
      {},
    );
    return unused > lacking + reserve / 2;
  }

  return {
    /**
     * Runs `work(checkRoom)`, which stores at most `bytes`. It calls `checkRoom` with the count so
     * far, which throws once there is no room to go on.
     */
    async forUpload(userId, bytes, work) {
      const heldAfter = (arrived) =>
        Math.min(bytes - arrived, HELD_AHEAD_BYTES);
      const upload = { userId, bytes, held: heldAfter(0) };
      await tryWriting(dataDir);
      const stored = await bytesStoredBy(db, userId);
      if (stored + bytesArriving(userId) + bytes > quotaBytes) {
        log.warn({ userId }, "An account has reached ACCOUNT_QUOTA_MB.");
        throw accountFull();
      }
      function checkRoom(arrived) {
        upload.held = heldAfter(arrived);
        if (arrived <= HELD_AHEAD_BYTES || unclaimed() >= 0) return;
        lastRefusedBytes = bytes;
        throw refusal("server_full");
      }
      return holding(upload, () => work(checkRoom));
    },

    /** Runs `work` if a passing copy of `bytes` fits, which counts towards no quota. */
    forCopy: (bytes, work) => holding({ bytes, held: bytes }, work),

    /** Null if there is room for an account's new records, or without `userId`, for a new account. */
    async refusalOfRecords(userId) {
      if (!(await fitsRecords())) {
        await problem();
        return refusal("server_full");
      }
      const isOver = userId && (await bytesInRecords(userId)) > quotaBytes;
      return isOver ? accountFull() : null;
    },

    /** Whether something that can be made again, such as a thumbnail, may be kept. */
    hasSpare: () => unclaimed() > 0,

    /** Null, or the code of what keeps the server from storing things. A change is logged. */
    problem,

    /** Takes note of a failed request, since free space does not show every way a write can fail. */
    noteFailure(error) {
      if (diskProblemOf(error)) databaseInDoubt = true;
    },

    start() {
      const look = () =>
        (round = lookAround().catch((err) =>
          log.error({ err }, "The disk could not be checked"),
        ));
      timer = setInterval(look, MINUTE);
      return look();
    },

    close() {
      clearInterval(timer);
      return round;
    },
  };
}
