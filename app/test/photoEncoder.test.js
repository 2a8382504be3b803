import sharp from "sharp";
import { encodeJpegs } from "../src/services/device/photoEncoder";
import { caches, putInCache, readBytes, urisUnder } from "./support/phone/disk";
import { unreleased } from "./support/phone/imageManipulator";

const SIZES = [
  { pixels: 301 * 200, quality: 0.9 },
  { pixels: 150 * 100, quality: 0.9 },
];

/** Red in its top left quarter. */
const plan = (background) =>
  sharp(
    Buffer.from(`<svg xmlns="http://www.w3.org/2000/svg" width="602" height="400">
      <path d="M0 0h602v400H0z" fill="${background}"/><path d="M0 0h301v200H0z" fill="red"/></svg>`),
  )
    .png()
    .toBuffer();

async function cornersOf(uri) {
  const { data, info } = await sharp(readBytes(uri))
    .raw()
    .toBuffer({ resolveWithObject: true });
  const colourAt = (pixel) =>
    [...data.subarray(pixel * 3, pixel * 3 + 3)].map((c) =>
      Math.round(c / 255),
    );
  return [0, info.width - 1, info.width * (info.height - 1)].map(colourAt);
}

test.each([
  ["transparent", "none", [1, 1, 1]],
  ["black", "black", [0, 0, 0]],
])("a %s PNG keeps its drawing readable", async (_, background, ground) => {
  const source = putInCache(await plan(background), "png");
  const uris = await encodeJpegs(source, SIZES);

  expect(uris).toHaveLength(2);
  for (const uri of uris)
    expect(await cornersOf(uri)).toEqual([[1, 0, 0], ground, ground]);
  expect(urisUnder(caches())).toEqual([source, ...uris]);
  expect(unreleased.size).toBe(0);
});
