import { StyleSheet, Text, View } from "react-native";
import { layout, space, text } from "../Theme/theme";

/** A white card under an optional heading. With `flush`, list rows reach its edges. */
export function Section({ title, flush, children }) {
  return (
    <View style={[layout.card, flush ? styles.flush : styles.padded]}>
      {title && (
        <Text role="heading" style={[text.heading, flush && styles.flushTitle]}>
          {title}
        </Text>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  padded: { padding: space.l, gap: space.m },
  flush: { overflow: "hidden" },
  flushTitle: { padding: space.l, paddingBottom: space.s },
});
