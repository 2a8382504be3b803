import assert from "node:assert/strict";
import { test } from "node:test";
import UPNG from "@pdf-lib/upng";
import {
  bmpOnWhite,
  decodePng,
  isTransparent,
} from "../../src/services/device/onWhite";

test("a PNG's transparent pixels are found and turn white", () => {
  const rgba = Uint8Array.of(255, 0, 0, 255, 0, 0, 0, 0);
  const png = UPNG.encodeLL([rgba.buffer], 2, 1, 3, 1, 8);
  const picture = decodePng(new Uint8Array(png));
  assert.equal(isTransparent(picture), true);
  assert.deepEqual(
    [...bmpOnWhite(picture).subarray(54)],
    [0, 0, 255, 255, 255, 255, 0, 0],
  );
});
