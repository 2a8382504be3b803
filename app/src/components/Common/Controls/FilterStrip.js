import { StyleSheet, View } from "react-native";
import { StripTab } from "./StripTab";
import { colors, layout } from "../Theme/theme";

/** Continues a plum header with a list's filters. `options` maps each value to its label. */
export function FilterStrip({ label, options, value, onChange }) {
  return (
    <View style={styles.strip}>
      <View role="radiogroup" aria-label={label} style={styles.filters}>
        {Object.entries(options).map(([option, name]) => (
          <StripTab
            key={option}
            role="radio"
            aria-checked={option === value}
            marked={option === value}
            onPress={() => onChange(option)}
            style={styles.filter}
          >
            {name}
          </StripTab>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { backgroundColor: colors.plum },
  filters: { ...layout.readable, flexDirection: "row", flexWrap: "wrap" },
  filter: { flexGrow: 1 },
});
