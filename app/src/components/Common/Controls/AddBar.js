import { StyleSheet, View } from "react-native";
import { colors, layout, space } from "../Theme/theme";
import { Button } from "./Button";

/** "+" for a list whose rows end in a figure or a control, which a floating button would cover. */
export function AddBar({ label, onPress }) {
  return (
    <View style={styles.bar}>
      <View style={styles.content}>
        <Button mode="contained" icon="plus" label={label} onPress={onPress} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    backgroundColor: colors.card,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  content: {
    ...layout.readable,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
  },
});
