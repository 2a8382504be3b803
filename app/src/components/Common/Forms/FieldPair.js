import { Children } from "react";
import { StyleSheet, View } from "react-native";
import { space } from "../Theme/theme";
import { useLargeText } from "../Text/useLargeText";

/** Two fields side by side, as wide as their `shares`. With large text each has a line. */
export function FieldPair({ shares = [1, 1], children }) {
  if (useLargeText()) return <View style={styles.stack}>{children}</View>;
  return (
    <View style={styles.pair}>
      {Children.map(children, (field, index) => (
        <View style={{ flex: shares[index] }}>{field}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space.m },
  pair: { flexDirection: "row", gap: space.m },
});
