// An account's files: a row in `files`, the bytes in storage, and the server's fields of the record.
import { randomUUID } from "node:crypto";
import { ownerOf, placeholderMedia } from "#core";
import { AccountGone } from "../accounts/userLock.js";
import { ApiError, notFound } from "../http/errors.js";
import { changeRecords } from "../sync/changeSet.js";
import { readRecords } from "../sync/recordTable.js";
import { requestTranscript } from "../transcripts/transcripts.js";
import { identifyFile } from "./fileTypes.js";

export async function findFile(db, userId, id, transaction) {
  const [file] = await db.select(
    "SELECT * FROM files WHERE userId = $userId AND id = $id",
    { userId, id },
    transaction,
  );
  return file;
}

export async function findRecord(db, userId, id) {
  const query = { userId, entity: "Media", ids: [id] };
  const [record] = await readRecords(db, query);
  return record;
}

/** `{ file, record }` of an uploaded item that is not deleted, or a 404. */
export async function requireMedia(db, userId, id) {
  const file = await findFile(db, userId, id);
  const record = file && (await findRecord(db, userId, id));
  if (!record || record.deleted) throw notFound("No such file is stored.");
  return { file, record };
}

/** What `storeUpload` would give, if the file with this id and checksum is stored and not lost. */
export async function findSoundFile(db, { userId, id, sha256 }) {
  const stored = await findFile(db, userId, id);
  if (stored?.sha256 !== sha256) return null;
  const { remoteKey, transcriptState } = await findRecord(db, userId, id);
  return remoteKey ? { created: false, stored, transcriptState } : null;
}

export const thumbnailKeyOf = ({ remoteKey }) => `${remoteKey}.small.jpg`;

export async function removeStoredFile({ db, storage }, file) {
  const { userId, id, remoteKey } = file;
  await storage.remove(thumbnailKeyOf(file));
  await storage.remove(remoteKey);
  await db.write((transaction) =>
    db.File.destroy({ where: { userId, id }, transaction }),
  );
}

export const checksumMismatch = (message) =>
  new ApiError(422, "checksum_mismatch", message);

function checkAgainstDeclared(file, { size, sha256 }) {
  if (size !== undefined && size !== file.size)
    throw checksumMismatch(
      `${file.size} bytes arrived where ${size} were announced.`,
    );
  if (sha256 !== undefined && sha256 !== file.sha256)
    throw checksumMismatch(
      "The file arrived damaged: its SHA-256 does not match.",
    );
}

// The device that holds the file brings its record back with its next sync, or else drops both.
export const erased = () =>
  new ApiError(409, "erased", "This item has been erased.");

async function recordUpload(services, changes, file, owner) {
  const { db } = services;
  const { userId, id, kind, remoteKey } = file;
  const earlier = await findFile(db, userId, id, changes.transaction);
  await changes.load("Media", [id]);
  if (changes.get("Media", id)?.erased) throw erased();
  if (!earlier) {
    const columns = Object.keys(file);
    await db.upsert(
      "files",
      columns,
      [Object.values(file)],
      changes.transaction,
    );
    const record =
      changes.get("Media", id) ?? placeholderMedia({ id, kind, ...owner });
    changes.set("Media", { ...record, remoteKey, transcriptState: "none" });
    if (kind === "voice") await requestTranscript(services, changes, file);
  }
  const record = changes.get("Media", id);
  // A file that was lost is back.
  if (!record.remoteKey && earlier.remoteKey === remoteKey)
    changes.set("Media", { ...record, remoteKey });
  const { transcriptState } = record;
  return { created: !earlier, stored: earlier ?? file, transcriptState };
}

/**
 * Stores a received file, once for each id. The bytes go first, so a record never names a file that
 * is not there. A deleted item's file is taken like any other, which lets the phone's queue finish.
 */
export async function storeUpload(services, upload, received) {
  const { storage } = services;
  const { userId, id = randomUUID(), kind } = upload;
  checkAgainstDeclared(received, upload);
  const { extension, contentType } = await identifyFile(received, kind);

  // A repeat lands on the same key, and mends a lost file. Other bytes can never replace it.
  const { size, sha256 } = received;
  const remoteKey = `${userId}/${id}-${sha256.slice(0, 16)}.${extension}`;
  const file = { userId, id, remoteKey, kind, contentType, size, sha256 };
  await storage.put(remoteKey, { ...received, contentType });

  try {
    const { result } = await changeRecords(services, userId, (changes) =>
      recordUpload(services, changes, file, ownerOf(upload)),
    );
    if (result.stored.remoteKey !== remoteKey) await storage.remove(remoteKey);
    return result;
  } catch (error) {
    if (error instanceof AccountGone) await storage.removeFolder(userId);
    if (error.code === "erased") await storage.remove(remoteKey);
    throw error;
  }
}
