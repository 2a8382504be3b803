// What a pulled page does to the stored records. Unsent work is merged in, never overwritten.
import {
  decidesErasure,
  mergeRecords,
  recordKey,
  rescued,
  withKnownStamps,
} from "@acquisition-crm/core";
import { withCascade } from "./edits.js";
import { queueOps, withOps } from "./outbox.js";
import { noteOvertaken } from "./overtaken.js";
import { selectWithOwners } from "./owners.js";
import { selectWhole } from "./recordTable.js";

const keyOf = ({ entity, record }) => recordKey(entity, record.id);

async function mergeWithUnsent(sql, pulled) {
  const ids = pulled.map(({ record }) => record.id);
  const unsent = await withOps(sql, ids);
  if (unsent.length === 0) return pulled;

  const local = await selectWhole(sql, unsent);
  const overtaken = [];
  const merged = pulled.map((change) => {
    const { entity, record: server } = change;
    if (!local.has(keyOf(change))) return change;
    const device = withKnownStamps(server, local.get(keyOf(change)));
    // The server has yet to judge this erasure.
    if (device.erased)
      return decidesErasure(device, server)
        ? { entity, record: device }
        : change;

    const record = mergeRecords(entity, server, device);
    if (record.deleted && !device.deleted)
      overtaken.push({ entity, id: record.id });
    return { entity, record };
  });
  await noteOvertaken(sql, overtaken);
  return merged;
}

/** The records that have a waiting op or file, and the owners without which they cannot be restored. */
async function selectUnsentWork(sql) {
  const waiting = await sql.getAllAsync(
    `SELECT entity, recordId AS id FROM outbox CROSS JOIN records USING (entity)
     WHERE records.id = recordId AND fields ->> '$.erased' IS NOT 1
     UNION SELECT entity, id FROM uploads CROSS JOIN records USING (id)
     WHERE entity = 'Media' AND uploadState != 'uploaded' AND fields ->> '$.erased' IS NOT 1
       AND (NOT deleted OR fields ->> '$.deletedBy' = 'owner')`,
  );
  return selectWithOwners(sql, waiting);
}

async function erasingOrRescuing(sql, tombstones, now) {
  if (tombstones.length === 0) return [];
  const unsent = await selectUnsentWork(sql);
  const [erased, kept] = [[], []];
  for (const change of tombstones) {
    const { entity, record: tombstone } = change;
    const device = unsent.get(keyOf(change))?.record;
    if (!device || device.erased) erased.push(change);
    else {
      const record = rescued(
        entity,
        tombstone,
        withKnownStamps(tombstone, device),
      );
      kept.push({ entity, id: record.id, record });
    }
  }
  await queueOps(sql, kept, now);
  await noteOvertaken(sql, kept);
  // What they own goes at once: its own tombstones may be pages away. What outlasts them is
  // left to the server, whose copy may be newer.
  const followed = await withCascade(sql, erased);
  return [...followed.filter(({ record }) => record.erased), ...kept];
}

/** The `{ entity, record }` to store for those of a page. */
export async function changesFromPull(sql, pulled, now) {
  const tombstones = pulled.filter(({ record }) => record.erased);
  const others = pulled.filter(({ record }) => !record.erased);
  return [
    ...(await mergeWithUnsent(sql, others)),
    ...(await erasingOrRescuing(sql, tombstones, now)),
  ];
}
