// What has arrived of an unfinished upload: stretches of the file, each an object in storage and a
// row in `parts`. Parts of one checksum hold the same bytes wherever they overlap, so requests on
// any servers add them in any order, with no lock between them.
import { createHash } from "node:crypto";
import { createReadStream, createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";
import { withUserLock } from "../accounts/userLock.js";
import { scheduleJobs } from "../jobs/queue.js";
import { DAY } from "../time.js";

const PART_LIFE = 7 * DAY;
const SMALL_PART_BYTES = 4096;
const MOST_SMALL_PARTS = 100;

const folderOf = ({ userId, id }) => `${userId}/parts/${id}`;
const keyOf = (part) =>
  `${folderOf(part)}/${part.sha256.slice(0, 16)}-${part.start}-${part.size}`;

/** The parts that follow each other from the first byte, each with the `range` that it adds. */
async function unbrokenParts(db, { userId, id, sha256 }) {
  const parts = await db.select(
    `SELECT * FROM parts WHERE userId = $userId AND id = $id AND sha256 = $sha256
     ORDER BY start, size DESC`,
    { userId, id, sha256 },
  );
  const unbroken = [];
  let received = 0;
  for (const part of parts) {
    const { start, size } = part;
    if (start > received || start + size <= received) continue;
    unbroken.push({
      ...part,
      range: { start: received - start, end: size - 1 },
    });
    received = start + size;
  }
  return { unbroken, received };
}

/** How many bytes from the start of `upload`, which is `{ userId, id, sha256 }`, are kept. */
export const bytesInParts = async (db, upload) =>
  (await unbrokenParts(db, upload)).received;

/**
 * However small, a part costs a file, and a row that each later request reads. So once an upload
 * has many, only a larger one or its last is kept.
 */
export async function isWorthKeeping(db, upload, { from, to, start }) {
  const size = to - from;
  if (size >= SMALL_PART_BYTES || start + size === upload.size) return true;
  return (await countParts(db, upload)) < MOST_SMALL_PARTS;
}

/** Keeps the bytes of a local file from `from` up to `to`, which belong at `start` of the upload. */
export async function addPart(services, upload, { path, from, to, start }) {
  const { db, storage, scratch, now } = services;
  const { userId, id, sha256 } = upload;
  const part = { userId, id, sha256, start, size: to - from };

  // The job comes first, so that a kill leaves no object that nothing would remove.
  const dueAt = now() + PART_LIFE;
  const job = { kind: "removeParts", userId, subjectIds: [id], dueAt };
  await withUserLock(db, userId, (_user, transaction) =>
    scheduleJobs(db, job, transaction),
  );
  await scratch.withFile(async (copy) => {
    await pipeline(
      createReadStream(path, { start: from, end: to - 1 }),
      createWriteStream(copy, { mode: 0o600 }),
    );
    await storage.put(keyOf(part), { path: copy, size: part.size });
  });
  await withUserLock(db, userId, (_user, transaction) =>
    db.upsert("parts", Object.keys(part), [Object.values(part)], transaction),
  );
}

/** Writes the parts as one file, and gives `{ path, size, sha256 }`. It ends at a missing part. */
export async function joinParts({ db, storage }, upload, path) {
  const { unbroken } = await unbrokenParts(db, upload);
  const hash = createHash("sha256");
  const target = createWriteStream(path, { mode: 0o600 });
  await pipeline(async function* () {
    for (const part of unbroken) {
      const bytes = await storage.read(keyOf(part), part.range);
      if (!bytes) return;
      for await (const chunk of bytes) {
        hash.update(chunk);
        yield chunk;
      }
    }
  }, target);
  return { path, size: target.bytesWritten, sha256: hash.digest("hex") };
}

export async function countParts(db, { userId, id }) {
  const [{ count }] = await db.select(
    "SELECT COUNT(*) AS count FROM parts WHERE userId = $userId AND id = $id",
    { userId, id },
  );
  return Number(count);
}

/** The rows go first, so that none names a missing object. The job stays, for parts that come late. */
export async function removeParts({ db, storage }, { userId, id }) {
  await db.write((transaction) =>
    db.Part.destroy({ where: { userId, id }, transaction }),
  );
  await storage.removeFolder(folderOf({ userId, id }));
}
