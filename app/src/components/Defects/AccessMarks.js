import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Common/Controls/Icon";
import {
  RADIUS,
  TOUCH_SIZE,
  colors,
  layout,
  space,
  text,
} from "../Common/Theme/theme";
import { ACCESS } from "./defectWords";

const ICONS = { seen: "check", noAccess: "door-closed-lock" };

/** "Seen" or "No access" for the unit `label`. A second tap takes the mark off. */
export function AccessMarks({ label, value, onChange, wide }) {
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {Object.entries(ACCESS).map(([access, name]) => {
        const isChosen = access === value;
        const color = isChosen ? colors.onPlum : colors.muted;
        return (
          <Pressable
            key={access}
            role="radio"
            aria-label={`${label}: ${name}`}
            aria-checked={isChosen}
            onPress={() => onChange(isChosen ? null : access)}
            style={({ pressed }) => [
              styles.mark,
              wide && layout.fill,
              pressed && layout.pressed,
              isChosen && styles.chosen,
            ]}
          >
            <Icon name={ICONS[access]} size={20} color={color} />
            <Text maxFontSizeMultiplier={1.2} style={[text.small, { color }]}>
              {name}
            </Text>
          </Pressable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { flexDirection: "row", gap: space.xs },
  mark: {
    alignItems: "center",
    justifyContent: "center",
    minWidth: 56,
    minHeight: TOUCH_SIZE,
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
  },
  chosen: { borderColor: colors.plum, backgroundColor: colors.plum },
});
