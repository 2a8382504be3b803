// What follows from the entities' declarations.
import * as declared from "./declared/index.js";

const DEFAULTS = {
  owners: {},
  forgets: {},
  standIns: {},
  stampGroups: {},
  formerStampGroups: {},
  serverFields: [],
  deviceFields: [],
};

const declarations = new Map(
  Object.entries(declared).map(([entity, declaration]) => [
    entity,
    { ...DEFAULTS, ...declaration },
  ]),
);

/** An entity of a newer release has the defaults. */
export const declarationOf = (entity) => declarations.get(entity) ?? DEFAULTS;

const depthOf = (entity) =>
  Math.max(
    0,
    ...Object.values(declarationOf(entity).owners).map(
      (owner) => depthOf(owner) + 1,
    ),
  );

/** Owners come before what they own. */
export const ENTITIES = [...declarations.keys()].sort(
  (a, b) => depthOf(a) - depthOf(b),
);

export const OWNERSHIP = ENTITIES.flatMap((owned) =>
  Object.entries(declarationOf(owned).owners).map(([field, owner]) => ({
    owner,
    owned,
    field,
  })),
);

const RULES_BY_OWNED = new Map(
  ENTITIES.map((entity) => [
    entity,
    OWNERSHIP.filter(({ owned }) => owned === entity),
  ]),
);

/** The ownership rules by which an entity is owned. */
export const rulesOwning = (entity) => RULES_BY_OWNED.get(entity) ?? [];

/** The owners that a record names, as `{ entity, id }`. */
export const ownersOf = (entity, record) =>
  rulesOwning(entity)
    .filter(({ field }) => record[field])
    .map(({ field, owner }) => ({ entity: owner, id: record[field] }));

function parentFieldsOf(entity) {
  const { owners, shared } = declarationOf(entity);
  return shared ? [] : Object.keys(owners);
}

/** The field of an entity's first owner, or undefined for a top-level entity. */
export const parentFieldOf = (entity) => parentFieldsOf(entity)[0];

export function parentIdOf(entity, record) {
  const field = parentFieldsOf(entity).find((name) => record[name]);
  return field ? record[field] : null;
}

export const recordKey = (entity, id) => `${entity}/${id}`;
