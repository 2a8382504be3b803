/** What counts towards an account's quota. A deleted item's file does until it is removed. */
export async function bytesStoredBy(db, userId) {
  const [{ total }] = await db.select(
    "SELECT SUM(size) AS total FROM files WHERE userId = $userId",
    { userId },
  );
  return Number(total);
}
