import assert from "node:assert/strict";
import { test } from "node:test";
import { PHOTO, extensionOf, pictureFault, sizeWithin } from "../src/index.js";

test("a picture is limited in its pixels, keeps its shape, and is never enlarged", () => {
  for (const [given, kept] of [
    [
      [4032, 3024],
      [2560, 1920],
    ],
    [
      [1080, 12_000],
      [665, 7390],
    ],
    [
      [640, 480],
      [640, 480],
    ],
    [
      [60_000, 1],
      [16_000, 1],
    ],
  ]) {
    const { width, height } = sizeWithin(
      { width: given[0], height: given[1] },
      PHOTO.pixels,
    );
    assert.deepEqual([width, height], kept);
  }
});

test("a JPEG is whole only with its last byte", async () => {
  const tables = [0xff, 0xdb, 0, 67, ...Array(65).fill(1)];
  const scan = [0xff, 0xda, 0, 2, 1, 2, 3];
  const jpeg = Uint8Array.from([
    0xff,
    0xd8,
    0xff,
    ...tables,
    ...scan,
    0xff,
    0xd9,
  ]);
  const faultUpTo = (size) =>
    pictureFault({
      size,
      read: async (at, length) =>
        jpeg.subarray(at, Math.min(size, at + length)),
    });

  assert.equal(await faultUpTo(jpeg.length), null);
  assert.equal(await faultUpTo(jpeg.length - 1), "cutShort");
  for (let size = 0; size < jpeg.length; size += 1)
    assert.ok(await faultUpTo(size));
});

test("a name's extension is read in any case, and may be missing", () => {
  assert.deepEqual(
    ["Exposé.PDF", "a.b.xlsx", "Haus Nr. 12", "plan", null].map(extensionOf),
    ["pdf", "xlsx", "", "", ""],
  );
});
