import { StyleSheet } from "react-native";
import { IconButton } from "./IconButton";
import { singleTap } from "./singleTap";
import { colors, space } from "../Theme/theme";

const SIZE = 56;

/** The room that a list leaves at its end, so that the button covers no row. */
export const ADD_BUTTON_ROOM = SIZE + 2 * space.l;

/** The floating "+" of a screen that sits above a tab bar. */
export function AddButton({ label, onPress }) {
  return (
    <IconButton
      label={label}
      icon="plus"
      color={colors.onPlum}
      onPress={singleTap(onPress)}
      style={styles.button}
    />
  );
}

const styles = StyleSheet.create({
  button: {
    position: "absolute",
    // On the board this is the gutter between two columns.
    right: space.s,
    bottom: space.l,
    width: SIZE,
    height: SIZE,
    borderRadius: SIZE / 2,
    backgroundColor: colors.plum,
    boxShadow: `0 3px 8px ${colors.shadow}, 0 1px 3px ${colors.shadow}`,
  },
});
