import { i18n, labels } from "@acquisition-crm/core";

export const STEP_ICONS = {
  roof: "home-roof",
  facade: "wall",
  windows: "window-closed-variant",
  heating: "radiator",
  stairwell: "stairs",
  cellar: "home-floor-b",
  vacancies: "door-open",
  notes: "note-text-outline",
};

/** What each step asks. */
export const STEP_HINTS = labels({
  roof: /* i18n */ "Covering, gutters, chimney, insulation, signs of leaks.",
  facade: /* i18n */ "Cracks, render, balconies, insulation, damp at the base.",
  windows: /* i18n */ "Age, glazing, frames, seals, shutters.",
  heating: /* i18n */ "Kind, year, last service, pipes, hot water.",
  stairwell: /* i18n */ "Entrance, stairs, lighting, wiring, fire safety.",
  cellar: /* i18n */ "Damp, mould, ceiling, pipes, meters.",
  vacancies: /* i18n */ "Which units are empty, since when, and why.",
  notes: /* i18n */ "Your overall impression, and anything else.",
});

/** The words at both ends of a step's scale. */
export const scaleOf = (questionKey) =>
  questionKey === "vacancies"
    ? { low: i18n.t("Poor: many empty"), high: i18n.t("Very good: fully let") }
    : { low: i18n.t("Poor"), high: i18n.t("Very good") };

/** The page after the last question. */
export const SUMMARY = "summary";

export const positionReason = () =>
  i18n.t(
    "Your position is taken once, at the start, to record where the viewing took place.",
  );
