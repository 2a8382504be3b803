import {
  STAGES,
  awaitsLookup,
  orderOnTop,
  reorder,
} from "@acquisition-crm/core";
import { selectColumns } from "../reducers/board";
import { selectProperty } from "../reducers/deals";
import { selectIsSignedIn } from "../reducers/session";
import { locateProperty } from "./places";
import { activity, saveEdits } from "./records";

const onTopOf = (state, stage) => ({
  stage,
  boardOrder: orderOnTop(selectColumns(state)[stage]),
});

/** Creates or changes a property, and locates a new address behind the save. */
export const saveProperty = (id, changes) => async (dispatch, getState) => {
  const isNew = !selectProperty(getState(), id);
  const fields = isNew
    ? { ...changes, ...onTopOf(getState(), "new") }
    : changes;
  const saved = await dispatch(saveEdits({ entity: "Property", id, fields }));

  const property = selectProperty(getState(), id);
  if (property && selectIsSignedIn(getState()) && awaitsLookup(property)) {
    dispatch(locateProperty(id));
  }
  return saved;
};

/**
 * The edits that move a card to the top of another column and log the move. An `automatic` one
 * gives way to a move that a person has made on another device.
 */
export function stageMove(state, propertyId, stage, { automatic } = {}) {
  const from = selectProperty(state, propertyId)?.stage;
  if (!from || from === stage) return [];
  return [
    {
      entity: "Property",
      id: propertyId,
      fields: onTopOf(state, stage),
      automatic,
    },
    activity("stage", `Moved from ${STAGES[from]} to ${STAGES[stage]}`, {
      propertyId,
    }),
  ];
}

export const moveToStage = (propertyId, stage) => (dispatch, getState) =>
  dispatch(saveEdits(...stageMove(getState(), propertyId, stage)));

/** Moves a card within its column, to the place that the card `targetId` has. */
export const moveToPlaceOf = (propertyId, targetId) => (dispatch, getState) => {
  const { stage } = selectProperty(getState(), propertyId);
  const column = selectColumns(getState())[stage];
  const [from, to] = [propertyId, targetId].map((id) =>
    column.findIndex((card) => card.id === id),
  );
  const writes = to < 0 ? [] : reorder(column, from, to);
  return dispatch(
    saveEdits(
      ...writes.map(({ id, ...fields }) => ({
        entity: "Property",
        id,
        fields,
      })),
    ),
  );
};
