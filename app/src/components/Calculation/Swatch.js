import { StyleSheet, View } from "react-native";
import { colors } from "../Common/Theme/theme";

export const CHART_COLOURS = {
  strong: colors.plum,
  soft: "#B877A6",
  neutral: colors.outline,
  dark: colors.text,
  warm: colors.gold,
};

/** The dot that ties a legend's line to its part of a chart. */
export function Swatch({ colour }) {
  return <View style={[styles.dot, { backgroundColor: colour }]} />;
}

const styles = StyleSheet.create({
  dot: { width: 10, height: 10, borderRadius: 5 },
});
