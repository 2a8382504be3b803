import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";

/** A checkbox whose whole line takes the tap. `name` is its name where the label is not. */
export function Check({ label, caption, name = label, value, onChange }) {
  return (
    <Pressable
      role="checkbox"
      aria-checked={value}
      aria-label={name}
      onPress={() => onChange(!value)}
      style={({ pressed }) => [styles.line, pressed && styles.pressed]}
    >
      <Icon
        name={value ? "checkbox-marked" : "checkbox-blank-outline"}
        color={colors.plum}
      />
      <View style={layout.fill}>
        <Text style={caption ? text.body : text.muted}>{label}</Text>
        {caption && <Text style={text.small}>{caption}</Text>}
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  line: { ...layout.row, gap: space.xs, minHeight: 48 },
  pressed: { opacity: 0.5 },
});
