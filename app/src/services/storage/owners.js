// Records with what stands above them. An item is `{ entity, record, owners }`, where `owners` are
// the `{ entity, record }` of its owners and theirs, nearest first.
import { ownersOf, recordKey } from "@acquisition-crm/core";
import { selectWhole } from "./recordTable.js";

export const targetOf = ({ entity, record }) => ({ entity, id: record.id });

/** The wanted records and all above them, as `{ entity, record }` in a Map by `recordKey`. */
export async function selectWithOwners(sql, wanted) {
  const found = new Map();
  for (let level = wanted; level.length > 0;) {
    const records = await selectWhole(sql, level);
    const owners = [];
    for (const { entity, id } of level) {
      const key = recordKey(entity, id);
      if (found.has(key) || !records.has(key)) continue;
      found.set(key, { entity, record: records.get(key) });
      owners.push(...ownersOf(entity, records.get(key)));
    }
    level = owners;
  }
  return found;
}

export const ownersIn = (found, { entity, record }) =>
  ownersOf(entity, record).flatMap(
    (owner) => found.get(recordKey(owner.entity, owner.id)) ?? [],
  );

export const ancestorsIn = (found, change) =>
  ownersIn(found, change).flatMap((owner) => [
    owner,
    ...ancestorsIn(found, owner),
  ]);

export const itemIn = (found, change) => ({
  ...change,
  owners: ancestorsIn(found, change),
});
