// Each record that was deleted in its own right has a job that erases it, with all that it owns.
import { DAYS_UNTIL_ERASED, isDeletedItself, wentWithOwner } from "#core";
import { scheduleJobs } from "../jobs/queue.js";
import { DAY } from "../time.js";

/** The ids of the records whose deletion holds these `{ entity, record }`. */
async function headsOf(changes, entries) {
  const ids = new Set();
  for (let level = entries; level.length > 0;) {
    for (const { record } of level)
      if (isDeletedItself(record)) ids.add(record.id);

    const followers = level.filter(
      ({ record }) => wentWithOwner(record) && !record.erased,
    );
    level = [];
    for (const entity of new Set(followers.map((one) => one.entity))) {
      const records = followers
        .filter((one) => one.entity === entity)
        .map(({ record }) => record);
      for (const owner of await changes.loadOwners(entity, records)) {
        const record = changes.get(owner.entity, owner.id);
        if (record) level.push({ entity: owner.entity, record });
      }
    }
  }
  return [...ids];
}

/** Work that arrives under a deleted record starts its days anew. */
export async function scheduleErasures({ db, userId, now }, changes, changed) {
  const schedule = (kind, subjectIds, dueAt) =>
    scheduleJobs(db, { kind, userId, subjectIds, dueAt }, changes.transaction);
  const erased = changed.filter(
    ({ stored, record }) => record.erased && stored && !stored.erased,
  );
  const fileIds = erased
    .filter(({ entity }) => entity === "Media")
    .map(({ record }) => record.id);

  const dueAt = now + DAYS_UNTIL_ERASED * DAY;
  await schedule("erase", await headsOf(changes, changed), dueAt);
  await schedule("removeFile", fileIds, now);
  if (erased.length > 0) await schedule("scrub", [userId], now);
}
