import {
  Pressable,
  StyleSheet,
  Text,
  View,
  useWindowDimensions,
} from "react-native";
import { Icon } from "./Icon";
import { singleTap } from "./singleTap";
import { RADIUS, colors, layout, space } from "../Theme/theme";
import { useLargeText } from "../Text/useLargeText";

// Below this, a long German word needs smaller type to fit a third of the row.
const NARROW = 360;

/**
 * A row of equal outlined buttons. With large text each is as wide as its words, and the row wraps.
 * Each action is `{ label, icon, onPress, disabled }`.
 */
export function ActionRow({ actions }) {
  const isNarrow = useWindowDimensions().width < NARROW;
  const isLarge = useLargeText();

  return (
    <View style={layout.buttons}>
      {actions.map(({ label, icon, onPress, disabled }) => (
        <Pressable
          key={label}
          role="button"
          aria-label={label}
          disabled={disabled}
          onPress={singleTap(onPress)}
          style={({ pressed }) => [
            styles.action,
            isLarge ? layout.grow : layout.fill,
            pressed && layout.pressed,
            disabled && styles.off,
          ]}
        >
          <Icon name={icon} color={colors.plum} />
          <Text style={[styles.label, isNarrow && styles.small]}>{label}</Text>
        </Pressable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  action: {
    maxWidth: "100%",
    alignItems: "center",
    gap: space.xs,
    paddingVertical: space.s,
    paddingHorizontal: 2,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS,
  },
  off: { opacity: 0.4 },
  small: { fontSize: 12 },
  label: {
    maxWidth: "100%",
    fontSize: 14,
    fontWeight: "500",
    color: colors.plum,
    textAlign: "center",
  },
});
