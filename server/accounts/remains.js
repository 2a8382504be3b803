const BATCH = { records: 500, bytes: 512 * 1024 };

// SQLite logs all that it overwrites, so one large deletion would need room that a full disk lacks.
async function removeRecords(db, userId) {
  for (;;) {
    const next = await db.select(
      `SELECT syncedAt, bytes FROM records WHERE userId = $userId
       ORDER BY syncedAt LIMIT ${BATCH.records}`,
      { userId },
    );
    if (next.length === 0) return;
    let room = BATCH.bytes;
    const last =
      next.filter(({ bytes }) => (room -= bytes) >= 0).at(-1) ?? next[0];
    await db.write((transaction) =>
      db.sequelize.query(
        "DELETE FROM records WHERE userId = $userId AND syncedAt <= $until",
        { bind: { userId, until: last.syncedAt }, transaction },
      ),
    );
  }
}

/** Removes the files and records of an account that is deleted. It can be repeated. */
export async function removeRemains({ db, storage }, userId) {
  try {
    await storage.removeFolder(userId);
  } finally {
    await removeRecords(db, userId);
    await db.scrub();
  }
}
