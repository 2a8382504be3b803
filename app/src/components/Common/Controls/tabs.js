// Options for React Navigation's bottom tabs.
import { PixelRatio, Platform, Pressable, StyleSheet } from "react-native";
import { colors, layout } from "../Theme/theme";
import { Icon } from "./Icon";
import { singleTap } from "./singleTap";

const LARGEST_LABEL_SCALE = 1.3;

/** A tab lies under a form's "Save", so it lets a double tap pass. */
export function TabButton({ href, onPress, style, ...button }) {
  return (
    <Pressable
      {...button}
      onPress={singleTap(onPress)}
      style={({ pressed }) => [style, styles.button, pressed && layout.pressed]}
    />
  );
}

export const tabBarOptions = () => ({
  tabBarButton: (button) => <TabButton {...button} />,
  tabBarHideOnKeyboard: true,
  tabBarInactiveTintColor: colors.muted,
  tabBarItemStyle: styles.tab,
  tabBarLabelPosition: "below-icon",
  tabBarLabelStyle: styles.label,
  // iOS keeps a label small, and shows it large on a long press.
  tabBarShowLabel:
    Platform.OS === "ios" || PixelRatio.getFontScale() <= LARGEST_LABEL_SCALE,
});

export const tabOptions = (title, icon) => ({
  title,
  tabBarAccessibilityLabel: title,
  tabBarIcon: ({ color, size }) => (
    <Icon name={icon} color={color} size={size} />
  ),
});

const styles = StyleSheet.create({
  // As wide as its label needs, so that six fit on a small phone.
  tab: { flex: 0, flexGrow: 1, flexShrink: 1, flexBasis: "auto", minWidth: 44 },
  button: { flex: 1, paddingHorizontal: 1, paddingVertical: 3 },
  label: { fontFamily: "System", fontWeight: "500", lineHeight: 13 },
});
