import { amount, id, instant, oneOf } from "../fieldTypes.js";
import { latitude, longitude } from "../placeSchemas.js";

export const Viewing = {
  fields: () => ({
    propertyId: id,
    startedAt: instant,
    finishedAt: instant.nullish(),
    lat: latitude.nullish(),
    lng: longitude.nullish(),
    accuracy: amount.nullish(),
    status: oneOf(["draft", "done"]),
  }),
  owners: { propertyId: "Property" },
  standIns: { status: "done" },
};
