// "Keep on this device": the properties whose files are all fetched, and never removed for space.
import { ENTITIES, OWNERSHIP, declarationOf } from "@acquisition-crm/core";
import pLimit from "p-limit";
import { AMONG } from "./table.js";

const FETCHES_AT_A_TIME = 2;

const leadsToMedia = (entity) =>
  entity === "Media" ||
  OWNERSHIP.some(({ owner, owned }) => owner === entity && leadsToMedia(owned));

/** The live Media records under these properties, through whatever owns them, oldest first. */
export async function mediaUnder(database, propertyIds) {
  const found = { Property: propertyIds.map((id) => ({ id })) };
  // Owners come before what they own.
  for (const entity of ENTITIES.filter(leadsToMedia)) {
    for (const [field, owner] of Object.entries(declarationOf(entity).owners)) {
      if (!found[owner]?.length) continue;
      const rows = await database.read((sql) =>
        sql.getAllAsync(
          `SELECT fields FROM records INDEXED BY records_${entity}_${field}
           WHERE entity = '${entity}' AND fields ->> '$.${field}' ${AMONG} AND NOT deleted`,
          [JSON.stringify(found[owner].map(({ id }) => id))],
        ),
      );
      const records = rows.map(({ fields }) => JSON.parse(fields));
      found[entity] = [...(found[entity] ?? []), ...records];
    }
  }
  const timeOf = ({ capturedAt }) => Date.parse(capturedAt) || 0;
  return (found.Media ?? []).sort((a, b) => timeOf(a) - timeOf(b));
}

/** It emits "kept" with `{ propertyId, status }`, where `status` is `{ total, here, fetching }` or null. */
export function createKeptDeals({ database, library, events }) {
  const inTurn = pLimit(1);
  const statuses = new Map();

  const propertyIds = async () =>
    (
      await database.read((sql) =>
        sql.getAllAsync("SELECT propertyId FROM kept", []),
      )
    ).map(({ propertyId }) => propertyId);

  function show(propertyId, status) {
    if (status) statuses.set(propertyId, status);
    else statuses.delete(propertyId);
    events.emit("kept", { propertyId, status });
  }

  async function fetchDeal(propertyId) {
    const all = await mediaUnder(database, [propertyId]);
    const missing = [];
    for (const media of all)
      if (!(await library.holds(media))) missing.push(media);

    let here = all.length - missing.length;
    let isCutOff = false;
    const report = (fetching) =>
      statuses.has(propertyId) &&
      show(propertyId, { total: all.length, here, fetching });

    report(missing.length > 0);
    await pLimit(FETCHES_AT_A_TIME).map(missing, async (media) => {
      if (isCutOff || !statuses.has(propertyId)) return;
      await library.fetchAll(media).then(
        () => (here += 1),
        ({ code }) => (isCutOff ||= code === "network"),
      );
      report(true);
    });
    report(false);
  }

  /** Fetches what is missing. It never rejects: the next sync tries again. */
  const catchUp = () =>
    inTurn(async () => {
      for (const propertyId of [...statuses.keys()])
        await fetchDeal(propertyId);
    }).catch(() => {});

  const STARTING = { total: 0, here: 0, fetching: true };

  return {
    catchUp,
    statuses: () => Object.fromEntries(statuses),
    media: async () => mediaUnder(database, await propertyIds()),

    async load() {
      for (const id of await propertyIds()) statuses.set(id, STARTING);
    },

    /** Resolves once the choice is stored. The files follow. */
    async set(propertyId, isKept) {
      await database.transact((sql) =>
        sql.runAsync(
          isKept
            ? "REPLACE INTO kept (propertyId) VALUES (?)"
            : "DELETE FROM kept WHERE propertyId = ?",
          [propertyId],
        ),
      );
      show(propertyId, isKept ? STARTING : null);
      catchUp();
    },

    stop() {
      statuses.clear();
      return inTurn(() => {});
    },
  };
}
