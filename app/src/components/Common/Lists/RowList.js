import { FlatList, Platform, StyleSheet } from "react-native";
import { ADD_BUTTON_ROOM } from "../Controls/AddButton";
import { layout } from "../Theme/theme";

/** A virtualised list at a readable width. Pass `as={SectionList}` for one with headings. */
export function RowList({ as: List = FlatList, empty, ...props }) {
  return (
    <List
      keyboardShouldPersistTaps="handled"
      // The keyboard hides the last search results. A browser would close it at any scroll.
      keyboardDismissMode={Platform.select({ native: "on-drag" })}
      ListEmptyComponent={empty}
      contentContainerStyle={styles.content}
      windowSize={5}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  content: { ...layout.readable, flexGrow: 1, paddingBottom: ADD_BUTTON_ROOM },
});
