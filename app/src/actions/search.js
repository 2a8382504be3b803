import { i18n } from "@acquisition-crm/core";
import { weakMapMemoize } from "@reduxjs/toolkit";
import { createSearch } from "../services/search";
import { attempt } from "./records";

// A workspace gets its index at its first search.
const searchIn = weakMapMemoize((workspace) => createSearch(workspace));

/** Looks through all texts on this device: see `services/search`. */
export const findTexts = (request, onFound) =>
  attempt(i18n.t("The search did not work."), (workspace) =>
    searchIn(workspace).find(request, onFound),
  );
