// An account's records, a page at a time, so that no account is ever whole in memory.
import { ownersOf } from "#core";
import { readRecords } from "../sync/recordTable.js";

const PAGE = 200;

/** The records of one entity that are not deleted, in pages. */
export async function* livePages(db, userId, entity) {
  for (let after = ""; ;) {
    const rows = await db.select(
      `SELECT id, body FROM records WHERE userId = $userId AND entity = $entity AND id > $after
       ORDER BY id LIMIT $limit`,
      { userId, entity, after, limit: PAGE },
    );
    if (rows.length === 0) return;
    after = rows.at(-1).id;
    const live = rows
      .map(({ body }) => JSON.parse(body))
      .filter((record) => !record.deleted);
    if (live.length > 0) yield live;
  }
}

/** For each record, the property that it belongs to, through however many owners, or undefined. */
export async function propertiesOf(db, userId, entity, records) {
  if (entity === "Property") return records;
  const owners = records.map((record) =>
    record.propertyId
      ? { entity: "Property", id: record.propertyId }
      : ownersOf(entity, record)[0],
  );
  const found = new Map();
  for (const owner of new Set(
    owners.filter(Boolean).map((each) => each.entity),
  )) {
    const ids = owners
      .filter((each) => each?.entity === owner)
      .map(({ id }) => id);
    const read = await readRecords(db, {
      userId,
      entity: owner,
      ids: [...new Set(ids)],
    });
    const properties = await propertiesOf(db, userId, owner, read);
    read.forEach(({ id }, index) => found.set(id, properties[index]));
  }
  return owners.map((owner) => found.get(owner?.id));
}
