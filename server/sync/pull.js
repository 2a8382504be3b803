import { FORMAT, LIMITS } from "#core";
import { AccountGone } from "../accounts/userLock.js";
import { toIso } from "../time.js";

const CHANGED_SINCE = `FROM records WHERE userId = $userId AND syncedAt > $since
  ORDER BY syncedAt LIMIT $limit`;

// Asked of the index first, so that a page of long notes is never read whole only to be cut.
async function countThatFits(db, query) {
  const [{ total }] = await db.select(
    `SELECT SUM(bytes) AS total FROM (SELECT bytes ${CHANGED_SINCE}) AS page`,
    query,
  );
  if (total <= LIMITS.pullBytes) return query.limit;

  const sizes = await db.select(`SELECT bytes ${CHANGED_SINCE}`, query);
  let room = LIMITS.pullBytes;
  const fitting = sizes.filter(({ bytes }) => (room -= bytes) >= 0);
  return Math.max(1, fitting.length);
}

async function readPage(db, user, since, limit) {
  if (since >= user.clock) return { rows: [], hasMore: false, mark: user.mark };

  const query = { userId: user.id, since, limit };
  const count = await countThatFits(db, query);
  const rows = await db.select(`SELECT syncedAt, body ${CHANGED_SINCE}`, {
    ...query,
    limit: count + 1,
  });
  // Read after the rows, so that the mark covers every one of them.
  const [latest] = await db.select(
    "SELECT mark FROM users WHERE id = $userId",
    query,
  );
  if (!latest) throw new AccountGone();
  const hasMore = rows.length > count;
  return { rows: rows.slice(0, count), hasMore, mark: latest.mark };
}

/** One page of changes as JSON text, put together from the stored text without parsing it. */
export async function pull(db, user, { since, limit }) {
  const { rows, hasMore, mark } = await readPage(db, user, since, limit);
  const nextSince = toIso(rows.at(-1)?.syncedAt ?? since);
  const records = rows.map(({ body }) => body).join(",");
  const rest = JSON.stringify({ nextSince, hasMore, mark, format: FORMAT });
  return `{"records":[${records}],${rest.slice(1)}`;
}
