import { selectProperty } from "../reducers/deals";
import { selectRecord } from "../reducers/records";
import { keepingAskingPrice, priceChange } from "./prices";
import { stageAdvance } from "./properties";
import { saveEdits } from "./records";

/**
 * Creates or changes an offer. A new one fixes the asking price, and the buyer's own moves the
 * card on to Offer. With `price`, that becomes the property's price in the same save.
 */
export const saveOffer =
  ({ id, propertyId, fields, price }) =>
  (dispatch, getState) => {
    const state = getState();
    const isNew = !selectRecord(state, "Offer", id, propertyId);
    return dispatch(
      saveEdits(
        { entity: "Offer", id, fields: { ...fields, propertyId } },
        keepingAskingPrice(selectProperty(state, propertyId)),
        ...(isNew && fields.side === "buyer"
          ? stageAdvance(state, propertyId, "offer")
          : []),
        ...(price ? priceChange(state, propertyId, price) : []),
      ),
    );
  };

export const saveAskingPrice = (propertyId, askingPrice) =>
  saveEdits({ entity: "Property", id: propertyId, fields: { askingPrice } });
