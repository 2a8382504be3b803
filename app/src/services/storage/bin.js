// Deleted records that can still be restored, as the items of owners.js.
import {
  DAYS_UNTIL_ERASED,
  ENTITIES,
  OWNERSHIP,
  declarationOf,
  isDeletedItself,
  isTakenAlong,
  ownersOf,
  recordKey,
} from "@acquisition-crm/core";
import { forgetOvertaken, selectOvertaken } from "./overtaken.js";
import {
  ancestorsIn,
  itemIn,
  ownersIn,
  selectWithOwners,
  targetOf,
} from "./owners.js";
import { selectOwned, selectRestorable } from "./recordTable.js";

const DAY_MS = 24 * 60 * 60_000;

function isListed({ entity }) {
  const { implicit, link } = declarationOf(entity);
  return ENTITIES.includes(entity) && !implicit && !link;
}

async function selectItems(sql) {
  const deleted = (await selectRestorable(sql)).filter(isListed);
  const found = await selectWithOwners(sql, deleted.map(targetOf));
  // It is listed again once its owner is back.
  const waitsForOwner = (change) =>
    isTakenAlong(
      change.entity,
      ownersIn(found, change).map(({ record }) => record),
      "deleted",
    );
  return deleted
    .filter((change) => !waitsForOwner(change))
    .map((change) => itemIn(found, change));
}

/** All that a record owns, at any depth, and that goes or went with it. */
async function selectContents(sql, entity, ids) {
  const contents = [];
  for (const rule of OWNERSHIP.filter(({ owner }) => owner === entity)) {
    const { owned } = rule;
    const { shared } = declarationOf(owned);
    const records = (await selectOwned(sql, rule, ids)).filter(
      (record) =>
        !record.erased &&
        !isDeletedItself(record) &&
        !(shared && ownersOf(owned, record).length > 1),
    );
    if (records.length === 0) continue;
    contents.push(
      ...records.map((record) => ({ entity: owned, record })),
      ...(await selectContents(
        sql,
        owned,
        records.map(({ id }) => id),
      )),
    );
  }
  return contents;
}

async function selectOvertakenWork(sql) {
  const noted = await selectOvertaken(sql);
  const found = await selectWithOwners(sql, noted);
  const heads = new Map();
  for (const { entity, id } of noted) {
    const change = found.get(recordKey(entity, id));
    if (!change?.record.deleted) continue;
    for (const head of [change, ...ancestorsIn(found, change)])
      if (isDeletedItself(head.record) && isListed(head))
        heads.set(head.record.id, itemIn(found, head));
  }
  return { noted, items: [...heads.values()] };
}

export function createBin({ database, records, clock }) {
  const forget = (noted) =>
    database.transact((sql) => forgetOvertaken(sql, noted));

  const erase = (targets) =>
    records.save(
      targets.map(({ entity, id }) => ({
        entity,
        id,
        fields: { erased: true },
      })),
    );

  return {
    list: () => database.read(selectItems),

    contentsOf: (entity, id) =>
      database.read((sql) => selectContents(sql, entity, [id])),

    /** Takes a list of `{ entity, id }`, as `erase` does. */
    restore: (targets) =>
      records.save(
        targets.map(({ entity, id }) => ({
          entity,
          id,
          fields: { deleted: false },
        })),
      ),

    erase,

    /** For the demo. With an account, the server's clock decides. */
    async eraseExpired() {
      const limit = clock.now() - DAYS_UNTIL_ERASED * DAY_MS;
      const expired = (await database.read(selectRestorable)).filter(
        ({ record }) => Date.parse(record.changedAt.deleted) < limit,
      );
      if (expired.length > 0) await erase(expired.map(targetOf));
    },

    /**
     * After a complete sync: the `items` that one device deleted while another worked on
     * them. They are given again until `forgetOvertaken(noted)`.
     */
    async overtaken() {
      const work = await database.read(selectOvertakenWork);
      if (work.noted.length > 0 && work.items.length === 0)
        await forget(work.noted);
      return work;
    },

    forgetOvertaken: forget,
  };
}
