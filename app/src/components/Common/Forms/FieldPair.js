import { Children } from "react";
import { StyleSheet, View } from "react-native";
import { space } from "../Theme/theme";

/** Two fields side by side, as wide as their `shares`. */
export function FieldPair({ shares = [1, 1], children }) {
  return (
    <View style={styles.pair}>
      {Children.map(children, (field, index) => (
        <View style={{ flex: shares[index] }}>{field}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: "row", gap: space.m },
});
