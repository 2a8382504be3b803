export const colors = {
  plum: "#5D1049",
  plumTint: "#F3E7EF",
  onPlum: "#FFFFFF",
  onPlumMuted: "#E3C9DC",
  onPlumField: "#763564",
  gold: "#F2B84B",

  ground: "#F4F4F5",
  lane: "#E9E7EB",
  card: "#FFFFFF",
  hairline: "#E2E3E7",
  outline: "#858A95",
  pressed: "#EAE6E9",
  shadow: "rgba(31, 41, 55, 0.14)",

  text: "#1F2937",
  muted: "#5A6170",
  /** Only for negative figures, errors and destructive actions. */
  negative: "#B3261E",
  positive: "#17693A",
  caution: "#6B4700",
  cautionTint: "#FDF1D6",
};
