import {
  ADDRESS_FIELDS,
  POSITION_FIELDS,
  addressKey,
  awaitsLookup,
  explain,
  i18n,
  positionOf,
} from "@acquisition-crm/core";
import { selectProperty } from "../reducers/deals";
import { noticeShown } from "../reducers/notice";
import {
  lookupChanged,
  mapLinksLoaded,
  selectLookup,
} from "../reducers/places";
import { selectById } from "../reducers/records";
import { currentWorkspace } from "../services/session";
import { saveEdits } from "./records";

const NO_POSITION = Object.fromEntries(
  POSITION_FIELDS.map((field) => [field, null]),
);

function lookUp(client, property) {
  const address = Object.fromEntries(
    ADDRESS_FIELDS.map((field) => [field, property[field]]),
  );
  return client.geocode(address).catch((error) => {
    if (error.code === "address_not_found") return NO_POSITION;
    throw error;
  });
}

const mayReplace = (held, found) =>
  !held || (!held.exact && found !== NO_POSITION);

/** Geocodes a property's address. Resolves to false when the server gave no answer. */
export const locateProperty = (propertyId) => async (dispatch, getState) => {
  const workspace = currentWorkspace();
  const property = selectProperty(getState(), propertyId);
  const address = addressKey(property);
  const running = selectLookup(getState(), propertyId);
  if (running?.address === address && !running.cause) return true;

  const lookup = { address };
  dispatch(lookupChanged({ propertyId, lookup }));
  const outcome = await lookUp(workspace.client, property).then(
    (position) => ({ position }),
    (error) => ({ cause: explain(error) }),
  );
  if (currentWorkspace() !== workspace) return false;

  // Meanwhile the address may have changed, or a position may have been taken on site.
  const latest = selectProperty(getState(), propertyId);
  const stillWanted = latest && addressKey(latest) === address;
  if (
    outcome.position &&
    stillWanted &&
    mayReplace(positionOf(latest), outcome.position)
  ) {
    const fields = {
      state: null,
      ...outcome.position,
      locatedAddress: address,
    };
    await dispatch(saveEdits({ entity: "Property", id: propertyId, fields }));
  }
  if (selectLookup(getState(), propertyId) === lookup) {
    dispatch(
      lookupChanged({
        propertyId,
        lookup: outcome.cause && { address, cause: outcome.cause },
      }),
    );
  }
  return !outcome.cause;
};

/** For an approximate position, since the server may have gained house numbers. */
export const locateAgain = (propertyId) => async (dispatch, getState) => {
  await dispatch(locateProperty(propertyId));
  const property = selectProperty(getState(), propertyId);
  if (!property || positionOf(property)?.exact) return;
  const cause = selectLookup(getState(), propertyId)?.cause;
  dispatch(noticeShown(cause ?? i18n.t("The house itself was not found.")));
};

/** Looks up the addresses that were saved offline, one at a time, until the server fails. */
export const locateWaitingAddresses = () => async (dispatch, getState) => {
  for (const { id } of Object.values(selectById(getState(), "Property")).filter(
    awaitsLookup,
  )) {
    const property = selectProperty(getState(), id);
    if (
      property &&
      awaitsLookup(property) &&
      !(await dispatch(locateProperty(id)))
    )
      return;
  }
};

/** When this fails, the map keeps its placeholder. */
export const loadMapLinks = (position) => (dispatch) =>
  currentWorkspace()
    .client.mapLinks(position)
    .then(
      (links) => dispatch(mapLinksLoaded({ position, links })),
      () => {},
    );
