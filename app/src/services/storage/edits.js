// What a list of edits does to the stored records.
import {
  SCHEMAS,
  applyAutomaticEdit,
  applyEdit,
  asKnown,
  cascade,
  declarationOf,
  recordKey,
  validateFields,
  validateRecord,
} from "@acquisition-crm/core";
import { selectOwned, selectWhole } from "./recordTable.js";

/** An edit that no further try can save. */
export class RefusedEdit extends Error {}

// Forms check the year; another device's time zone may already be in the next one.
const ANY_YEAR = 9999;

// Only what is written is checked: the rest may hold values of a newer release.
function assertValid(entity, before, fields) {
  const unknown = Object.keys(fields).find(
    (field) => !Object.hasOwn(SCHEMAS[entity].shape, field),
  );
  if (unknown) throw new RefusedEdit(`${entity} ${unknown}: Unknown field`);

  const validate = before || fields.deleted ? validateFields : validateRecord;
  const [problem] = Object.entries(validate(entity, fields, ANY_YEAR) ?? {});
  if (problem) throw new RefusedEdit(`${entity} ${problem.join(": ")}`);
}

/** Only a record with a derived id can be made anew once it is erased. */
function madeAnew({ entity, fields }) {
  if (!declarationOf(entity).implicit && fields.deleted !== false)
    throw new RefusedEdit(`${entity} is erased`);
  return { ...fields, deleted: false, erased: false };
}

const fieldsToWrite = (stored, seen, { fields, ifStill, automatic }) =>
  Object.fromEntries(
    Object.entries(fields).filter(
      ([field, value]) =>
        value !== undefined &&
        value !== seen?.[field] &&
        // Only a person replaces a newer release's choice.
        (!automatic || seen?.[field] === stored?.[field]) &&
        (!ifStill || ifStill[field] === (seen?.[field] ?? null)),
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
    if (current?.erased && edit.fields.deleted) continue;
    // It may have been restored since the person chose to erase it.
    if (edit.fields.erased && !(edit.fields.deleted ?? current?.deleted))
      continue;
    // Against what the person saw, so that a stand-in never replaces a newer release's choice.
    const seen = current?.erased
      ? undefined
      : current && (asKnown(entity, current) ?? current);
    const fields = current?.erased
      ? madeAnew(edit)
      : fieldsToWrite(current, seen, edit);
    assertValid(entity, seen, fields);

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

const isLogged = (entity, record) => entity === "Activity" && record.event;

/**
 * The cascade would erase work that is saved under an erased owner, so the save must fail. What is
 * only logged there must not hold up the rest.
 */
export function assertNoneErased(edited, changes) {
  const erased = new Set(
    changes
      .filter(({ record }) => record.erased)
      .map(({ entity, record }) => recordKey(entity, record.id)),
  );
  for (const { entity, record } of edited)
    if (
      !record.erased &&
      !isLogged(entity, record) &&
      erased.has(recordKey(entity, record.id))
    )
      throw new RefusedEdit(`The owner of this ${entity} is erased`);
}
