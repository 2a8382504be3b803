import { COMPOUND_PART_LENGTH, searchWordsOf } from "@acquisition-crm/core";
import MiniSearch from "minisearch";

// The library ranks every match. In shards, a common word stops at the newest texts, so a search
// costs the same however many older ones there are.
const SHARD_SIZE = 5000;

/** Finds texts by their words. Each text has a `key`. */
export function createWordIndex() {
  const vocabulary = new Set();
  const newShard = () =>
    new MiniSearch({
      idField: "key",
      fields: ["text"],
      tokenize: searchWordsOf,
      processTerm: (word) => vocabulary.add(word) && word,
      autoVacuum: false,
      // A query arrives as folded words.
      searchOptions: {
        tokenize: (word) => [word],
        processTerm: (word) => word,
      },
    });
  const shards = [newShard()];
  const shardWith = (key) => shards.find((shard) => shard.has(key));

  function compoundsWith(part) {
    if (part.length < COMPOUND_PART_LENGTH) return [];
    const compounds = [];
    vocabulary.forEach(
      (word) => word.includes(part, 1) && compounds.push(word),
    );
    return compounds;
  }

  return {
    /** Adds a text that is older than all others, unless a newer version is there. */
    append(key, text) {
      if (!text || shardWith(key)) return;
      if (shards.at(-1).documentCount >= SHARD_SIZE) shards.push(newShard());
      shards.at(-1).add({ key, text });
    },

    /** A text was written, changed or, with "", removed. */
    update(key, text) {
      shardWith(key)?.discard(key);
      if (text) shards[0].add({ key, text });
    },

    /** The keys of at most `limit` texts that have all these words. */
    find(words, limit) {
      const query = {
        combineWith: "AND",
        queries: words.map((word) => ({
          combineWith: "OR",
          queries: [{ queries: [word], prefix: true }, ...compoundsWith(word)],
        })),
      };
      const keys = [];
      for (const shard of shards) {
        const found = shard.search(query).slice(0, limit - keys.length);
        if (keys.push(...found.map(({ id }) => id)) === limit) break;
      }
      return keys;
    },
  };
}
