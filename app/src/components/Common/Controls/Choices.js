import { Pressable, StyleSheet, Text, View } from "react-native";
import { FieldFrame } from "../Forms/FieldFrame";
import { RADIUS, colors, layout, space, text } from "../Theme/theme";

/** One of a few options, all in view. `options` maps each value to its label. */
export function Choices({ label, options, value, onChange, error }) {
  // An odd number shares one row, since pairs would leave one over.
  const inPairs = Object.keys(options).length % 2 === 0;

  return (
    <FieldFrame label={label} error={error}>
      <View role="radiogroup" aria-label={label} style={styles.group}>
        {Object.entries(options).map(([option, name]) => (
          <Pressable
            key={option}
            role="radio"
            aria-checked={option === value}
            onPress={() => onChange(option)}
            style={({ pressed }) => [
              styles.choice,
              inPairs && styles.paired,
              pressed && layout.pressed,
              option === value && styles.chosen,
            ]}
          >
            <Text style={[styles.name, option === value && styles.chosenName]}>
              {name}
            </Text>
          </Pressable>
        ))}
      </View>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  group: { flexDirection: "row", flexWrap: "wrap", gap: space.s },
  choice: {
    flexGrow: 1,
    maxWidth: "100%",
    minHeight: 44,
    justifyContent: "center",
    padding: space.xs,
    minWidth: 72,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
  },
  paired: { flexBasis: 112 },
  chosen: { borderColor: colors.plum, backgroundColor: colors.plum },
  name: { ...text.body, fontSize: 15, textAlign: "center" },
  chosenName: { color: colors.onPlum, fontWeight: "600" },
});
