import { SEARCHED_ENTITIES } from "@acquisition-crm/core";
import { selectJson } from "../storage/recordTable.js";

// Few enough to be indexed between two keystrokes.
const PAGE_SIZE = 250;

/** The next live records with text, as `{ position, entity, record }`, the last written first. */
export const selectPage = (sql, before) =>
  selectJson(
    sql,
    `SELECT json_object('position', rowid, 'entity', entity, 'record', json(fields)) AS json
     FROM records NOT INDEXED
     WHERE rowid < ? AND NOT deleted AND entity IN (SELECT value FROM json_each(?))
     ORDER BY rowid DESC LIMIT ${PAGE_SIZE}`,
    [before, JSON.stringify(SEARCHED_ENTITIES)],
  );
