import { StyleSheet, Text, View } from "react-native";
import { colors, space, text } from "../Theme/theme";

export function ValueRow({ label, value, negative }) {
  return (
    <View accessible style={styles.row}>
      <Text style={styles.label}>{label}</Text>
      <Text style={[styles.value, negative && text.negative]}>{value}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", columnGap: space.m },
  label: { ...text.body, color: colors.muted },
  value: { ...text.figure, flexGrow: 1, flexShrink: 1, textAlign: "right" },
});
