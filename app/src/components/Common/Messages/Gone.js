import { i18n, labels } from "@acquisition-crm/core";
import { EmptyState } from "../Lists/EmptyState";

const TITLES = labels({
  contact: /* i18n */ "This contact is not here",
  defect: /* i18n */ "This defect is not here",
  entry: /* i18n */ "This entry is not here",
  offer: /* i18n */ "This offer is not here",
  photo: /* i18n */ "This photo is not here",
  property: /* i18n */ "This property is not here",
  task: /* i18n */ "This task is not here",
  unit: /* i18n */ "This unit is not here",
  viewing: /* i18n */ "This viewing is not here",
});

/** For a screen whose record was deleted, here or on another device, or has not synced yet. */
export function Gone({ noun }) {
  return (
    <EmptyState
      icon="file-question-outline"
      title={TITLES[noun]}
      hint={i18n.t("It was deleted, or it has not reached this device yet.")}
    />
  );
}
