import { networkError } from "./ApiError.js";

/** Waits for `work`, but no longer than until `signal` aborts. */
export const unlessAborted = (work, signal) =>
  new Promise((resolve, reject) => {
    const abort = () => reject(networkError());
    if (signal.aborted) abort();
    signal.addEventListener("abort", abort);
    work
      .finally(() => signal.removeEventListener("abort", abort))
      .then(resolve, reject);
  });

/**
 * An abort signal that fires after `ms` without a call of `progressed`, so that a dead
 * transfer ends and a slow one does not. It also fires with the caller's own `signal`.
 */
export function createStallGuard(clock, ms, signal) {
  const controller = new AbortController();
  const abort = () => controller.abort();
  let cancel = null;
  let ended = false;

  function progressed() {
    cancel?.();
    if (!ended) cancel = clock.after(ms, abort);
  }
  progressed();
  signal?.addEventListener("abort", abort);

  return {
    signal: controller.signal,
    progressed,
    end() {
      ended = true;
      cancel();
      signal?.removeEventListener("abort", abort);
    },
  };
}
