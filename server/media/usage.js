/** What counts towards an account's quota: unfinished uploads, and files until they are removed. */
export async function bytesStoredBy(db, userId) {
  const sumOf = (table) =>
    `(SELECT SUM(size) FROM ${table} WHERE userId = $userId) AS ${table}`;
  const [{ files, parts }] = await db.select(
    `SELECT ${sumOf("files")}, ${sumOf("parts")}`,
    { userId },
  );
  return Number(files) + Number(parts);
}
