import { StyleSheet, Text, View } from "react-native";
import { RADIUS, TOUCH_SIZE, colors, space, text } from "../Theme/theme";

/** A field's label above its control, and its error or hint below. */
export function FieldFrame({ label, hint, error, style, children }) {
  return (
    <View style={[styles.field, style]}>
      {label && <Text style={styles.label}>{label}</Text>}
      {children}
      {error ? (
        <Text role="alert" aria-live="polite" style={text.error}>
          {error}
        </Text>
      ) : (
        hint && <Text style={text.small}>{hint}</Text>
      )}
    </View>
  );
}

export const fieldBox = StyleSheet.create({
  plain: {
    flexDirection: "row",
    alignItems: "center",
    minHeight: TOUCH_SIZE,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
    backgroundColor: colors.card,
  },
  focused: { borderColor: colors.plum, boxShadow: `0 0 0 1px ${colors.plum}` },
  invalid: { borderColor: colors.negative },
});

const styles = StyleSheet.create({
  field: { gap: space.xs },
  label: { ...text.muted, fontWeight: "500" },
});
