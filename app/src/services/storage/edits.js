// What a list of edits does to the stored records.
import {
  SCHEMAS,
  applyAutomaticEdit,
  applyEdit,
  cascade,
  recordKey,
  validateFields,
  validateRecord,
} from "@acquisition-crm/core";
import { selectOwned, selectWhole } from "./recordTable.js";

// Forms check the year; another device's time zone may already be in the next one.
const ANY_YEAR = 9999;

// Only what is written is checked: the rest may hold values of a newer release.
function assertValid(entity, before, fields) {
  const unknown = Object.keys(fields).find(
    (field) => !Object.hasOwn(SCHEMAS[entity].shape, field),
  );
  if (unknown) throw new Error(`${entity} ${unknown}: Unknown field`);

  const validate = before || fields.deleted ? validateFields : validateRecord;
  const [problem] = Object.entries(validate(entity, fields, ANY_YEAR) ?? {});
  if (problem) throw new Error(`${entity} ${problem.join(": ")}`);
}

const fieldsToWrite = (before, { fields, ifStill }) =>
  Object.fromEntries(
    Object.entries(fields).filter(
      ([field, value]) =>
        value !== undefined &&
        value !== before?.[field] &&
        (!ifStill || ifStill[field] === (before?.[field] ?? null)),
    ),
  );

/** Gives a `{ entity, before, record }` for each record that the edits change. */
export async function applyEdits(sql, edits, now) {
  const stored = await selectWhole(sql, edits);
  const changes = new Map();
  for (const edit of edits) {
    const { entity, id, automatic } = edit;
    const key = recordKey(entity, id);
    const current = changes.get(key)?.record ?? stored.get(key);
    const fields = fieldsToWrite(current, edit);
    assertValid(entity, current, fields);

    const apply = automatic ? applyAutomaticEdit : applyEdit;
    const record = apply(entity, current ?? { id }, fields, now);
    if (record !== current)
      changes.set(key, { entity, before: stored.get(key), record });
  }
  return [...changes.values()];
}

/** The changes, with what follows for the records that they own. */
export const withCascade = (sql, changes) =>
  cascade(changes, {
    ownedBy: (rule, ownerIds) => selectOwned(sql, rule, ownerIds),
    async get(entity, ids) {
      const wanted = ids.map((id) => ({ entity, id }));
      return [...(await selectWhole(sql, wanted)).values()];
    },
  });
