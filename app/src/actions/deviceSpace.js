import { i18n } from "@acquisition-crm/core";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";

/** Resolves to `{ used, waiting, freeable, limit }` in bytes, or to null when it cannot be read. */
export const measureSpace = () => () =>
  currentWorkspace()
    .uploads.usage()
    .catch(() => null);

export const freeUpSpace = () =>
  attempt(i18n.t("No space was freed."), ({ uploads }) => uploads.freeUp());

export const keepDealOnDevice = (propertyId, isKept) =>
  attempt(i18n.t("Not saved."), ({ uploads }) =>
    uploads.keepDeal(propertyId, isKept),
  );
