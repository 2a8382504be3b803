import { applyAutomaticEdit, ENTITIES, isDeletedItself } from "#core";
import { finishJob } from "../jobs/queue.js";
import { createWorker } from "../jobs/worker.js";
import { MINUTE } from "../time.js";
import { changeRecords } from "./changeSet.js";

/** Erases deleted records when their time has come, also from the database's own files. */
export function createErasureWorker(services) {
  const { db } = services;

  const erase = (job) =>
    changeRecords(services, job.userId, async (changes) => {
      // Work that has just arrived has put the job off.
      if (!(await finishJob(db, job, changes.transaction))) return;
      changes.transaction.afterCommit(() => services.cleanup.wake());
      for (const entity of ENTITIES) {
        await changes.load(entity, [job.subjectId]);
        const record = changes.get(entity, job.subjectId);
        if (record && isDeletedItself(record))
          changes.set(
            entity,
            applyAutomaticEdit(entity, record, { erased: true }),
          );
      }
    });

  return createWorker(services, {
    handlers: { erase, scrub: () => db.scrub() },
    pollMs: MINUTE,
  });
}
