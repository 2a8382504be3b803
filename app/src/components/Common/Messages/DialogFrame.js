import { ScrollView, StyleSheet } from "react-native";
import { Dialog, Portal } from "react-native-paper";
import { singleTap } from "../Controls/singleTap";
import { RADIUS, space } from "../Theme/theme";

/** A dialog above all screens, for as long as it is mounted. It scrolls where it does not fit. */
export function DialogFrame({ testID, onDismiss, children }) {
  return (
    <Portal>
      <Dialog
        visible
        testID={testID}
        onDismiss={singleTap(onDismiss)}
        style={styles.dialog}
      >
        <ScrollView
          style={styles.scroller}
          contentContainerStyle={styles.content}
        >
          {children}
        </ScrollView>
      </Dialog>
    </Portal>
  );
}

const styles = StyleSheet.create({
  dialog: {
    width: "92%",
    maxWidth: 420,
    maxHeight: "94%",
    alignSelf: "center",
    marginHorizontal: 0,
    borderRadius: RADIUS * 2,
  },
  // Paper gives a dialog's first child a margin.
  scroller: { marginTop: 0 },
  content: { gap: space.m, padding: space.l },
});
