import { Pressable, StyleSheet, Text, View } from "react-native";
import { colors, space } from "../Theme/theme";

/** One tab of a strip that continues a plum header. Other props go to the Pressable. */
export function StripTab({ marked, style, children, ...props }) {
  return (
    <Pressable
      style={({ pressed }) => [styles.tab, pressed && styles.pressed, style]}
      {...props}
    >
      <Text style={[styles.name, marked && styles.markedName]}>{children}</Text>
      {marked && <View style={styles.mark} />}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  tab: {
    minHeight: 44,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: space.m,
  },
  pressed: { backgroundColor: colors.onPlumField },
  name: { fontSize: 14, fontWeight: "500", color: colors.onPlumMuted },
  markedName: { color: colors.onPlum },
  // Clear of the edge, or it would melt into a white row below.
  mark: {
    position: "absolute",
    left: 0,
    right: 0,
    bottom: 2,
    height: 3,
    backgroundColor: colors.onPlum,
  },
});
