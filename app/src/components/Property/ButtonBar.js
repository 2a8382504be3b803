import { StyleSheet, View } from "react-native";
import { colors, layout, space } from "../Common/Theme/theme";

/** Buttons below a list, where they cover no rent. `inset` is the room for a home bar. */
export function ButtonBar({ inset = 0, children }) {
  return (
    <View style={[styles.bar, { paddingBottom: inset }]}>
      <View style={styles.buttons}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    backgroundColor: colors.card,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  buttons: {
    ...layout.readable,
    ...layout.row,
    flexWrap: "wrap",
    gap: space.s,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
  },
});
