import { DefaultTheme } from "@react-navigation/native";
import { StyleSheet } from "react-native";
import { colors } from "./colors";

export { colors };

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24, xxl: 32 };

export const RADIUS = 8;
export const TOUCH_SIZE = 48;

export const text = StyleSheet.create({
  price: {
    fontSize: 24,
    fontWeight: "700",
    color: colors.text,
    fontVariant: ["tabular-nums"],
  },
  heading: { fontSize: 20, fontWeight: "600", color: colors.text },
  strong: { fontSize: 16, fontWeight: "700", color: colors.text },
  body: { fontSize: 16, color: colors.text },
  figure: {
    fontSize: 16,
    fontWeight: "600",
    color: colors.text,
    fontVariant: ["tabular-nums"],
  },
  muted: { fontSize: 14, color: colors.muted, fontVariant: ["tabular-nums"] },
  small: { fontSize: 12, color: colors.muted, fontVariant: ["tabular-nums"] },
  error: { fontSize: 14, color: colors.negative },
  negative: { color: colors.negative },
  centred: { textAlign: "center" },
});

export const layout = StyleSheet.create({
  fill: { flex: 1 },
  grow: { flexGrow: 1 },
  shrink: { flexShrink: 1 },
  row: { flexDirection: "row", alignItems: "center", gap: space.m },
  /** Buttons side by side, or below each other where their words need the room. */
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: space.s },
  /** Keeps content at a readable width on a wide window. */
  readable: { width: "100%", maxWidth: 680, alignSelf: "center" },
  card: {
    backgroundColor: colors.card,
    borderRadius: RADIUS,
    boxShadow: `0 1px 2px ${colors.shadow}`,
  },
  hairlineBelow: {
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  pressed: { backgroundColor: colors.pressed },
});

export const navigationTheme = {
  ...DefaultTheme,
  colors: {
    primary: colors.plum,
    background: colors.ground,
    card: colors.card,
    text: colors.text,
    border: colors.hairline,
    notification: colors.gold,
  },
};

export const headerOptions = {
  headerStyle: { backgroundColor: colors.plum },
  headerTintColor: colors.onPlum,
  headerTitleStyle: { fontFamily: "System", fontWeight: "500" },
  // A browser's header leaves a fixed room on the right, which the upload badge outgrows.
  headerTitleContainerStyle: { flexShrink: 1 },
  headerLeftContainerStyle: { flexBasis: "auto" },
  headerRightContainerStyle: { flexBasis: "auto" },
  headerShadowVisible: false,
  headerBackButtonDisplayMode: "minimal",
};
