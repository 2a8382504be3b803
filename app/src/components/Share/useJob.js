import { useEffect, useRef, useState } from "react";

// Long enough for a state to be painted before work that holds the thread.
const PAINT_MS = 50;

const painted = () => new Promise((resolve) => setTimeout(resolve, PAINT_MS));

/**
 * One long task at a time. `run(work)` calls `work({ signal, onProgress })`, and `running` is
 * `{ progress }` until that ends, is cancelled, or the screen closes.
 */
export function useJob() {
  const [running, setRunning] = useState(null);
  const current = useRef(null);
  useEffect(() => () => current.current?.abort(), []);

  function cancel() {
    current.current?.abort();
    current.current = null;
    setRunning(null);
  }

  async function run(work) {
    if (current.current) return undefined;
    const { signal } = (current.current = new AbortController());
    function onProgress(progress) {
      if (!signal.aborted) setRunning({ progress });
      return painted();
    }
    try {
      await onProgress(undefined);
      return await work({ signal, onProgress });
    } finally {
      if (!signal.aborted) cancel();
    }
  }

  return { running, run, cancel };
}
