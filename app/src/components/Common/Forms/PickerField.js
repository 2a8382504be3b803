import { useState } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { FieldFrame, fieldBox } from "./FieldFrame";
import { Icon } from "../Controls/Icon";
import { IconButton } from "../Controls/IconButton";
import { SearchPicker } from "./SearchPicker";
import { TOUCH_SIZE, colors, layout, space, text } from "../Theme/theme";

/** One of many options, found by search. With `optional`, the choice can be cleared to "". */
export function PickerField({
  label,
  options,
  value,
  onChange,
  optional,
  error,
}) {
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.id === value);
  const shown = chosen?.title ?? (optional ? "None" : "Choose");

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
        {optional && chosen && (
          <IconButton
            label={`Clear ${label.toLowerCase()}`}
            icon="close"
            onPress={() => onChange("")}
          />
        )}
      </View>
      {open && (
        <SearchPicker
          label={`Find a ${label.toLowerCase()}`}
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
