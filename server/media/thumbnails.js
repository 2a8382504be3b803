// A photo's thumbnail is made at its first request, and kept beside it. No backup holds one.
import fs from "node:fs/promises";
import { buffer } from "node:stream/consumers";
import pLimit from "p-limit";
import { THUMBNAIL, sizeWithin } from "#core";
import { ApiError } from "../http/errors.js";
import { thumbnailKeyOf } from "./library.js";
import { readSound } from "./soundBytes.js";

// A PNG of a few kilobytes can claim gigapixels.
const MOST_PIXELS = 50e6;
// Most pictures are read some rows at a time, but a progressive one is held whole.
const MOST_WIDTH = 20_000;
const MOST_PROGRESSIVE_PIXELS = 13e6;
const MOST_BYTES = 25 * 1024 ** 2;
const AT_A_TIME = 2;

const noThumbnail = () =>
  new ApiError(415, "no_thumbnail", "The server cannot read this picture.");

const isTooCostly = ({ width, height, isProgressive }) =>
  width > MOST_WIDTH ||
  (isProgressive && width * height > MOST_PROGRESSIVE_PIXELS);

// It takes 25 MB, which a server that is asked for no thumbnail can do without.
async function loadSharp() {
  const { default: sharp } = await import("sharp");
  // Its cache would hold decoded pictures.
  sharp.cache(false);
  return sharp;
}

async function shrink(sharp, photo) {
  const picture = sharp(photo, {
    limitInputPixels: MOST_PIXELS,
    failOn: "none",
  });
  const { autoOrient: upright, ...stored } = await picture.metadata();
  if (isTooCostly(stored)) throw noThumbnail();
  return picture
    .autoOrient()
    .resize({ ...sizeWithin(upright, THUMBNAIL.pixels), fit: "fill" })
    .flatten({ background: "white" })
    .jpeg({ quality: THUMBNAIL.quality * 100, mozjpeg: true })
    .toBuffer();
}

/** Gives `thumbnailOf(file)`, which resolves to a JPEG's bytes. */
export function createThumbnails(services) {
  const { storage, scratch, room, log } = services;
  const inTurn = pLimit(AT_A_TIME);

  const keep = (file, jpeg) =>
    scratch.withFile(async (path) => {
      await fs.writeFile(path, jpeg, { mode: 0o600 });
      const made = { path, size: jpeg.length, contentType: "image/jpeg" };
      await storage.put(thumbnailKeyOf(file), made);
    });

  // In memory, so that it works on a full disk too.
  async function make(file) {
    const photo = await buffer(await readSound(services, file));
    return shrink(await loadSharp(), photo).catch(() =>
      Promise.reject(noThumbnail()),
    );
  }

  return async function thumbnailOf(file) {
    if (file.kind !== "photo" || file.size > MOST_BYTES) throw noThumbnail();
    const kept = await storage.read(thumbnailKeyOf(file));
    if (kept) return buffer(kept);

    const jpeg = await inTurn(() => make(file));
    if (room.hasSpare())
      await keep(file, jpeg).catch((err) =>
        log.warn({ err }, "A thumbnail was not kept"),
      );
    return jpeg;
  };
}
