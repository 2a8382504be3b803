import { isCutShort, judgeJpeg, spelled } from "./cutShort.js";

// Limits in pixels, not in the long edge, so that a panorama or a long screenshot stays legible.
export const PHOTO = { pixels: 2560 * 1920, quality: 0.8 };
export const THUMBNAIL = { pixels: 400 * 300, quality: 0.7 };

// Browsers and phones draw nothing longer.
const LONGEST_EDGE = 16_000;

/** A picture's size within `pixels`, in its own shape and never enlarged. */
export function sizeWithin({ width, height }, pixels) {
  const scale = Math.min(
    1,
    Math.sqrt(pixels / (width * height)),
    LONGEST_EDGE / Math.max(width, height),
  );
  const scaled = (side) => Math.max(1, Math.round(side * scale));
  return { width: scaled(width), height: scaled(height) };
}

// Each by the text that its first bytes spell.
const TYPES = {
  "image/jpeg": /^\xff\xd8\xff/,
  "image/png": /^\x89PNG\r\n.{6}IHDR/s,
  "image/webp": /^RIFF.{4}WEBPVP8/s,
  "image/avif": /^.{4}ftypavi[fs]/s,
  "image/heic": /^.{4}ftyp(he[iv].|m[is]f1)/s,
  "image/gif": /^GIF8[79]a/,
  "image/bmp": /^BM.{4}\0{4}/s,
  "image/tiff": /^(II\*\0|MM\0\*)/,
};

/** The content type that a file's first 16 bytes show, or undefined for no picture. */
export function pictureTypeOf(bytes) {
  const start = spelled(bytes.subarray(0, 16));
  return Object.keys(TYPES).find((type) => TYPES[type].test(start));
}

/** "empty", "notPicture", "cutShort", or null for a `{ size, read }` that looks like a whole picture. */
export async function pictureFault(file) {
  if (file.size === 0) return "empty";
  const type = pictureTypeOf(await file.read(0, Math.min(16, file.size)));
  if (!type) return "notPicture";
  if (type !== "image/jpeg")
    return (await isCutShort(file, type)) ? "cutShort" : null;
  const faults = { whole: null, cut: "cutShort", unclear: "notPicture" };
  return faults[await judgeJpeg(file)];
}
