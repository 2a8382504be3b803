// A backup or restore marks its target first, and takes the mark back in the commit of the copy.
// A database that one was killed on would otherwise pass for a new, empty one.
const where = { name: "unfinished copy" };

export const UNFINISHED_RESTORE =
  "A restore into this database did not finish. Run `restore` again, or to start without it, empty DATA_DIR or the database.";

export const markUnfinished = (db) =>
  db.write((transaction) =>
    db.upsert("secrets", ["name", "value"], [[where.name, ""]], transaction),
  );

export const markFinished = (db, transaction) =>
  db.Secret.destroy({ where, transaction });

export const isUnfinished = async (db) =>
  (await db.Secret.count({ where })) > 0;
