import {
  STAGES,
  awaitsLookup,
  i18n,
  orderOnTop,
  reorder,
} from "@acquisition-crm/core";
import { propertyAdded, selectColumns } from "../reducers/board";
import { selectProperty } from "../reducers/deals";
import { selectIsSignedIn } from "../reducers/session";
import { openInOtherApp } from "../services/device/otherApp";
import { logged } from "./activities";
import { locateProperty } from "./places";
import { priceLog } from "./prices";
import { attempt, saveEdits } from "./records";

const onTopOf = (state, stage) => ({
  stage,
  boardOrder: orderOnTop(selectColumns(state)[stage]),
});

/**
 * Creates or changes a property, with further `edits` in the same save. It logs a change of the
 * price, and locates a new address behind the save.
 */
export const saveProperty =
  (id, changes, ...edits) =>
  async (dispatch, getState) => {
    const before = selectProperty(getState(), id);
    const fields = before
      ? changes
      : { ...changes, ...onTopOf(getState(), "new") };
    const log = before
      ? priceLog(
          { ...before, country: changes.country ?? before.country },
          changes.purchasePrice,
        )
      : [];
    const saved = await dispatch(
      saveEdits({ entity: "Property", id, fields }, ...log, ...edits),
    );
    if (saved && !before) dispatch(propertyAdded(id));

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
export function stageMove(
  state,
  propertyId,
  stage,
  { automatic, remark } = {},
) {
  const from = selectProperty(state, propertyId)?.stage;
  if (!from || from === stage) return [];
  return [
    {
      entity: "Property",
      id: propertyId,
      fields: onTopOf(state, stage),
      automatic,
    },
    logged("stageMoved", {
      propertyId,
      fromStage: from,
      toStage: stage,
      remark,
    }),
  ];
}

/** The automatic move to a stage that the card has not reached yet. It never moves one back. */
export function stageAdvance(state, propertyId, stage) {
  const stages = Object.keys(STAGES);
  const earlier = stages.slice(0, stages.indexOf(stage));
  return earlier.includes(selectProperty(state, propertyId)?.stage)
    ? stageMove(state, propertyId, stage, { automatic: true })
    : [];
}

export const moveToStage =
  (propertyId, stage, options) => (dispatch, getState) =>
    dispatch(saveEdits(...stageMove(getState(), propertyId, stage, options)));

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

export const openListing = (url) =>
  attempt(i18n.t("The listing could not be opened."), () =>
    openInOtherApp(url),
  );
