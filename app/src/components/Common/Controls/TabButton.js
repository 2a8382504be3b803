import { Platform, Pressable, StyleSheet, Text } from "react-native";
import { Icon } from "./Icon";
import { singleTap } from "./singleTap";
import { colors, layout } from "../Theme/theme";

// iOS keeps a tab's label small, and shows it large on a long press.
export const TAB_LABELS_SCALE = Platform.OS !== "ios";

/** A bottom tab. It lies under a form's "Save", so it lets a double tap pass. */
export function TabButton({
  title,
  icon,
  share = 1,
  selected,
  labelled,
  onPress,
  children,
  ...button
}) {
  const color = selected ? colors.plum : colors.muted;

  return (
    <Pressable
      // VoiceOver has no word for the role "tab".
      role={Platform.select({ ios: "button", default: "tab" })}
      aria-label={title}
      aria-selected={selected}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={title}
      onPress={singleTap(onPress)}
      style={({ pressed }) => [
        styles.tab,
        { flex: share },
        pressed && layout.pressed,
      ]}
      {...button}
    >
      <Icon name={icon} color={color} size={25} />
      {labelled && (
        <Text
          numberOfLines={1}
          allowFontScaling={TAB_LABELS_SCALE}
          style={[styles.label, { color }]}
        >
          {title}
        </Text>
      )}
      {children}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  tab: { minHeight: 48, alignItems: "center", justifyContent: "center" },
  label: { fontSize: 10, lineHeight: 13, fontWeight: "500" },
});
