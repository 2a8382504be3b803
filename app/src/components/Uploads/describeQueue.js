import { explain, i18n, waitsForRoom } from "@acquisition-crm/core";
import { countedKinds } from "../Common/Text/recordWords";

/** `{ files, count }`, where `files` is like "3 photos and 1 voice note". */
function named(items) {
  const kinds = countedKinds(items.map(({ kind }) => kind));
  const last = kinds.pop();
  const files =
    kinds.length > 0
      ? i18n.t("{first} and {last}", { first: kinds.join(", "), last })
      : last;
  return { files, count: items.length };
}

/** The queue's first line and its icon, and a second line when uploads have failed. */
export function describeQueue(items, { online, paused, inDemo }) {
  const inState = (...states) =>
    items.filter(({ uploadState }) => states.includes(uploadState));
  const failed = inState("failed");
  const onTheirWay = inState("queued", "uploading");
  // A refused file may be missing or damaged, so nothing is promised for it.
  const safe = items.filter(({ errorCode }) => errorCode !== "refused");
  const failure =
    failed.length > 0 &&
    i18n.t(
      "{count, plural, one {{files} could not be uploaded.} other {{files} could not be uploaded.}}",
      named(failed),
    );
  function waiting(icon, reason) {
    const promise = i18n.t(
      "{count, plural, one {{files} is safe on this phone.} other {{files} are safe on this phone.}}",
      named(safe),
    );
    return { icon, line: `${reason} ${promise}`, failure };
  }

  if (inDemo) {
    const line = i18n.t("On this device only. The demo uploads nothing.");
    return { icon: "cellphone", line };
  }
  if (!online && inState("uploading").length === 0 && safe.length > 0)
    return waiting("cloud-off-outline", i18n.t("Offline."));
  if (onTheirWay.length === 0) return { icon: "cloud-alert", line: failure };

  const refused = items.find(waitsForRoom);
  if (refused)
    return waiting("timer-sand", explain({ code: refused.errorCode }));
  if (paused) return waiting("timer-sand", i18n.t("Waiting for the server."));
  const isMoving = onTheirWay.some(
    ({ uploadState, attempts }) => uploadState === "uploading" || !attempts,
  );
  if (!isMoving) return waiting("timer-sand", i18n.t("Waiting to try again."));
  const line = i18n.t("Uploading {files}.", named(onTheirWay));
  return { icon: "cloud-upload-outline", line, failure };
}
