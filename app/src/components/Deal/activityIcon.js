import { isSharing } from "@acquisition-crm/core";

const ICONS = {
  stage: "swap-horizontal",
  viewing: "clipboard-check-outline",
  email: "email-outline",
  call: "phone-outline",
  task: "check",
  note: "note-text-outline",
};

export function activityIcon({ event, type }) {
  if (isSharing({ event })) return "share-variant";
  return event === "priceChanged" ? "tag-outline" : (ICONS[type] ?? "history");
}
