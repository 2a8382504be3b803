import { pipeline } from "node:stream/promises";
import { LIMITS } from "#core";
import { ApiError, parse } from "../http/errors.js";
import { requireMedia } from "./library.js";
import { readSound } from "./soundBytes.js";
import { createThumbnails } from "./thumbnails.js";
import { bytesReceived, takeUpload } from "./upload.js";
import { progressSchema } from "./uploadFields.js";

// A user's file is never a page of ours, whatever it holds.
const AS_A_FILE = {
  "Content-Disposition": "attachment",
  "Content-Security-Policy": "default-src 'none'; sandbox",
  "Cache-Control": "no-store, no-transform",
};

const HUNG_UP = ["ERR_STREAM_PREMATURE_CLOSE", "ERR_STREAM_UNABLE_TO_PIPE"];

/** The one range that the client asks for. Any other form gets the whole file. */
function rangeOf(request, response, size) {
  const ranges = request.range(size, { combine: true });
  if (ranges === -1) {
    response.set("Content-Range", `bytes */${size}`);
    throw new ApiError(416, "bad_range", `The file has ${size} bytes.`);
  }
  return ranges?.type === "bytes" && ranges.length === 1
    ? ranges[0]
    : undefined;
}

export function mediaRoutes(router, services) {
  const { db, room, sessions, limits } = services;
  const thumbnailOf = createThumbnails(services);
  const fileIn = async ({ user, params }) =>
    (await requireMedia(db, user.id, params.id)).file;

  router.post(
    "/media",
    sessions.signedIn,
    limits.uploads,
    async (request, response) => {
      const announced = Number(request.get("Content-Length") ?? Infinity);
      const { received, created, stored, transcriptState } =
        await room.forUpload(
          request.user.id,
          Math.min(announced, LIMITS.fileBytes),
          (checkRoom) => takeUpload(services, request, response, checkRoom),
        );
      if (!stored) return response.status(202).json({ received });
      const { id, remoteKey, size, sha256 } = stored;
      response
        .status(created ? 201 : 200)
        .json({ id, remoteKey, size, sha256, transcriptState });
    },
  );

  router.get(
    "/media/:id/upload",
    sessions.signedIn,
    limits.downloads,
    async (request, response) => {
      const userId = request.user.id;
      const upload = {
        ...parse(progressSchema, { ...request.query, ...request.params }),
        userId,
      };
      const isAwaited = () => !response.destroyed;
      const received = await bytesReceived(services, upload, isAwaited);
      // A full server says so here, before the device sends the rest in vain.
      if (received < upload.size)
        await room.forUpload(userId, upload.size - received, () => {});
      response.json({ received });
    },
  );

  router.get(
    "/media/:id/thumbnail",
    sessions.signedIn,
    limits.downloads,
    async (request, response) => {
      const jpeg = await thumbnailOf(await fileIn(request));
      response.set(AS_A_FILE).type("image/jpeg").send(jpeg);
    },
  );

  router.get(
    "/media/:id/file",
    sessions.signedIn,
    limits.downloads,
    async (request, response) => {
      const file = await fileIn(request);
      const { contentType, size } = file;
      const range = rangeOf(request, response, size);
      const bytes = await readSound(services, file, range);

      const { start, end } = range ?? { start: 0, end: size - 1 };
      response.status(range ? 206 : 200).set({
        ...AS_A_FILE,
        "Content-Type": contentType,
        "Content-Length": end - start + 1,
        "Accept-Ranges": "bytes",
      });
      if (range) response.set("Content-Range", `bytes ${start}-${end}/${size}`);
      await pipeline(bytes, response).catch((error) => {
        bytes.destroy();
        // Players hang up as soon as they have enough.
        if (!HUNG_UP.includes(error.code)) throw error;
      });
    },
  );
}
