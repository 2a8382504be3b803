import { z } from "zod";
import { LIMITS } from "../limits.js";
import { between, text } from "./fieldTypes.js";

const shortText = text(LIMITS.shortText);

export const latitude = between(-90, 90);
export const longitude = between(-180, 180);

export const coordinatesSchema = z.object({ lat: latitude, lng: longitude });

export const addressSchema = z.object({
  street: shortText.nullish(),
  number: shortText.nullish(),
  postcode: shortText.nullish(),
  city: shortText.nullish(),
  country: shortText
    .regex(/^[A-Z]{2}$/, "Must be a two-letter country code")
    .nullish(),
});
