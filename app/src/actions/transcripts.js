import { systemClock } from "../services/clock";
import { currentWorkspace } from "../services/session";

// A short note takes seconds and a long one many minutes, so the polls thin out.
const FIRST_WAIT_MS = 1000;
const LONGEST_WAIT_MS = 10_000;
const SLOWDOWN = 1.15;
// A weak signal loses a call now and then, which says nothing about the transcript.
const FAILURES_TO_TELL = 3;

const isPassing = ({ status }) =>
  !(status >= 400 && status < 500) || status === 429;

/**
 * Polls an uploaded note's transcript until it is done or has failed; with `request`, it asks for
 * one first. `onReply` gets `{ state, text }`, and the state "unreachable" while the polls keep
 * failing. Returns a function that stops it.
 */
export const followTranscript =
  (mediaId, { request, onReply }) =>
  () => {
    const { client, sync } = currentWorkspace();
    let mustRequest = request;
    let failures = 0;
    let stopped = false;
    let cancelWait;

    async function ask(waitMs) {
      const call = mustRequest ? client.transcribe : client.transcript;
      const reply = await call(mediaId).catch((error) => ({
        state: isPassing(error) ? "unreachable" : "failed",
      }));
      const wasReached = reply.state !== "unreachable";
      const hasEnded = wasReached && reply.state !== "pending";
      // The server has written the new state into the Media record, and this stores it here.
      if (hasEnded || (wasReached && mustRequest)) sync.run();
      if (stopped) return;

      mustRequest &&= !wasReached;
      failures = wasReached ? 0 : failures + 1;
      if (wasReached || failures >= FAILURES_TO_TELL) onReply(reply);
      if (hasEnded) return;
      const nextWaitMs = Math.min(waitMs * SLOWDOWN, LONGEST_WAIT_MS);
      cancelWait = systemClock.after(waitMs, () => ask(nextWaitMs));
    }

    ask(FIRST_WAIT_MS);
    return () => {
      stopped = true;
      cancelWait?.();
    };
  };
