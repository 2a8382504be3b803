// Names within an account's media folder. They are part of the stored format, and relative because
// iOS moves the folder on an update. iOS also opens a picture or a recording by its extension.
import { ownerFieldOf, ownerIdOf } from "@acquisition-crm/core";

const EXTENSIONS = { photo: "jpg", voice: "aac", document: "bin" };
const ID = "[0-9a-f-]{36}";
const ANY_FILE = new RegExp(`^${ID}/(${ID})`);
// The owner's field is left out for a viewing.
const CAPTURE = new RegExp(
  `^(${ID})/(${ID})_(\\d+)_(\\w*)_(\\d*)(?:-(\\w+))?\\.(\\w+)$`,
);

export const THUMBNAIL_ENDING = ".small.jpg";

const stemOf = (media) => `${ownerIdOf(media)}/${media.id}`;

/** The file as it was captured. Its name holds its record, so a kill cannot part the two. */
export function captureName(media) {
  const { kind, capturedAt, questionKey, durationMs, viewingId } = media;
  const facts = [Date.parse(capturedAt), questionKey, durationMs].join("_");
  const owner = viewingId ? "" : `-${ownerFieldOf(media)}`;
  return `${stemOf(media)}_${facts}${owner}.${EXTENSIONS[kind]}`;
}

/** The record in a capture's name, or null for any other file. */
export function readCaptureName(name) {
  const match = CAPTURE.exec(name);
  if (!match) return null;
  const [, ownerId, id, time, questionKey, durationMs] = match;
  const [ownerField = "viewingId", extension] = match.slice(6);
  return {
    id,
    [ownerField]: ownerId,
    kind:
      Object.keys(EXTENSIONS).find((kind) => EXTENSIONS[kind] === extension) ??
      "voice",
    capturedAt: new Date(Number(time)).toISOString(),
    questionKey: questionKey || null,
    durationMs: durationMs ? Number(durationMs) : null,
  };
}

/** Holds a document's own name, which is too free for a file's, until its record is written. */
export const labelName = (media) => `${stemOf(media)}.name`;

/** The bytes that the server has or will get: a prepared photo, or a download. */
export function fullName(media) {
  const extension = /\.(\w+)$/.exec(media.remoteKey)?.[1];
  return `${stemOf(media)}.${extension ?? EXTENSIONS[media.kind]}`;
}

export const thumbnailName = (media) => stemOf(media) + THUMBNAIL_ENDING;

export const isLabel = (name) => name.endsWith(".name");

export const mediaIdIn = (name) => ANY_FILE.exec(name)?.[1];
