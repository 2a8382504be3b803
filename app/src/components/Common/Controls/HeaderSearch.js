import { i18n } from "@acquisition-crm/core";
import { StyleSheet, TextInput, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon } from "./Icon";
import { IconButton } from "./IconButton";
import { RADIUS, colors, layout, space, text } from "../Theme/theme";

/** A plum header that holds a search field, in place of the navigator's header. */
export function HeaderSearch({
  label,
  value,
  onChangeText,
  leading,
  trailing,
  ...input
}) {
  const { top } = useSafeAreaInsets();

  return (
    <View style={[styles.header, { paddingTop: top + space.s }]}>
      {leading}
      <View style={styles.field}>
        <Icon name="magnify" color={colors.onPlumMuted} />
        <TextInput
          role="searchbox"
          aria-label={label}
          placeholder={label}
          placeholderTextColor={colors.onPlumMuted}
          cursorColor={colors.onPlum}
          selectionColor={colors.gold}
          autoCorrect={false}
          enterKeyHint="search"
          value={value}
          onChangeText={onChangeText}
          style={styles.input}
          {...input}
        />
        {value !== "" && (
          <IconButton
            label={i18n.t("Clear search")}
            icon="close"
            color={colors.onPlum}
            onPress={() => onChangeText("")}
            style={styles.clear}
          />
        )}
      </View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    ...layout.row,
    gap: space.s,
    paddingHorizontal: space.m,
    paddingBottom: space.s,
    backgroundColor: colors.plum,
  },
  field: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    paddingLeft: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.onPlumField,
  },
  input: {
    ...text.body,
    flex: 1,
    minWidth: 0,
    minHeight: 44,
    paddingHorizontal: space.s,
    color: colors.onPlum,
    outlineWidth: 0,
    outlineStyle: "solid",
  },
  clear: { height: 44 },
});
