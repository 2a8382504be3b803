import { scheduleJobs } from "../jobs/queue.js";

const isRestoredNote = ({ stored, record }) =>
  stored?.deleted && !record.deleted && record.transcriptState === "pending";

/** Queues the notes again whose transcription was dropped when they were deleted. */
export function resumeRestoredNotes({ db, userId, now }, changed, transaction) {
  const subjectIds = changed
    .filter(isRestoredNote)
    .map(({ record }) => record.id);
  const jobs = { kind: "transcribe", userId, subjectIds, dueAt: now };
  return scheduleJobs(db, jobs, transaction);
}
