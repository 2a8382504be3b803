// Finds files whose own structure promises more than they hold, without decoding them. In doubt a
// file passes: AAC, WebM, Ogg, MP3 and WAV play up to the cut, and that much is worth keeping.
// A `file` is `{ size, read(position, length) }`, whose `read` resolves to bytes.
import { adtsFrameAt } from "../adts.js";

// Far more parts than a real file has. It bounds the work on a contrived one.
const MOST_PARTS = 20_000;
const WINDOW = 64 * 1024;

const JPEG = { tables: 0xffdb, scan: 0xffda, end: [0xff, 0xd9] };
const PNG_END = [0x49, 0x45, 0x4e, 0x44];

const numberIn = (bytes, start, end) =>
  bytes.subarray(start, end).reduce((value, byte) => value * 256 + byte, 0);

/** The text that these bytes spell, one character each. */
export const spelled = (bytes) => String.fromCharCode(...bytes);

// Backwards, since an end marker is nearly always last.
async function holdsBetween(file, start, stop, marker) {
  for (let end = stop; end > start; end -= WINDOW - marker.length) {
    const from = Math.max(start, end - WINDOW);
    const bytes = await file.read(from, end - from);
    for (let at = bytes.length - marker.length; at >= 0; at--) {
      if (bytes[at] !== marker[0]) continue;
      if (marker.every((byte, index) => bytes[at + index] === byte))
        return true;
    }
  }
  return false;
}

/** "whole", "cut", or "unclear" for a file that is not built like a JPEG. */
export async function judgeJpeg(file) {
  let sawTables = false;
  for (let at = 2, part = 0; part < MOST_PARTS; part++) {
    if (at + 4 > file.size) return sawTables ? "cut" : "unclear";
    const header = await file.read(at, 4);
    if (header[0] !== 0xff) return "unclear";
    const marker = numberIn(header, 0, 2);
    const length = numberIn(header, 2, 4);
    if (marker === JPEG.scan) {
      if (!sawTables) return "unclear";
      const ends = await holdsBetween(file, at, file.size, JPEG.end);
      return ends ? "whole" : "cut";
    }
    sawTables ||= marker === JPEG.tables;
    // A marker may be padded with 0xff.
    at += header[1] === 0xff ? 1 : 2 + length;
  }
  return "unclear";
}

const jpegIsCut = async (file) => (await judgeJpeg(file)) === "cut";

const pngIsCut = async (file) =>
  !(await holdsBetween(file, 0, file.size - 4, PNG_END));

const webpIsCut = async (file) =>
  numberIn(Uint8Array.from(await file.read(4, 4)).reverse()) + 8 > file.size;

async function boxesAreCut({ read, size }) {
  for (let at = 0, part = 0; at + 16 <= size && part < MOST_PARTS; part++) {
    const header = await read(at, 16);
    const short = numberIn(header, 0, 4);
    const length = short === 1 ? numberIn(header, 8, 16) : short;
    if (length < 8) return false;
    at += length;
    if (at > size)
      return ["mdat", "moov", "meta"].includes(spelled(header.subarray(4, 8)));
  }
  return false;
}

const firstFrameIsCut = async ({ read, size }) =>
  size < 7 || adtsFrameAt(await read(0, 7), 0)?.length > size;

const CHECKS = {
  "image/jpeg": jpegIsCut,
  "image/png": pngIsCut,
  "image/webp": webpIsCut,
  "image/heic": boxesAreCut,
  "image/avif": boxesAreCut,
  "audio/mp4": boxesAreCut,
  "audio/aac": firstFrameIsCut,
};

export const isCutShort = async (file, contentType) =>
  (await CHECKS[contentType]?.(file)) ?? false;
