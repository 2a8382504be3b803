import { i18n } from "@acquisition-crm/core";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { singleTap } from "../Common/Controls/singleTap";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";

const RATINGS = [1, 2, 3, 4, 5];

/** Five large buttons. Tapping the chosen one again leaves the step unrated. */
export function Rating({ value, low, high, onChange }) {
  const ends = { 1: low, 5: high };
  const nameOf = (rating) =>
    [i18n.t("{rating} of 5", { rating }), ends[rating]]
      .filter(Boolean)
      .join(", ");

  return (
    <View style={styles.scale}>
      <View role="radiogroup" aria-label={i18n.t("Rating")} style={styles.row}>
        {RATINGS.map((rating) => (
          <Pressable
            key={rating}
            role="radio"
            aria-label={nameOf(rating)}
            aria-checked={rating === value}
            onPress={singleTap(() =>
              onChange(rating === value ? null : rating),
            )}
            style={({ pressed }) => [
              styles.button,
              pressed && layout.pressed,
              rating === value && styles.chosen,
            ]}
          >
            <Text style={[text.heading, rating === value && styles.onChosen]}>
              {rating}
            </Text>
          </Pressable>
        ))}
      </View>
      <View aria-hidden style={styles.row}>
        <Text style={[text.muted, layout.fill]}>{low}</Text>
        <Text style={[text.muted, layout.fill, styles.high]}>{high}</Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  scale: { gap: space.xs },
  row: { flexDirection: "row", gap: space.s },
  button: {
    flex: 1,
    minHeight: 56,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
  },
  chosen: { borderColor: colors.plum, backgroundColor: colors.plum },
  onChosen: { color: colors.onPlum },
  high: { textAlign: "right" },
});
