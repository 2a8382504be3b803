import { counted, i18n } from "@acquisition-crm/core";

function named(items) {
  const photos = items.filter(({ kind }) => kind === "photo").length;
  const notes = items.length - photos;
  return [
    photos > 0 && counted(photos, "photo"),
    notes > 0 && counted(notes, "voice note"),
  ]
    .filter(Boolean)
    .join(" and ");
}

const areSafe = (items) =>
  `${named(items)} ${items.length === 1 ? "is" : "are"} safe on this phone.`;

/** The queue's first line and its icon, and a second line when uploads have failed. */
export function describeQueue(items, { online, paused, inDemo }) {
  const inState = (...states) =>
    items.filter(({ uploadState }) => states.includes(uploadState));
  const failed = inState("failed");
  const onTheirWay = inState("queued", "uploading");
  // A refused file may be missing or damaged, so nothing is promised for it.
  const safe = items.filter(({ errorCode }) => errorCode !== "refused");
  const failure =
    failed.length > 0 && `${named(failed)} could not be uploaded.`;
  const saying = (icon, line) => ({ icon, line, failure });

  if (inDemo) {
    const line = i18n.t("On this device only. The demo uploads nothing.");
    return { icon: "cellphone", line };
  }
  if (!online && inState("uploading").length === 0 && safe.length > 0)
    return saying("cloud-off-outline", `Offline. ${areSafe(safe)}`);
  if (onTheirWay.length === 0) return { icon: "cloud-alert", line: failure };
  if (paused)
    return saying("timer-sand", `Waiting for the server. ${areSafe(safe)}`);
  const isMoving = onTheirWay.some(
    ({ uploadState, attempts }) => uploadState === "uploading" || !attempts,
  );
  return isMoving
    ? saying("cloud-upload-outline", `Uploading ${named(onTheirWay)}.`)
    : saying("timer-sand", `Waiting to try again. ${areSafe(safe)}`);
}
