import { counted, i18n } from "@acquisition-crm/core";

/** The sync status in a few words. */
export function describeSync(sync) {
  const { online, running, pending, failed, lastSyncAt, error } = sync;
  const parts = [
    !online && "Offline",
    pending > 0 && `${counted(pending, "change")} pending`,
    failed > 0 && `${counted(failed, "change")} failed`,
  ].filter(Boolean);

  if (parts.length > 0) return parts.join(" · ");
  if (running) return i18n.t("Syncing…");
  if (error) return i18n.t("The last sync did not finish");
  return lastSyncAt ? i18n.t("Up to date") : i18n.t("Not synced yet");
}
