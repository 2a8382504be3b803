// What a pushed SyncOp does to a stored record. The server and the fake client both use this.
import { z } from "zod";
import { ENTITIES, declarationOf } from "../entities/declarations.js";
import { fieldErrors, id, instant, oneOf } from "../entities/fieldTypes.js";
import { SCHEMAS, validateRecord } from "../entities/schemas.js";
import { mergeRecords } from "./merge.js";
import { stampKeyOf, withPresentStamps } from "./stamps.js";

const NEVER_SYNCED = [
  "id",
  "entity",
  "ownerId",
  "syncedAt",
  "updatedAt",
  "changedAt",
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
export function placeholderMedia({ id, ...known }) {
  const epoch = new Date(0).toISOString();
  const fields = { ...known, deleted: false };
  const changedAt = Object.fromEntries(
    Object.keys(fields).map((field) => [field, epoch]),
  );
  return { id, ...fields, updatedAt: epoch, changedAt };
}
