import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { FieldFrame, fieldBox } from "./FieldFrame";
import { Icon } from "../Controls/Icon";
import { IconButton } from "../Controls/IconButton";
import { SearchPicker } from "./SearchPicker";
import { TOUCH_SIZE, colors, layout, space, text } from "../Theme/theme";

/** One of many options, found by search. With `clearLabel`, the choice can be cleared to "". */
export function PickerField({
  label,
  options,
  value,
  onChange,
  searchLabel,
  clearLabel,
  error,
}) {
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.id === value);
  const shown =
    chosen?.title ?? (clearLabel ? i18n.t("None") : i18n.t("Choose"));

  return (
    <FieldFrame label={label} error={error}>
      <View style={[fieldBox.plain, error && fieldBox.invalid]}>
        <Pressable
          role="button"
          aria-label={`${label}: ${shown}`}
          onPress={() => setOpen(true)}
          style={({ pressed }) => [styles.opener, pressed && styles.pressed]}
        >
          <Text
            numberOfLines={1}
            style={[text.body, layout.fill, !chosen && styles.unset]}
          >
            {shown}
          </Text>
          <Icon name="chevron-down" />
        </Pressable>
        {clearLabel && chosen && (
          <IconButton
            label={clearLabel}
            icon="close"
            onPress={() => onChange("")}
          />
        )}
      </View>
      {open && (
        <SearchPicker
          label={searchLabel}
          options={options}
          onClose={() => setOpen(false)}
          onPick={(id) => {
            onChange(id);
            setOpen(false);
          }}
        />
      )}
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  opener: {
    ...layout.row,
    flex: 1,
    minHeight: TOUCH_SIZE - 2,
    paddingHorizontal: space.m,
  },
  pressed: { opacity: 0.5 },
  unset: { color: colors.muted },
});
