import { i18n } from "@acquisition-crm/core";
import { EmptyState } from "../Lists/EmptyState";

/** For a screen whose record was deleted, here or on another device, or has not synced yet. */
export function Gone({ noun }) {
  return (
    <EmptyState
      icon="file-question-outline"
      title={i18n.t("This {noun} is not here", { noun })}
      hint={i18n.t("It was deleted, or it has not reached this device yet.")}
    />
  );
}
