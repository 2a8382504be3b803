import { StyleSheet } from "react-native";
import { Dialog, Portal } from "react-native-paper";
import { singleTap } from "../Controls/singleTap";
import { RADIUS } from "../Theme/theme";

/** A dialog above all screens, for as long as it is mounted. */
export function DialogFrame({ onDismiss, style, ...dialog }) {
  return (
    <Portal>
      <Dialog
        visible
        onDismiss={singleTap(onDismiss)}
        style={[styles.dialog, style]}
        {...dialog}
      />
    </Portal>
  );
}

const styles = StyleSheet.create({
  dialog: {
    maxWidth: 420,
    alignSelf: "center",
    marginHorizontal: 0,
    borderRadius: RADIUS * 2,
  },
});
