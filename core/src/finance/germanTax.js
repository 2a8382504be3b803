// German tax rules and rates. See docs/formulas.md for the sources.
import { isInGermany } from "./achievableRent.js";
import { denoised, fromCents, toCents } from "./cents.js";

/** § 6 (1) 1a EStG. The law counts works without VAT, and people type them with it. */
export const WORKS_THRESHOLD_PCT = 15;
export const VAT_PCT = 19;

/** § 7 (4) EStG. */
export function taxDepreciationPct(yearBuilt) {
  if (yearBuilt < 1925) return 2.5;
  return yearBuilt < 2023 ? 2 : 3;
}

export function taxFigures(property, buildingShare, { ancillaryPct }) {
  if (!isInGermany(property) || buildingShare === null)
    return { taxDepreciation: null, worksTaxThreshold: null };
  const base = (buildingShare * (100 + ancillaryPct)) / 100;
  const share = (pct) => fromCents(toCents((base * pct) / 100));
  const { yearBuilt } = property;
  return {
    taxDepreciation:
      yearBuilt == null ? null : share(taxDepreciationPct(yearBuilt)),
    worksTaxThreshold: share((WORKS_THRESHOLD_PCT * (100 + VAT_PCT)) / 100),
  };
}

export const passesTaxThreshold = ({ works, worksTaxThreshold }) =>
  worksTaxThreshold !== null && works > worksTaxThreshold;

/** When the transfer tax rates below were last checked. */
export const TRANSFER_TAX_DATE = "2027-01-06";

/** By ISO 3166-2 code. */
export const FEDERAL_STATES = {
  "DE-BW": { name: "Baden-Württemberg", transferTaxPct: 5 },
  "DE-BY": { name: "Bayern", transferTaxPct: 3.5 },
  "DE-BE": { name: "Berlin", transferTaxPct: 6 },
  "DE-BB": { name: "Brandenburg", transferTaxPct: 6.5 },
  "DE-HB": { name: "Bremen", transferTaxPct: 5.5 },
  "DE-HH": { name: "Hamburg", transferTaxPct: 5.5 },
  "DE-HE": { name: "Hessen", transferTaxPct: 6 },
  "DE-MV": { name: "Mecklenburg-Vorpommern", transferTaxPct: 6 },
  "DE-NI": { name: "Niedersachsen", transferTaxPct: 5 },
  "DE-NW": { name: "Nordrhein-Westfalen", transferTaxPct: 6.5 },
  "DE-RP": { name: "Rheinland-Pfalz", transferTaxPct: 5 },
  "DE-SL": { name: "Saarland", transferTaxPct: 6.5 },
  "DE-SN": { name: "Sachsen", transferTaxPct: 5.5 },
  "DE-ST": { name: "Sachsen-Anhalt", transferTaxPct: 5 },
  "DE-SH": { name: "Schleswig-Holstein", transferTaxPct: 6.5 },
  "DE-TH": { name: "Thüringen", transferTaxPct: 5 },
};

const USUAL_FEES = { notaryPct: 2, brokerPct: 3.57 };

/**
 * The parts of a `record`'s ancillary costs with their blanks filled. The state is the one chosen,
 * else the property's, else the buyer's usual one. Without one, the tax may stay null.
 */
export function ancillaryPartsOf(record, { property, defaults } = {}) {
  const federalState = [
    record?.federalState,
    property?.state,
    defaults?.federalState,
  ].find((code) => FEDERAL_STATES[code]);
  const fee = (field) =>
    record?.[field] ?? defaults?.[field] ?? USUAL_FEES[field];
  return {
    federalState,
    transferTaxPct:
      record?.transferTaxPct ??
      FEDERAL_STATES[federalState]?.transferTaxPct ??
      null,
    notaryPct: fee("notaryPct"),
    brokerPct: fee("brokerPct"),
  };
}

export const ancillaryPctOf = ({ transferTaxPct, notaryPct, brokerPct }) =>
  transferTaxPct === null
    ? null
    : denoised(transferTaxPct + notaryPct + brokerPct);
