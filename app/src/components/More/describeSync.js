import { i18n } from "@acquisition-crm/core";

export const describeWaitingFiles = (count) =>
  i18n.t("{count, plural, one {# file waiting} other {# files waiting}}", {
    count,
  });

/** What has not reached the server, as a list of phrases. It takes what `selectSending` gives. */
export const describeUnsent = ({ unsaved, pending, failed, uploads }) =>
  [
    unsaved > 0 &&
      i18n.t(
        "{count, plural, one {# entry not saved} other {# entries not saved}}",
        { count: unsaved },
      ),
    pending > 0 &&
      i18n.t(
        "{count, plural, one {# change pending} other {# changes pending}}",
        { count: pending },
      ),
    failed > 0 &&
      i18n.t(
        "{count, plural, one {# change failed} other {# changes failed}}",
        { count: failed },
      ),
    uploads > 0 && describeWaitingFiles(uploads),
  ].filter(Boolean);

/** The sync status in a few words. */
export function describeSync(sending) {
  const { online, running, lastSyncAt, error } = sending;
  const parts = [
    !online && i18n.t("Offline"),
    error?.code === "server_outdated" && i18n.t("Update the server"),
    ...describeUnsent(sending),
  ].filter(Boolean);

  if (parts.length > 0) return parts.join(" · ");
  if (running) return i18n.t("Syncing…");
  if (error) return i18n.t("The last sync did not finish");
  return lastSyncAt ? i18n.t("Up to date") : i18n.t("Not synced yet");
}
