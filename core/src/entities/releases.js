// How two releases get along. Each can list its terms: every entity, field and choice it knows.
import { NIL, v5 as uuidFromName } from "uuid";
import { declarationOf } from "./declarations.js";
import { SCHEMAS } from "./schemas.js";

const choicesOf = (schema) =>
  schema.type === "enum"
    ? schema.options
    : schema.def.innerType && choicesOf(schema.def.innerType);

const CHOICE_FIELDS = new Map(
  Object.entries(SCHEMAS).map(([entity, { shape }]) => [
    entity,
    Object.entries(shape)
      .map(([field, schema]) => ({ field, schema, choices: choicesOf(schema) }))
      .filter(({ choices }) => choices),
  ]),
);

export const TERMS = Object.entries(SCHEMAS).flatMap(([entity, { shape }]) =>
  Object.entries(shape).flatMap(([field, schema]) => [
    `${entity}.${field}`,
    ...(choicesOf(schema) ?? []).map((value) => `${entity}.${field}=${value}`),
  ]),
);

/** A short name that changes with the terms. */
export const formatOf = (terms) => uuidFromName(terms.join(), NIL);

export const FORMAT = formatOf(TERMS);

/**
 * A record as this release can show it: a choice of a newer one gives way to the declared stand-in,
 * or else to a blank or the first choice. Null when the record cannot be shown at all.
 */
export function asKnown(entity, record) {
  if (!CHOICE_FIELDS.has(entity)) return null;
  const { standIns } = declarationOf(entity);
  let known = record;
  for (const { field, schema, choices } of CHOICE_FIELDS.get(entity)) {
    if (record[field] == null || choices.includes(record[field])) continue;
    if (standIns[field] === null) return null;
    const otherwise = schema.safeParse(null).success ? null : choices[0];
    known = { ...known, [field]: standIns[field] ?? otherwise };
  }
  return known;
}
