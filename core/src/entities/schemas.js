import { z } from "zod";
import {
  amount,
  between,
  calendarDate,
  email,
  fieldErrors,
  filledText,
  id,
  instant,
  oneOf,
  percent,
  rent,
  text,
  wholeBetween,
} from "./fieldTypes.js";
import { LIMITS } from "../limits.js";
import {
  ACTIVITY_TYPES,
  CONTACT_ROLES,
  QUESTIONS,
  STAGES,
  UNIT_TYPES,
} from "./vocabulary.js";

const keyOf = (set) => oneOf(Object.keys(set));
const shortText = text(LIMITS.shortText);
const latitude = between(-90, 90);
const longitude = between(-180, 180);

const record = (shape) =>
  z.object({ ...shape, deleted: z.boolean().optional() });

export const addressSchema = z.object({
  street: shortText.nullish(),
  number: shortText.nullish(),
  postcode: shortText.nullish(),
  city: shortText.nullish(),
  country: shortText
    .regex(/^[A-Z]{2}$/, "Must be a two-letter country code")
    .nullish(),
});

export const coordinatesSchema = z.object({ lat: latitude, lng: longitude });

export const SCHEMAS = {
  Property: record({
    title: filledText(LIMITS.title),
    ...addressSchema.shape,
    lat: latitude.nullish(),
    lng: longitude.nullish(),
    placeId: shortText.nullish(),
    placeName: shortText.nullish(),
    precision: oneOf([
      "onSite",
      "house",
      "street",
      "postcode",
      "town",
    ]).nullish(),
    locatedAddress: text(LIMITS.longText).nullish(),
    stage: keyOf(STAGES),
    boardOrder: wholeBetween(Number.MIN_SAFE_INTEGER, Number.MAX_SAFE_INTEGER),
    purchasePrice: amount,
    yearBuilt: wholeBetween(LIMITS.earliestYear, 9999).nullish(),
    plotArea: amount.nullish(),
    landValuePerM2: amount.nullish(),
  }),
  Unit: record({
    propertyId: id,
    label: filledText(LIMITS.shortText),
    type: keyOf(UNIT_TYPES),
    area: amount.nullish(),
    currentRent: rent.nullish(),
    targetRent: rent.nullish(),
  }),
  CalcInputs: record({
    propertyId: id,
    ancillaryPct: percent.nullish(),
    equity: amount.nullish(),
    interestPct: percent.nullish(),
    repaymentPct: percent.nullish(),
    fixedYears: wholeBetween(1, 50).nullish(),
    mgmtPerMonth: amount.nullish(),
    reservePerM2Year: amount.nullish(),
    valuationYear: wholeBetween(LIMITS.earliestYear, 2200).nullish(),
    totalLifeYears: wholeBetween(1, 500).nullish(),
    landSharePct: percent.nullish(),
  }),
  Viewing: record({
    propertyId: id,
    startedAt: instant,
    finishedAt: instant.nullish(),
    lat: latitude.nullish(),
    lng: longitude.nullish(),
    accuracy: amount.nullish(),
    status: oneOf(["draft", "done"]),
  }),
  Answer: record({
    viewingId: id,
    questionKey: keyOf(QUESTIONS),
    rating: wholeBetween(1, 5).nullish(),
    comment: text(LIMITS.longText).nullish(),
  }),
  Media: record({
    viewingId: id,
    kind: oneOf(["photo", "voice"]),
    questionKey: keyOf(QUESTIONS).nullish(),
    capturedAt: instant.nullish(),
    durationMs: amount.nullish(),
  }),
  Contact: record({
    name: filledText(LIMITS.shortText),
    role: keyOf(CONTACT_ROLES),
    company: shortText.nullish(),
    phone: shortText.nullish(),
    email: email.nullish(),
  }),
  PropertyContact: record({ propertyId: id, contactId: id }),
  Activity: record({
    propertyId: id.nullish(),
    contactId: id.nullish(),
    type: keyOf(ACTIVITY_TYPES),
    text: filledText(LIMITS.longText),
    at: instant,
  }),
  Task: record({
    title: filledText(LIMITS.title),
    dueDate: calendarDate,
    propertyId: id.nullish(),
    contactId: id.nullish(),
    status: oneOf(["open", "done"]),
  }),
};

export const ENTITIES = Object.keys(SCHEMAS);

function problemsOf(schema, fields, latestYear) {
  const parsed = schema.safeParse(fields);
  const problems = parsed.success ? null : fieldErrors(parsed.error);
  if (fields.yearBuilt > latestYear || problems?.yearBuilt) {
    const yearBuilt = `Must be a year from ${LIMITS.earliestYear} to ${latestYear}`;
    return { ...problems, yearBuilt };
  }
  return problems;
}

const thisYear = () => new Date().getFullYear();

/** `{ field: message }` for a whole record, or null when it is valid. */
export const validateRecord = (entity, fields, latestYear = thisYear()) =>
  problemsOf(SCHEMAS[entity], fields, latestYear);

const partialSchemas = {};

/** The same check for just the fields that are present, as in a form. */
export function validateFields(entity, fields, latestYear = thisYear()) {
  partialSchemas[entity] ??= SCHEMAS[entity].partial();
  return problemsOf(partialSchemas[entity], fields, latestYear);
}

const accountEmail = text(LIMITS.shortText).trim().toLowerCase().pipe(email);

export const signInSchema = z.object({
  email: accountEmail,
  password: text(LIMITS.passwordMax).min(1, "Required"),
});

export const registrationSchema = z.object({
  email: accountEmail,
  password: text(LIMITS.passwordMax).min(
    LIMITS.passwordMin,
    `At least ${LIMITS.passwordMin} characters`,
  ),
});
