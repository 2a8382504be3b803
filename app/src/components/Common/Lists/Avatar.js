import { StyleSheet, Text, View } from "react-native";
import { Icon } from "../Controls/Icon";
import { colors } from "../Theme/theme";

/** The round mark at the start of a list row: an icon, or a few letters. */
export function Avatar({ icon, letters, size = 48 }) {
  return (
    <View
      aria-hidden
      style={[
        styles.circle,
        { width: size, height: size, borderRadius: size / 2 },
      ]}
    >
      {icon ? (
        <Icon name={icon} size={size / 2} color={colors.plum} />
      ) : (
        <Text
          allowFontScaling={false}
          style={[styles.letters, { fontSize: size * 0.375 }]}
        >
          {letters}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  circle: {
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: colors.plumTint,
  },
  letters: { fontWeight: "600", color: colors.plum },
});
