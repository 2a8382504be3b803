import "../../../core/test/activities.test.js";
import "../../../core/test/offerLadder.test.js";
import "../../../core/test/searchWords.test.js";
import assert from "node:assert/strict";
import { test } from "node:test";
import { searchWordsOf } from "../../../core/src/index.js";
import { createWordIndex } from "../../src/services/search/wordIndex.js";

test("the word index finds, changes and drops a text", () => {
  const index = createWordIndex();
  const find = (query) => index.find(searchWordsOf(query), 5);
  index.append("a", "Müller meldet einen Wasserschaden");
  index.append("b", "Müller verkauft");
  assert.deepEqual(find("mueller schaden"), ["a"]);
  index.update("a", "");
  assert.deepEqual(find("mul"), ["b"]);
});
