import { StyleSheet, Text, View } from "react-native";
import { Icon } from "../Controls/Icon";
import { RADIUS, colors, layout, space } from "../Theme/theme";

/** A tinted line that the person should not miss. `children` is a button at its end. */
export function Callout({
  icon = "alert-circle-outline",
  message,
  detail,
  children,
}) {
  return (
    <View style={styles.callout}>
      <View role="status" aria-live="polite" style={styles.said}>
        <Icon name={icon} size={20} color={colors.caution} />
        <View style={layout.fill}>
          <Text style={[styles.words, detail && styles.lead]}>{message}</Text>
          {Boolean(detail) && <Text style={styles.words}>{detail}</Text>}
        </View>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  callout: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    paddingHorizontal: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.cautionTint,
  },
  said: {
    ...layout.row,
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 180,
    gap: space.s,
    paddingVertical: space.m,
  },
  words: { fontSize: 14, color: colors.caution },
  lead: { fontWeight: "600" },
});
