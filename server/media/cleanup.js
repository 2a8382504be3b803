import { removeRemains } from "../accounts/remains.js";
import { createWorker } from "../jobs/worker.js";
import { MINUTE } from "../time.js";
import { findFile, findRecord, removeStoredFile } from "./library.js";
import { removeParts } from "./parts.js";

/** Removes the files of deleted items and accounts, and abandoned parts, when their time has come. */
export function createCleanupWorker(services) {
  const { db } = services;

  async function removeFile({ userId, subjectId: id }) {
    const file = await findFile(db, userId, id);
    const record = await findRecord(db, userId, id);
    if (file && record?.deleted) await removeStoredFile(services, file);
  }

  const sweepAccount = ({ userId }) => removeRemains(services, userId);

  return createWorker(services, {
    handlers: {
      removeFile,
      sweepAccount,
      removeParts: ({ userId, subjectId: id }) =>
        removeParts(services, { userId, id }),
    },
    pollMs: MINUTE,
  });
}
