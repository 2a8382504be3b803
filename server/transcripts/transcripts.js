import { finishJob, scheduleJobs } from "../jobs/queue.js";
import { changeRecords } from "../sync/changeSet.js";

/** Makes a loaded voice note pending and queues it, in the caller's transaction. */
export async function requestTranscript(services, changes, { userId, id }) {
  const { db, now, transcription } = services;
  const { transaction } = changes;
  changes.set("Media", {
    ...changes.get("Media", id),
    transcript: null,
    transcriptState: "pending",
  });
  await scheduleJobs(
    db,
    { kind: "transcribe", userId, subjectIds: [id], dueAt: now() },
    transaction,
  );
  transaction.afterCommit(() => transcription.wake());
}

/** Queues a note again unless it is done or waiting. Gives its record. */
export async function retryTranscript(services, file) {
  const { result } = await changeRecords(
    services,
    file.userId,
    async (changes) => {
      await changes.load("Media", [file.id]);
      const { transcriptState } = changes.get("Media", file.id);
      if (transcriptState !== "done" && transcriptState !== "pending")
        await requestTranscript(services, changes, file);
      return changes.get("Media", file.id);
    },
  );
  return result;
}

/** Writes the text, or null for a failure, unless another server has taken the job over. */
export const saveTranscript = (services, job, transcript) =>
  changeRecords(services, job.userId, async (changes) => {
    if (!(await finishJob(services.db, job, changes.transaction))) return;
    await changes.load("Media", [job.subjectId]);
    const media = changes.get("Media", job.subjectId);
    if (media.deleted) return;
    changes.set("Media", {
      ...media,
      transcript,
      transcriptState: transcript === null ? "failed" : "done",
    });
  });
