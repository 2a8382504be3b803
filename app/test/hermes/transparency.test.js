import assert from "node:assert/strict";
import { test } from "node:test";
import { toByteArray } from "base64-js";
import {
  bmpOnWhite,
  decodePng,
  isTransparent,
} from "../../src/services/device/onWhite";

const RED_AND_CLEAR =
  "iVBORw0KGgoAAAANSUhEUgAAAAIAAAABCAYAAAD0In+KAAAACXBIWXMAAAPoAAAD6AG1e1JrAAAAEUlEQVQImWP4z8Dwn4GBgQEADPwB/+PAZAgAAAAASUVORK5CYII=";

test("a PNG's transparent pixels are found and turn white", () => {
  const picture = decodePng(toByteArray(RED_AND_CLEAR));
  assert.equal(isTransparent(picture), true);
  assert.deepEqual(
    [...bmpOnWhite(picture).subarray(54)],
    [0, 0, 255, 255, 255, 255, 0, 0],
  );
});
