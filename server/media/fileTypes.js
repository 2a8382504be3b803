import fs from "node:fs/promises";
import { fileTypeFromFile } from "file-type";
import { isCutShort } from "#core";
import { ApiError } from "../http/errors.js";

// By the extension that file-type finds. It cannot tell sound-only MP4 or WebM from video.
const ACCEPTED = {
  photo: {
    refusal: "A photo must be a JPEG, PNG, WebP or HEIC picture.",
    types: {
      jpg: "image/jpeg",
      png: "image/png",
      webp: "image/webp",
      heic: "image/heic",
    },
  },
  voice: {
    refusal:
      "A voice note must be an M4A, AAC, WebM, Ogg, MP3 or WAV recording.",
    types: {
      aac: "audio/aac",
      m4a: "audio/mp4",
      mp4: "audio/mp4",
      webm: "audio/webm",
      ogg: "audio/ogg",
      oga: "audio/ogg",
      opus: "audio/ogg",
      mp3: "audio/mpeg",
      wav: "audio/wav",
    },
  },
};

// Whatever a document holds, it is never given a type that a browser would run or show.
const DOCUMENT = { extension: "bin", contentType: "application/octet-stream" };

export const MEDIA_KINDS = [...Object.keys(ACCEPTED), "document"];

async function lacksItsEnd({ path, size }, contentType) {
  const handle = await fs.open(path);
  const read = async (position, length) =>
    (await handle.read(Buffer.alloc(length), 0, length, position)).buffer;
  try {
    return await isCutShort({ size, read }, contentType);
  } finally {
    await handle.close();
  }
}

const unsupported = (message) =>
  new ApiError(415, "unsupported_media", message);

/** `{ extension, contentType }` from a file's bytes, or a 415 that says what is wrong with it. */
export async function identifyFile(file, kind) {
  if (file.size === 0) throw unsupported("The file is empty.");
  if (kind === "document") return DOCUMENT;

  // The reader throws on some damaged headers.
  const found = await fileTypeFromFile(file.path).catch((error) => {
    if (error.syscall) throw error;
  });
  const { types, refusal } = ACCEPTED[kind];
  const contentType = types[found?.ext];
  if (!contentType) throw unsupported(refusal);
  if (await lacksItsEnd(file, contentType))
    throw unsupported("The file is cut short: its end is missing.");
  return { extension: found.ext, contentType };
}
