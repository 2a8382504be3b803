import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "./Icon";
import { singleTap } from "./singleTap";
import { RADIUS, colors, layout, space } from "../Theme/theme";

/** A row of equal outlined buttons. Each action is `{ label, icon, onPress, disabled }`. */
export function ActionRow({ actions }) {
  return (
    <View style={styles.row}>
      {actions.map(({ label, icon, onPress, disabled }) => (
        <Pressable
          key={label}
          role="button"
          aria-label={label}
          disabled={disabled}
          onPress={singleTap(onPress)}
          style={({ pressed }) => [
            styles.action,
            pressed && layout.pressed,
            disabled && styles.off,
          ]}
        >
          <Icon name={icon} color={colors.plum} />
          <Text style={styles.label}>{label}</Text>
        </Pressable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: space.s },
  action: {
    flex: 1,
    alignItems: "center",
    gap: space.xs,
    paddingVertical: space.s,
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
  },
  off: { opacity: 0.4 },
  label: {
    fontSize: 14,
    fontWeight: "500",
    color: colors.plum,
    textAlign: "center",
  },
});
