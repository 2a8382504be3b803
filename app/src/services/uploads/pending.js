import { MAX_UPLOAD_ATTEMPTS } from "@acquisition-crm/core";

/** The changes for an item of which the server has more than before. */
export const MOVED_FORWARD = {
  uploadState: "queued",
  attempts: 0,
  nextAttemptAt: null,
  errorCode: null,
  error: null,
};

/** The changes that make an item due at once, with all its attempts before it. */
export const FRESH_START = { ...MOVED_FORWARD, encodings: 0 };

export const CONFIRMED = {
  uploadState: "uploaded",
  errorCode: null,
  error: null,
};

/** The changes for an item that no further try can help. It keeps its file and waits for "Retry". */
export const refusal = (error) => ({
  uploadState: "failed",
  nextAttemptAt: null,
  errorCode: "refused",
  error,
});

/** The items that the server has not confirmed, oldest first: their rows, held in memory. */
export function createPending({ table, events }) {
  const items = new Map();
  /** Deleted items. They are out of the queue, and take their place again if they are restored. */
  const setAside = new Set();

  const get = (id) => (setAside.has(id) ? undefined : items.get(id));

  function show(id, changes) {
    if (!items.has(id)) return;
    items.set(id, { ...items.get(id), ...changes });
    if (get(id)) events.emit("changed", get(id));
  }

  return {
    get,
    /** Also true for an item that is set aside. */
    has: (id) => items.has(id),
    list: () => [...items.values()].filter(({ id }) => !setAside.has(id)),

    add(row) {
      if (items.has(row.id)) return;
      items.set(row.id, row);
      events.emit("changed", row);
    },

    /** Gives whether the item has come back. */
    setWanted(id, isWanted) {
      if (!items.has(id) || isWanted === !setAside.has(id)) return false;
      if (isWanted) {
        setAside.delete(id);
        show(id, {});
      } else {
        setAside.add(id);
        events.emit("dropped", id);
      }
      return isWanted;
    },

    /** `event` is "uploaded" or "dropped". */
    remove(id, event) {
      setAside.delete(id);
      if (items.delete(id)) events.emit(event, id);
    },

    /** For what a restart must forget. */
    show,

    /** Ends the "uploading" of a try that is over. */
    rest(id) {
      const { uploadState, attempts } = items.get(id) ?? {};
      if (uploadState !== "uploading") return;
      const isSpent = attempts >= MAX_UPLOAD_ATTEMPTS;
      show(id, { uploadState: isSpent ? "failed" : "queued" });
    },

    /** For what must be on disk before anything relies on it. */
    async commit(id, changes) {
      await table.update(id, changes);
      show(id, changes);
    },

    /** For counts and errors. They show even on a full disk; losing them costs one more try. */
    async note(id, changes) {
      show(id, changes);
      await table.update(id, changes).catch(() => {});
    },
  };
}
