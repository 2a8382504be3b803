import { COVER } from "./pdf/firstPage.js";

// Mail servers take 10 MB, and an attachment grows by a third on its way.
const PHOTO_BYTES = 6_000_000;
const COVER_BYTES = 500_000;

const PHOTO_SIZES = [
  { pixels: 800 * 600, quality: 0.6 },
  { pixels: 560 * 420, quality: 0.5 },
  { pixels: 320 * 240, quality: 0.4 },
];
const COVER_SIZES = [{ pixels: 1400 * 1050, quality: 0.6 }, ...PHOTO_SIZES];

/**
 * `{ pictures, missing }`: JPEG bytes by photo id, and how many photos could not be had. Each gets
 * the largest size that fits its share of the file. `encode(id, sizes)` gives a JPEG for each size.
 */
export async function gatherPhotos(
  ids,
  { hasCover, encode, onProgress, signal },
) {
  const pictures = {};
  let missing = 0;
  let room = PHOTO_BYTES;

  async function fitting(id, sizes, bytes) {
    const jpegs = await encode(id, sizes).catch(() => null);
    return (
      jpegs && (jpegs.find(({ length }) => length <= bytes) ?? jpegs.at(-1))
    );
  }

  for (const [index, id] of ids.entries()) {
    if (signal?.aborted) break;
    onProgress?.({ done: index, total: ids.length });
    const photo = await fitting(id, PHOTO_SIZES, room / (ids.length - index));
    if (!photo) {
      missing += 1;
      continue;
    }
    pictures[id] = photo;
    room -= photo.length;
    if (hasCover)
      pictures[COVER] ??=
        (await fitting(id, COVER_SIZES, COVER_BYTES)) ?? photo;
  }
  // Awaited, so that a screen can show it before the layout takes the thread.
  await onProgress?.({ done: ids.length, total: ids.length });
  return { pictures, missing };
}
