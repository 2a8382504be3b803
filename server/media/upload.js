// One request of an upload. With an `offset`, its file is a stretch of the whole, and whatever
// arrives of it is kept, even if the connection breaks.
import { setTimeout as sleep } from "node:timers/promises";
import pLimit from "p-limit";
import { parse } from "../http/errors.js";
import {
  checksumMismatch,
  erased,
  findRecord,
  findSoundFile,
  storeUpload,
} from "./library.js";
import {
  addPart,
  bytesInParts,
  countParts,
  isWorthKeeping,
  joinParts,
  removeParts,
} from "./parts.js";
import { receiveUpload } from "./receiveUpload.js";
import { uploadSchema } from "./uploadFields.js";

// Together long enough for a server to keep what came of a request that has just broken.
const SETTLING_WAITS_MS = [25, 50, 100, 200, 400, 700, 1000];

/** Turns the file at `path` into parts as it grows. */
function createKeeper(services, userId, path) {
  const inTurn = pLimit(1);
  let kept = 0;

  const keepUpTo = (fields, to) =>
    inTurn(async () => {
      if (to <= kept || fields.offset + to > fields.size) return;
      const stretch = { path, from: kept, to, start: fields.offset + kept };
      const upload = { ...fields, userId };
      if (!(await isWorthKeeping(services.db, upload, stretch))) return;
      await services.room.forCopy(to - kept, () =>
        addPart(services, upload, stretch),
      );
      kept = to;
    });

  return {
    keepUpTo,
    settled: () => inTurn(() => {}),

    /** A failure here only means that these bytes are sent again. */
    async keepUnfinished(form, to) {
      const fields = uploadSchema.safeParse(form).data;
      if (fields?.offset === undefined) return;
      await keepUpTo(fields, to).catch((err) =>
        services.log.warn({ err }, "A part of an upload was not kept"),
      );
    },
  };
}

async function storeJoined(services, upload) {
  try {
    return await services.scratch.withFile(async (path) =>
      storeUpload(services, upload, await joinParts(services, upload, path)),
    );
  } catch (error) {
    // These bytes will never do. After any other failure they still may.
    if (error.status === 415 || error.status === 422)
      await removeParts(services, upload);
    throw error;
  }
}

async function takeFile(services, upload, file, keeper) {
  const { db } = services;
  const { offset, size } = upload;
  if (offset === undefined || (offset === 0 && file.size >= size))
    return storeUpload(services, upload, file);
  if (offset + file.size > size)
    throw checksumMismatch(`The file has more than ${size} bytes.`);

  const stored = await findSoundFile(db, upload);
  if (stored) return stored;
  await keeper.keepUpTo(upload, file.size);
  const received = await bytesInParts(db, upload);
  if (received < size) return { received };
  // Its parts stay, and each empty piece would have them joined in vain.
  if ((await findRecord(db, upload.userId, upload.id))?.erased) throw erased();
  return services.room.forCopy(size, () => storeJoined(services, upload));
}

/** Gives `{ created, stored, transcriptState }`, or `{ received }` while more of the file is due. */
export const takeUpload = (services, request, response, checkRoom) =>
  services.scratch.withFile(async (path) => {
    const userId = request.user.id;
    const keeper = createKeeper(services, userId, path);
    const { fields, file } = await receiveUpload(request, response, {
      path,
      keep: keeper.keepUnfinished,
      checkRoom,
    }).finally(keeper.settled);

    const upload = { ...parse(uploadSchema, fields), userId };
    const outcome = await takeFile(services, upload, file, keeper);
    const { stored } = outcome;
    if (stored && (await countParts(services.db, stored)) > 0)
      await removeParts(services, stored);
    return outcome;
  });

/**
 * Where an upload goes on. A device whose connection has just broken names the count that it
 * knows as `beyond`, and the answer waits a moment for a higher one.
 */
export async function bytesReceived({ db }, upload, isAwaited) {
  const { size, beyond = -1 } = upload;
  for (let round = 0; ; round += 1) {
    const inParts = await bytesInParts(db, upload);
    if (await findSoundFile(db, upload)) return size;
    if (inParts > beyond || round === SETTLING_WAITS_MS.length) return inParts;
    await sleep(SETTLING_WAITS_MS[round]);
    if (!isAwaited()) return inParts;
  }
}
