// One round with the server. One request is under way at a time, so marks arrive in order, and
// the database works on the batches before and after it meanwhile. The mark is always saved
// before what it vouches for, so that a kill in between cannot hide a restored server.
import { LIMITS } from "@acquisition-crm/core";
import { ApiError } from "../api/ApiError.js";
import { agreeOnTerms, inAgreedFormat } from "./terms.js";

const ENVELOPE_BYTES = 1024;
const PAGE_RECORDS = 500;
const BEGINNING = new Date(0).toISOString();

/** Like `Promise.all`, but a failure waits for the rest, so that no work outlives its run. */
async function together(...work) {
  await Promise.allSettled(work);
  return Promise.all(work);
}

// `echo` is a stretch of the server's changes that holds only what this push sent. A device that
// has everything before it need not pull it back.
const skipping = (echo, { since = BEGINNING }) =>
  echo?.since === since ? { since: echo.nextSince } : {};

/** The result of each op, or null when the batch is too large and can be halved. */
async function send(parts, ops) {
  const { client, cursor } = parts;
  try {
    const reply = await client.push(ops, cursor.get().mark, cursor.get().since);
    const { results, mark, echo } = await inAgreedFormat(parts, reply);
    await cursor.update({ mark, ...skipping(echo, cursor.get()) });
    return results;
  } catch (error) {
    if (error.status === 413 && ops.length > 1) return null;
    throw error;
  }
}

async function pushWaiting(parts, maxOps = LIMITS.pushOps) {
  const { outbox } = parts;
  const maxBytes = LIMITS.pushBytes - ENVELOPE_BYTES;
  const batchAfter = (after) => outbox.nextBatch({ after, maxOps, maxBytes });

  let batch = await batchAfter(0);
  let settling = null;
  while (batch.ops.length > 0) {
    const { ops, last } = batch;
    const [results, next] = await together(
      send(parts, ops),
      batchAfter(last),
      settling,
    );
    if (!results) return pushWaiting(parts, Math.ceil(ops.length / 2));
    settling = outbox.settle(ops, results);
    batch = next;
  }
  await settling;
}

/** Resolves to whether it met a tombstone. */
async function pullChanges(parts) {
  const { records, client, cursor, isInUse } = parts;
  let metTombstone = false;
  const fetchPage = (since) =>
    client
      .pull({ since, mark: cursor.get().mark, limit: PAGE_RECORDS })
      .then((page) => inAgreedFormat(parts, page));

  async function store(page) {
    if (page.records.some(({ id, deleted }) => deleted && isInUse(id)))
      throw new ApiError("in_use", "A deletion waits for unsaved work.");
    if (page.records.length > 0)
      await records.storePulled(page.records, page.hasMore);
    metTombstone ||= page.records.some(({ erased }) => erased);
    await cursor.update({ since: page.nextSince });
  }

  for (let page = await fetchPage(cursor.get().since); page;) {
    await cursor.update({ mark: page.mark });
    [page] = await together(
      page.hasMore && fetchPage(page.nextSince),
      store(page),
    );
  }
  return metTombstone;
}

async function pushThenPull(parts) {
  await agreeOnTerms(parts);
  await pushWaiting(parts);
  // Work that the pull has rescued from an erasure goes out in the same run.
  if ((await pullChanges(parts)) && (await parts.outbox.counts()).pending > 0) {
    await pushWaiting(parts);
    await pullChanges(parts);
  }
}

/** What to do about a server that is no longer as this device knew it, before trying once more. */
const REMEDIES = {
  // It was restored from a backup, and this device may hold what it lost.
  async resync_required({ outbox, cursor }) {
    await outbox.queueEverything();
    await cursor.update({ since: undefined, mark: undefined });
  },
  // The terms are compared again by themselves.
  format_changed() {},
};

export async function exchange(parts, remedies = REMEDIES) {
  try {
    await pushThenPull(parts);
  } catch (error) {
    const { [error.code]: remedy, ...others } = remedies;
    if (!remedy) throw error;
    await remedy(parts);
    await exchange(parts, others);
  }
}
