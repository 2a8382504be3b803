import { z } from "zod";
import { FORMAT, LIMITS, TERMS } from "#core";
import { parse, tooLarge } from "../http/errors.js";
import { jsonBody } from "../http/jsonBody.js";
import { checkMark, clockOf } from "./marks.js";
import { pull } from "./pull.js";
import { push } from "./push.js";

const time = z.iso
  .datetime({ offset: true, error: "Must be an ISO time" })
  .transform((text) => Date.parse(text));

const pushSchema = z.object({
  ops: z.custom(Array.isArray, "Must be a list of ops"),
  since: time.optional(),
});

const blankOr = (schema, fallback) =>
  z.preprocess((value) => value || undefined, schema.default(fallback));

const pullSchema = z.object({
  since: blankOr(time, 0),
  limit: blankOr(
    z
      .string("Must be given once")
      .regex(/^[1-9]\d*$/, "Must be a whole number from 1")
      .transform((limit) => Math.min(Number(limit), LIMITS.pullRecords)),
    500,
  ),
});

// A full server looks at a push with such an op, whatever else waited on the device before it.
const freesSpace = (op) => op?.op === "delete" || op?.payload?.erased === true;

export function syncRoutes(router, services) {
  const { db, room, sessions, limits } = services;
  const guards = [
    sessions.signedIn,
    limits.syncCalls,
    async (request, _response, next) => {
      await checkMark(db, request.user, request.get("X-Sync-Mark"));
      next();
    },
  ];

  router.post(
    "/sync/push",
    guards,
    jsonBody(LIMITS.pushBytes),
    async (request, response) => {
      const { ops, since } = parse(pushSchema, request.body);
      if (ops.length > LIMITS.pushOps)
        throw tooLarge(`A push may hold at most ${LIMITS.pushOps} ops.`);
      const noRoom = await room.refusalOfRecords(request.user.id);
      if (noRoom && !ops.some(freesSpace)) throw noRoom;
      const seenClock = clockOf(request.get("X-Sync-Mark"));
      const pushed = await push(services, request.user.id, {
        ops,
        since,
        seenClock,
        noRoom,
      });
      if (noRoom && pushed.results.every(({ status }) => status === 507))
        throw noRoom;
      response.json({ ...pushed, format: FORMAT });
    },
  );

  router.get("/sync/terms", sessions.signedIn, (_request, response) => {
    response.json({ terms: TERMS });
  });

  router.get("/sync/pull", guards, async (request, response) => {
    const page = await pull(db, request.user, parse(pullSchema, request.query));
    response.type("json").send(page);
  });
}
