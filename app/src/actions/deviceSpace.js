import { i18n } from "@acquisition-crm/core";
import { attempt } from "./records";

/** Gives `show` the bytes as `{ used, waiting, freeable, limit }`. */
export const measureSpace = (show) =>
  attempt(i18n.t("Could not be read."), ({ uploads }) =>
    uploads.usage().then(show),
  );

export const freeUpSpace = () =>
  attempt(i18n.t("No space was freed."), ({ uploads }) => uploads.freeUp());

export const keepDealOnDevice = (propertyId, isKept) =>
  attempt(i18n.t("Not saved."), ({ uploads }) =>
    uploads.keepDeal(propertyId, isKept),
  );
