// What a pushed SyncOp does to a stored record. The server and the fake client both use this.
import { z } from "zod";
import { fieldErrors, id, oneOf } from "../entities/fieldTypes.js";
import { mergeRecords, stampKeyOf } from "./merge.js";
import { ENTITIES, SCHEMAS, validateRecord } from "../entities/schemas.js";

const NEVER_SYNCED = [
  "id",
  "entity",
  "ownerId",
  "syncedAt",
  "updatedAt",
  "changedAt",
];
const DEVICE_MEDIA_FIELDS = [
  "localUri",
  "uploadState",
  "attempts",
  "nextAttemptAt",
];
const SERVER_MEDIA_FIELDS = ["remoteKey", "transcript", "transcriptState"];
const IGNORED = new Set([
  ...NEVER_SYNCED,
  ...DEVICE_MEDIA_FIELDS,
  ...SERVER_MEDIA_FIELDS,
]);

const envelopeSchema = z.object({
  entity: oneOf(ENTITIES),
  recordId: id,
  op: oneOf(["upsert", "delete"]),
  payload: z.object({}, "Must be an object").nullish(),
});

const anyIsoTime = z.iso.datetime({ offset: true });

// The stamps of one record are nearly always equal, so the last answer is kept.
let lastTime = { raw: undefined, normal: null };

/** An ISO time in the one form that compares as text, or null. */
function normalTime(raw) {
  if (raw !== lastTime.raw) {
    const normal = anyIsoTime.safeParse(raw).success
      ? new Date(raw).toISOString()
      : "";
    lastTime = { raw, normal: normal.length === 24 ? normal : null };
  }
  return lastTime.normal;
}

function refusal(fields) {
  const message = Object.entries(fields)
    .map(([field, problem]) => (field ? `${field}: ${problem}` : problem))
    .join("; ");
  return { error: { code: "invalid", message, fields } };
}

/**
 * Reads one op from the wire into `{ entity, record, deletes }`, where `record` holds only
 * the stamped fields of its payload, or into `{ error }`.
 */
export function readOp(op) {
  const envelope = envelopeSchema.safeParse(op);
  if (!envelope.success) return refusal(fieldErrors(envelope.error));

  const { entity, recordId } = op;
  const deletes = op.op === "delete";
  const payload = deletes
    ? { ...op.payload, deleted: true }
    : (op.payload ?? {});
  const { shape } = SCHEMAS[entity];
  const record = { id: recordId, changedAt: {} };

  for (const field of Object.keys(payload)) {
    if (IGNORED.has(field)) continue;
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
  return { entity, record, deletes };
}

/**
 * Merges a read op into the stored record, if there is one. Gives `{ error }`, or `{ record }`,
 * which is the stored object itself when the op changes nothing.
 */
export function applyOp(stored, { entity, record, deletes }, latestYear) {
  const base = stored ?? { id: record.id, deleted: false, changedAt: {} };
  const merged = mergeRecords(entity, base, record);
  if (merged === stored || deletes) return { record: merged };

  const problems = validateRecord(entity, merged, latestYear);
  return problems ? refusal(problems) : { record: merged };
}

/** The Media record for a file that arrives before its own op. Stamped 1970, so that op wins. */
export function placeholderMedia({ id, viewingId, kind }) {
  const epoch = new Date(0).toISOString();
  const changedAt = { viewingId: epoch, kind: epoch, deleted: epoch };
  return { id, viewingId, kind, deleted: false, updatedAt: epoch, changedAt };
}
