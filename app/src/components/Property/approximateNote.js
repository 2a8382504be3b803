import { labels } from "@acquisition-crm/core";

const APPROXIMATE = labels({
  street: /* i18n */ "Approximate position (street)",
  postcode: /* i18n */ "Approximate position (postcode area)",
  town: /* i18n */ "Approximate position (town centre)",
});

/** Says that a position is not the house itself, and which place matched. */
export const approximateNote = ({ precision, placeName }) =>
  [APPROXIMATE[precision], placeName].filter(Boolean).join(": ");
