import { StyleSheet } from "react-native";
import { Button as PaperButton } from "react-native-paper";
import { Icon } from "./Icon";
import { singleTap } from "./singleTap";
import { RADIUS, TOUCH_SIZE, colors, space } from "../Theme/theme";

/** `mode` is "contained" for a screen's main action, "outlined" or "text". */
export function Button({
  label,
  mode = "outlined",
  icon,
  destructive,
  style,
  onPress,
  ...props
}) {
  return (
    <PaperButton
      icon={
        icon &&
        (({ size, color }) => <Icon name={icon} size={size} color={color} />)
      }
      mode={mode}
      accessibilityLabel={label}
      theme={destructive ? { colors: { primary: colors.negative } } : undefined}
      style={[styles.button, style]}
      contentStyle={styles.content}
      labelStyle={[styles.label, !icon && styles.narrowLabel]}
      onPress={singleTap(onPress)}
      maxFontSizeMultiplier={1.4}
      {...props}
    >
      {label}
    </PaperButton>
  );
}

const styles = StyleSheet.create({
  button: { borderRadius: RADIUS, justifyContent: "center" },
  content: { minHeight: TOUCH_SIZE },
  label: { fontSize: 15 },
  narrowLabel: { marginHorizontal: space.m },
});
