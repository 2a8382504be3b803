const ICONS = {
  stage: "swap-horizontal",
  viewing: "clipboard-check-outline",
  email: "email-outline",
  call: "phone-outline",
  task: "check",
  note: "note-text-outline",
};

export const activityIcon = ({ event, type }) =>
  event === "priceChanged" ? "tag-outline" : (ICONS[type] ?? "history");
