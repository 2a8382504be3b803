export * from "./adts.js";
export * from "./assumptions.js";
export * from "./backoff.js";
export * from "./boardOrder.js";
export * from "./calculate.js";
export * from "./distance.js";
export * from "./financing.js";
export * from "./formats.js";
export * from "./formulas.js";
export * from "./ids.js";
export * from "./limits.js";
export * from "./merge.js";
export * from "./negotiation.js";
export * from "./ownership.js";
export * from "./position.js";
export * from "./rentRoll.js";
export * from "./rentSplit.js";
export * from "./search.js";
export * from "./serverUrl.js";
export * from "./tasks.js";
export * from "./typedNumbers.js";
export * from "./viewings.js";
export * from "./vocabulary.js";

// By name, so that the app builds the schemas and the countries when it needs them, not at its start.
export {
  ONE_PHONE_NUMBER,
  contactProblems,
  initialsOf,
  mailLogText,
  mailProblems,
  mailtoUrl,
  telUrl,
} from "./contacts.js";
export {
  COUNTRIES,
  CURRENCY_CODES,
  countryName,
  currencyOf,
} from "./countries.js";
export { fieldErrors, id as idSchema } from "./fieldTypes.js";
export { applyOp, placeholderMedia, readOp } from "./ops.js";
export {
  ENTITIES,
  SCHEMAS,
  addressSchema,
  coordinatesSchema,
  registrationSchema,
  signInSchema,
  validateFields,
  validateRecord,
} from "./schemas.js";
