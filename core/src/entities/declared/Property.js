import { LONGEST_URL } from "../../import/listingUrl.js";
import { LIMITS } from "../../limits.js";
import { ADDRESS_FIELDS, POSITION_FIELDS } from "../../position.js";
import { addressSchema, latitude, longitude } from "../placeSchemas.js";
import {
  amount,
  filledText,
  instant,
  oneOf,
  text,
  wholeBetween,
} from "../fieldTypes.js";
import { STAGES } from "../vocabulary.js";

export const Property = {
  fields: () => ({
    title: filledText(LIMITS.title),
    ...addressSchema.shape,
    lat: latitude.nullish(),
    lng: longitude.nullish(),
    placeId: text(LIMITS.shortText).nullish(),
    placeName: text(LIMITS.shortText).nullish(),
    precision: oneOf([
      "onSite",
      "house",
      "street",
      "postcode",
      "town",
    ]).nullish(),
    state: text(LIMITS.shortText).nullish(),
    locatedAddress: text(LIMITS.longText).nullish(),
    positionUndoneAt: instant.nullish(),
    stage: oneOf(Object.keys(STAGES)),
    boardOrder: wholeBetween(Number.MIN_SAFE_INTEGER, Number.MAX_SAFE_INTEGER),
    purchasePrice: amount,
    askingPrice: amount.nullish(),
    yearBuilt: wholeBetween(LIMITS.earliestYear, 9999).nullish(),
    plotArea: amount.nullish(),
    landValuePerM2: amount.nullish(),
    listingUrl: text(LONGEST_URL).nullish(),
  }),
  stampGroups: { position: POSITION_FIELDS },
  formerStampGroups: { address: ADDRESS_FIELDS },
  nameField: "title",
  standIns: { precision: "town" },
};
