import { StyleSheet, View } from "react-native";
import { colors, layout, space } from "../Theme/theme";
import { useBottomInset } from "../Layout/useBottomInset";

/** Buttons below a list, where they cover no figure and no control. */
export function ButtonBar({ children }) {
  const inset = useBottomInset();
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
    ...layout.buttons,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
  },
});
