/** A list of things with a `close`. `keep` adds one, and `close` closes them once, the last first. */
export function createClosers() {
  const parts = [];
  let closed;
  return {
    keep(part) {
      parts.unshift(part);
      return part;
    },
    close: () =>
      (closed ??= (async () => {
        for (const part of parts) await part.close();
      })()),
  };
}

/** Runs `work(keep)`, then closes all that it kept. */
export async function withClosing(work) {
  const { keep, close } = createClosers();
  try {
    return await work(keep);
  } finally {
    await close();
  }
}
