// What a pushed SyncOp does to a stored record. The server and the fake client both use this.
import { z } from "zod";
import { ENTITIES, declarationOf, ownersOf } from "../entities/declarations.js";
import { fieldErrors, id, instant, oneOf } from "../entities/fieldTypes.js";
import { SCHEMAS, validateRecord } from "../entities/schemas.js";
import { isTakenAlong } from "./cascade.js";
import { reopened } from "./deletion.js";
import {
  decidesErasure,
  deletedAgain,
  holdsUnseenWork,
  withTombstone,
} from "./erasure.js";
import { withoutFastStamps, withoutThoseAhead } from "./fastClocks.js";
import { mergeRecords } from "./merge.js";
import { stampKeyOf, withPresentStamps } from "./stamps.js";

const NEVER_SYNCED = [
  "id",
  "entity",
  "ownerId",
  "syncedAt",
  "updatedAt",
  "changedAt",
  "fastStamps",
];

const envelopeSchema = z.object({
  entity: oneOf(ENTITIES),
  recordId: id,
  op: oneOf(["upsert", "delete"]),
  payload: z.object({}, "Must be an object").nullish(),
});

const anyIsoTime = z.iso.datetime({ offset: true });

/** An ISO time in the one form that compares as text, or null. */
function normalTime(raw) {
  if (instant.safeParse(raw).success) return raw;
  if (!anyIsoTime.safeParse(raw).success) return null;
  const normal = new Date(raw).toISOString();
  return normal.length === 24 ? normal : null;
}

function refusal(fields) {
  const message = Object.entries(fields)
    .map(([field, problem]) => (field ? `${field}: ${problem}` : problem))
    .join("; ");
  return { error: { code: "invalid", message, fields } };
}

/** The sound stamps of a payload, also of fields that it no longer holds. */
const stampsOf = (entity, { changedAt }) =>
  Object.fromEntries(
    Object.keys(SCHEMAS[entity].shape)
      .map((field) => stampKeyOf(entity, field))
      .map((key) => [key, normalTime(changedAt?.[key])])
      .filter(([, stamp]) => stamp),
  );

/**
 * Reads one op from the wire into `{ entity, record, deletes }`, where `record` holds only
 * the stamped fields of its payload, or into `{ error }`.
 */
export function readOp(op) {
  const envelope = envelopeSchema.safeParse(op);
  if (!envelope.success) return refusal(fieldErrors(envelope.error));

  const { entity, recordId } = op;
  const deletes = op.op === "delete";
  const payload = withPresentStamps(
    entity,
    deletes ? { ...op.payload, deleted: true } : (op.payload ?? {}),
  );
  const { serverFields, deviceFields } = declarationOf(entity);
  const ignored = [...NEVER_SYNCED, ...serverFields, ...deviceFields];
  const { shape } = SCHEMAS[entity];
  const record = { id: recordId, changedAt: {} };

  for (const field of Object.keys(payload)) {
    if (ignored.includes(field)) continue;
    if (!Object.hasOwn(shape, field)) {
      if (deletes) continue;
      return refusal({ [field]: "Unknown field" });
    }
    // A delete is never refused for its fields, but it stores only the sound ones.
    if (deletes && !shape[field].safeParse(payload[field]).success) continue;
    // No field holds an object or a list, and the merge compares values before they are validated.
    if (typeof payload[field] === "object" && payload[field] !== null)
      return refusal({ [field]: "Must be a single value" });

    const key = stampKeyOf(entity, field);
    const stamp = normalTime(
      payload.changedAt?.[key] ?? payload.updatedAt ?? op.createdAt,
    );
    if (!stamp)
      return refusal({
        [field]: "Needs an ISO time in changedAt, updatedAt or createdAt",
      });
    record[field] = payload[field];
    record.changedAt[key] = stamp;
  }
  if (record.erased && !record.deleted)
    return refusal({ erased: "Only a deleted record can be erased" });
  const stamps = record.erased && stampsOf(entity, payload);
  return { entity, record, deletes, stamps };
}

const ERASED = {
  error: {
    code: "erased",
    message: "This record or its owner was erased. Send them whole again.",
  },
};

/**
 * Merges a read op into the stored record, if there is one. Gives `{ error }`, or `{ record }`,
 * which is the stored object itself when the op changes nothing. `context` has the server's `now`,
 * the clocks of fastClocks.js, `find({ entity, id })` for owners, and `mayErase`.
 */
export function applyOp(stored, op, context) {
  const { entity, deletes } = op;
  const { now, find, mayErase = true } = context;
  const blank = { id: op.record.id, deleted: false, changedAt: {} };
  const [server, device] = withoutFastStamps(
    stored ?? blank,
    op.record,
    context,
  );
  if (device.erased) {
    if (server.erased) return { record: deletedAgain(entity, server, device) };
    const stamps = withoutThoseAhead(op.stamps, now);
    const record = withTombstone(entity, server, device, { stamps, mayErase });
    return { record };
  }

  const revives = device.erased === false && decidesErasure(device, server);
  const owners = ownersOf(entity, Object.assign({}, server, device)).map(find);
  if ((server.erased && !revives) || isTakenAlong(entity, owners, "erased")) {
    if (holdsUnseenWork(entity, stored && server, device)) return ERASED;
    if (server.erased) return { record: deletedAgain(entity, server, device) };
  }

  const base = server.erased ? reopened(entity, server) : server;
  const merged = mergeRecords(entity, base, device);
  if (merged === stored || deletes) return { record: merged };

  // It is already next year somewhere.
  const latestYear = new Date(now).getUTCFullYear() + 1;
  const problems = validateRecord(entity, merged, latestYear);
  return problems ? refusal(problems) : { record: merged };
}

/** What a device is told of its op, given the error or the record as it stands after the push. */
export function resultOf(op, error, record) {
  if (error) return { status: error.code === "erased" ? 410 : 422, error };
  const holdsWork = !op.deletes || op.takesUnseenWork;
  const isOvertaken = holdsWork && record.deleted && !record.erased;
  return isOvertaken ? { status: 200, deleted: true } : { status: 200 };
}

/** The Media record for a file that arrives before its own op. Stamped 1970, so that op wins. */
export function placeholderMedia({ id, ...known }) {
  const epoch = new Date(0).toISOString();
  const fields = { ...known, deleted: false };
  const changedAt = Object.fromEntries(
    Object.keys(fields).map((field) => [field, epoch]),
  );
  return { id, ...fields, updatedAt: epoch, changedAt };
}
