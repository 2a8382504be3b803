import { createHash } from "node:crypto";
import { once } from "node:events";
import { Readable } from "node:stream";
import { finished } from "node:stream/promises";
import { notFound } from "../http/errors.js";
import { changeRecords } from "../sync/changeSet.js";

// A photo is checked whole before its first byte goes out, so that a bad one gets a clean refusal.
const HELD_BACK_BYTES = 1024 * 1024;

// What a failing disk says of one file, while it still gives the others.
const UNREADABLE = ["EIO", "EISDIR"];

export class BadFile extends Error {}

async function* storedChunks(storage, remoteKey, range) {
  try {
    const bytes = await storage.read(remoteKey, range);
    if (!bytes) throw new BadFile("missing");
    yield* bytes;
  } catch (error) {
    throw UNREADABLE.includes(error.code) ? new BadFile("unreadable") : error;
  }
}

/**
 * The chunks of a stored file, or of its `range`. It throws a BadFile, before the last of them, if
 * they are not the ones that were stored. Of a range, only the length can be checked.
 */
export async function* checkedChunks(storage, file, range) {
  const { remoteKey, size, sha256 } = file;
  const { start, end } = range ?? { start: 0, end: size - 1 };
  const expected = end - start + 1;

  const hash = expected === size && createHash("sha256");
  const held = [];
  let [read, passed] = [0, 0];
  for await (const chunk of storedChunks(storage, remoteKey, range)) {
    read += chunk.length;
    if (read > expected) throw new BadFile("too long");
    if (hash) hash.update(chunk);
    held.push(chunk);
    while (read - passed - held[0].length >= HELD_BACK_BYTES) {
      passed += held[0].length;
      yield held.shift();
    }
  }
  if (read < expected) throw new BadFile("cut short");
  if (hash && hash.digest("hex") !== sha256)
    throw new BadFile("wrong checksum");
  yield* held;
}

/** Reads a stored file to its end, and throws a BadFile if it is not what was stored. */
export const checkFile = (storage, file) =>
  finished(Readable.from(checkedChunks(storage, file)).resume());

export const isSound = (storage, file) =>
  checkFile(storage, file).then(
    () => true,
    (error) => (error instanceof BadFile ? false : Promise.reject(error)),
  );

/**
 * Tells the devices whether the server needs this file again: one that holds the file of a record
 * without a `remoteKey` sends it. Row and bytes stay, since the storage may only be out of reach.
 */
export const setFileLost = (services, file, lost) =>
  changeRecords(services, file.userId, async (changes) => {
    await changes.load("Media", [file.id]);
    const media = changes.get("Media", file.id);
    const remoteKey = lost ? null : file.remoteKey;
    if (media && !media.deleted && media.remoteKey !== remoteKey)
      changes.set("Media", { ...media, remoteKey });
  });

async function* reportedChunks(services, file, range) {
  try {
    yield* checkedChunks(services.storage, file, range);
  } catch (error) {
    if (!(error instanceof BadFile)) throw error;
    const { log } = services;
    const { remoteKey } = file;
    log.error({ remoteKey, reason: error.message }, "A stored file is lost");
    await setFileLost(services, file, true).catch((err) =>
      log.warn({ err }, "The devices could not be told of a lost file"),
    );
    throw notFound("The server has lost this file.");
  }
}

/** A stream of a stored file. A bad one is a 404, or if it is large, fails before its end. */
export async function readSound(services, file, range) {
  const stream = Readable.from(reportedChunks(services, file, range), {
    objectMode: false,
  });
  await once(stream, "readable");
  return stream;
}
