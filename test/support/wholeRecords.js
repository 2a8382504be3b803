import { recordKey } from "#core";
// Every record of an account, deleted ones and stamps included, by "entity/id".
import { selectWhole } from "../../app/src/services/storage/recordTable.js";

export const recordsOnDevice = ({ database }) =>
  database.read(async (sql) =>
    selectWhole(sql, await sql.getAllAsync("SELECT entity, id FROM records")),
  );

export async function recordsOnServer({ client }) {
  const all = new Map();
  for (let page = { hasMore: true }; page.hasMore;) {
    page = await client.pull({ since: page.nextSince });
    for (const { entity, syncedAt, ...record } of page.records)
      all.set(recordKey(entity, record.id), record);
  }
  return all;
}
