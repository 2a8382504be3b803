import { StyleSheet, Text } from "react-native";
import { colors, space, text } from "../Theme/theme";

/** The heading of a group of list rows. */
export function ListHeading({ title, count }) {
  return (
    <Text role="heading" style={styles.heading}>
      {title}
      {count > 0 && <Text style={text.muted}> · {count}</Text>}
    </Text>
  );
}

const styles = StyleSheet.create({
  heading: {
    ...text.strong,
    paddingHorizontal: space.l,
    paddingTop: space.l,
    paddingBottom: space.s,
    // On iOS it sticks above the rows.
    backgroundColor: colors.ground,
  },
});
