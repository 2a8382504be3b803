// The records that screens show, as `byEntity[entity][parent id][id]`. Grouping by parent makes
// a keystroke copy one property's units, not all of them. Written without Immer, which would
// walk and freeze every record of a large account.
import { parentIdOf } from "@acquisition-crm/core";
import { createAction } from "@reduxjs/toolkit";
import { shallowEqual } from "react-redux";

/** A list of `{ entity, record }`, as the database now has them. */
export const recordsStored = createAction("records/stored");
/** `{ entity, id, fields }`, shown at once and not yet in the database. */
export const fieldsTyped = createAction("records/typed");
export const typingSaved = createAction("records/typingSaved");
/** The cause, in words, for as long as typed edits cannot be written. Then null. */
export const typingProblemChanged = createAction("records/typingProblem");

const TOP_LEVEL = "all";
const NONE = {};

const groupOf = (entity, record) => parentIdOf(entity, record) ?? TOP_LEVEL;

function withChanges({ byEntity, unsaved }, changes) {
  const copies = new Set();
  const writable = (map) => {
    if (copies.has(map)) return map;
    // Without a prototype it is a hash table, which takes new ids twice as fast.
    const copy = Object.assign(Object.create(null), map);
    copies.add(copy);
    return copy;
  };

  let next = byEntity;
  for (const { entity, record: stored } of changes) {
    const group = groupOf(entity, stored);
    const record = unsaved[entity]?.[stored.id]
      ? { ...stored, ...unsaved[entity][stored.id] }
      : stored;
    const shown = next[entity]?.[group]?.[record.id];
    // An unchanged record keeps its identity, so an echo from the server renders nothing.
    if (record.deleted ? !shown : shallowEqual(shown, record)) continue;

    next = writable(next);
    next[entity] = writable(next[entity]);
    const siblings = (next[entity][group] = writable(next[entity][group]));
    if (record.deleted) delete siblings[record.id];
    else siblings[record.id] = record;
  }
  return next;
}

function withUnsaved(state, { entity, id }, fields) {
  const { [id]: replaced, ...others } = state.unsaved[entity] ?? NONE;
  const unsaved = {
    ...state.unsaved,
    [entity]: fields ? { ...others, [id]: fields } : others,
  };
  return { ...state, unsaved };
}

const EMPTY = { byEntity: {}, unsaved: {}, typingProblem: null };

export function recordsReducer(state = EMPTY, action) {
  const { payload } = action;
  if (typingProblemChanged.match(action))
    return { ...state, typingProblem: payload };
  if (recordsStored.match(action)) {
    const byEntity = withChanges(state, payload);
    return byEntity === state.byEntity ? state : { ...state, byEntity };
  }
  if (fieldsTyped.match(action)) {
    const { entity, id, fields } = payload;
    const typed = withUnsaved(state, payload, {
      ...state.unsaved[entity]?.[id],
      ...fields,
    });
    const shown = state.byEntity[entity]?.[groupOf(entity, fields)]?.[id];
    const record = shown ?? { id, deleted: false, ...fields };
    return { ...typed, byEntity: withChanges(typed, [{ entity, record }]) };
  }
  // Only the save of the latest keystroke ends the overlay.
  if (
    typingSaved.match(action) &&
    state.unsaved[payload.entity]?.[payload.id] === payload.fields
  ) {
    return withUnsaved(state, payload, null);
  }
  return state;
}

/** An entity's records by id: those under one parent, or all of a top-level entity. */
export const selectById = (state, entity, parentId = TOP_LEVEL) =>
  state.records.byEntity[entity]?.[parentId] ?? NONE;

export const selectRecord = (state, entity, id, parentId) => {
  const records = selectById(state, entity, parentId);
  return Object.hasOwn(records, id) ? records[id] : undefined;
};

/** An owned entity's records, as `[parent id][id]`. */
export const selectByParent = (state, entity) =>
  state.records.byEntity[entity] ?? NONE;

/** The typed edits that are not in the database yet, as `{ entity, id, fields }`. */
export const selectUnsavedEdits = (state) =>
  Object.entries(state.records.unsaved).flatMap(([entity, byId]) =>
    Object.entries(byId).map(([id, fields]) => ({ entity, id, fields })),
  );

export const selectTypingProblem = (state) => state.records.typingProblem;

export const selectFailedTypingCount = (state) =>
  selectTypingProblem(state) ? selectUnsavedEdits(state).length : 0;
