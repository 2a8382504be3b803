import { i18n, labels } from "@acquisition-crm/core";

export const TIMINGS = labels({
  now: /* i18n */ "At purchase",
  later: /* i18n */ "Later",
});

export const ACCESS = labels({
  seen: /* i18n */ "Seen",
  noAccess: /* i18n */ "No access",
});

export const defectName = ({ title }) =>
  title?.trim() || i18n.t("Unnamed defect");
