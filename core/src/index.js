export * from "./adts.js";
export * from "./finance/achievableRent.js";
export * from "./finance/assumptions.js";
export * from "./finance/defects.js";
export * from "./finance/germanTax.js";
export { limitScenarioOf, scenariosOf } from "./finance/limit.js";
export * from "./backoff.js";
export * from "./boardOrder.js";
export * from "./finance/calculate.js";
export * from "./deals/index.js";
export * from "./distance.js";
export * from "./finance/financing.js";
export * from "./text/formats.js";
export * from "./text/folding.js";
export * from "./text/language.js";
export * from "./text/pasted.js";
export * from "./text/problems.js";
export * from "./finance/formulas.js";
export * from "./entities/ids.js";
export { isCutShort } from "./files/cutShort.js";
export * from "./files/extension.js";
export * from "./files/owner.js";
export * from "./files/pictures.js";
export * from "./limits.js";
export * from "./sync/cascade.js";
export * from "./sync/deletion.js";
export * from "./sync/erasure.js";
export * from "./sync/fastClocks.js";
export * from "./sync/merge.js";
export * from "./sync/stamps.js";
export * from "./finance/negotiation.js";
export * from "./entities/declarations.js";
export * from "./position.js";
export * from "./finance/rentRoll.js";
export * from "./finance/rentSplit.js";
export * from "./finance/scenarioPages.js";
export * from "./text/search.js";
export * from "./serverUrl.js";
export * from "./tasks.js";
export * from "./text/typedNumbers.js";
export * from "./viewings.js";
export * from "./entities/vocabulary.js";

// By name, so that the app builds the schemas and the countries when it needs them, not at its start.
export {
  contactProblems,
  initialsOf,
  mailProblems,
  mailtoUrl,
} from "./text/contacts.js";
export { telUrl } from "./text/phoneNumbers.js";
export {
  CURRENCY_CODES,
  countryName,
  countryOptions,
  currencyOf,
} from "./text/countries.js";
export { fieldErrors, id as idSchema } from "./entities/fieldTypes.js";
export { addressSchema, coordinatesSchema } from "./entities/placeSchemas.js";
export { undoOf } from "./sync/undo.js";
export { FORMAT, TERMS, asKnown, formatOf } from "./entities/releases.js";
export { applyOp, resultOf, placeholderMedia, readOp } from "./sync/ops.js";
export {
  SCHEMAS,
  passwordChangeSchema,
  registrationSchema,
  signInSchema,
  validateFields,
  validateRecord,
} from "./entities/schemas.js";
export * from "./reports/index.js";
export * from "./spreadsheets.js";
export { listingUrlOf } from "./import/listingUrl.js";
export { COLUMN_MEANINGS, withMeaning } from "./import/meanings.js";
export { MOST_ALIKE, labelsOfAlike, nextUnit } from "./import/newUnits.js";
export { importEdits, planImport } from "./import/plan.js";
export { readListing } from "./import/readListing.js";
export { readRentRoll, rereadRentRoll } from "./import/readRentRoll.js";
export { IMPORT_LIMITS, refusal as importRefusal } from "./import/refusals.js";
export { rivalLists, settlingRivalLists } from "./import/rivalLists.js";
export { isSameAddress } from "./import/sameAddress.js";
export {
  RENT_PERIODS,
  TOTALS_FIELDS,
  isTotalsUnit,
  takesTotals,
  totalsBesideUnits,
  totalsEdits,
  totalsOf,
  totalsUnit,
} from "./import/totalsUnit.js";
export { labelKey } from "./import/unitLabels.js";
