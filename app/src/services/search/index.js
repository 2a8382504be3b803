// The one search's texts. SQLite's full-text index is missing from the browser's build, so the
// index is kept in memory. It is filled from the newest text back, as far as searches need it.
import {
  SEARCHED_ENTITIES,
  recordKey,
  searchedTextOf,
} from "@acquisition-crm/core";
import { selectPage } from "./pages.js";
import { withPlaces } from "./places.js";
import { createWordIndex } from "./wordIndex.js";

// With more changes than this, as in a first sync, it is quicker to start afresh.
const MOST_CHANGES = 2000;

const freshState = () => ({
  index: createWordIndex(),
  changed: new Map(),
  readDownTo: Number.MAX_SAFE_INTEGER,
});

export function createSearch({ database, records }) {
  let state = null;

  // Only noted, so that typing a comment costs nothing here.
  records.events.on("stored", (changes) => {
    if (!state) return;
    for (const { entity, record } of changes) {
      if (!SEARCHED_ENTITIES.includes(entity)) continue;
      const text = searchedTextOf(entity, record);
      state.changed.set(recordKey(entity, record.id), text);
    }
    if (state.changed.size > MOST_CHANGES) state = null;
  });

  const indexNextPage = (filling) =>
    database.read(async (sql) => {
      const page = await selectPage(sql, filling.readDownTo);
      for (const { entity, record } of page)
        filling.index.append(
          recordKey(entity, record.id),
          searchedTextOf(entity, record),
        );
      filling.readDownTo = page.at(-1)?.position ?? 0;
    });

  function look(words, limit) {
    const { index, changed } = (state ??= freshState());
    changed.forEach((text, key) => index.update(key, text));
    changed.clear();
    return index.find(words, limit);
  }

  return {
    /**
     * Finds up to `limit` texts that have all `words`. `onFound({ hits, complete })` is called
     * with what there is so far, until it is complete or `signal` aborts.
     */
    async find({ words, limit, signal }, onFound) {
      for (let pages = 1; !signal?.aborted; pages *= 2) {
        const keys = look(words, limit);
        const filling = state;
        const complete = keys.length === limit || filling.readDownTo === 0;
        const hits = await database.read((sql) => withPlaces(sql, keys));
        if (signal?.aborted) return;
        onFound({ hits, complete });
        if (complete) return;

        for (let page = 0; page < pages; page += 1) {
          if (signal?.aborted || filling.readDownTo === 0) break;
          await indexNextPage(filling);
        }
      }
    },
  };
}
