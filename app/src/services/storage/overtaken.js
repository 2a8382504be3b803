// The records that one device deleted while another worked on them, until the person is told.

/** Takes a list of `{ entity, id }`. */
export async function noteOvertaken(sql, targets) {
  if (targets.length === 0) return;
  await sql.runAsync(
    "REPLACE INTO overtaken SELECT value ->> 0, value ->> 1 FROM json_each(?)",
    [JSON.stringify(targets.map(({ entity, id }) => [entity, id]))],
  );
}

export const selectOvertaken = (sql) =>
  sql.getAllAsync("SELECT entity, id FROM overtaken");

export const forgetOvertaken = (sql, targets) =>
  sql.runAsync(
    "DELETE FROM overtaken WHERE (entity, id) IN (SELECT value ->> 0, value ->> 1 FROM json_each(?))",
    [JSON.stringify(targets.map(({ entity, id }) => [entity, id]))],
  );
