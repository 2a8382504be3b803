// The old values are caught at the write, so any save can be undone in the same way.
import { declarationOf } from "../entities/declarations.js";
import { SCHEMAS } from "../entities/schemas.js";

const BOOKKEEPING = ["id", "updatedAt", "changedAt", "erased"];

// What makes an implicit record the one it is, such as its owner, cannot be blank.
const mayBeBlank = (entity, field) =>
  SCHEMAS[entity].shape[field].safeParse(null).success;

/**
 * The edit that takes back a `{ entity, before, record }` change. `ifStill` holds the values that
 * were written, so that a field which has changed again since is left alone.
 */
export function undoOf({ entity, before, record }) {
  const { id } = record;
  const { implicit } = declarationOf(entity);
  if ((!before || before.erased) && !implicit) {
    // Another device may have worked on it by now, so only a logged event leaves no trace.
    const mark = entity === "Activity" && { deletedBy: "undo" };
    return { entity, id, fields: { deleted: true, ...mark } };
  }

  const written = Object.keys(record).filter(
    (field) =>
      !BOOKKEEPING.includes(field) &&
      record[field] !== before?.[field] &&
      (before || mayBeBlank(entity, field)),
  );
  const valuesIn = (source) =>
    Object.fromEntries(
      written.map((field) => [field, source?.[field] ?? null]),
    );
  return { entity, id, fields: valuesIn(before), ifStill: valuesIn(record) };
}
