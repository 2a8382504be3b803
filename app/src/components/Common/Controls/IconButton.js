import { Pressable, StyleSheet } from "react-native";
import { Icon } from "./Icon";
import { TOUCH_SIZE, colors } from "../Theme/theme";

export function IconButton({
  label,
  icon,
  color = colors.plum,
  style,
  ...props
}) {
  return (
    <Pressable
      role="button"
      aria-label={label}
      style={({ pressed }) => [
        styles.button,
        (pressed || props.disabled) && styles.dimmed,
        style,
      ]}
      {...props}
    >
      <Icon name={icon} color={color} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: TOUCH_SIZE,
    height: TOUCH_SIZE,
    alignItems: "center",
    justifyContent: "center",
  },
  dimmed: { opacity: 0.4 },
});
