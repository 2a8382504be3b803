import { bareEmail, visibleText } from "@acquisition-crm/core";
import { useState } from "react";
import { StyleSheet, Text, TextInput, View } from "react-native";
import { FieldFrame, fieldBox } from "./FieldFrame";
import { colors, space, text } from "../Theme/theme";

function cleaned(typed, { autoComplete, inputMode }) {
  // A password counts exactly as it was first given.
  if (autoComplete?.includes("password")) return typed;
  return inputMode === "email" ? bareEmail(typed) : visibleText(typed);
}

/** A labelled input. `unit` or a `control` stands behind the text; other props go to the TextInput. */
export function TextField({
  label,
  hint,
  error,
  unit,
  control,
  style,
  inputStyle,
  onFocus,
  onBlur,
  onChangeText,
  ...input
}) {
  const [focused, setFocused] = useState(false);

  return (
    <FieldFrame label={label} hint={hint} error={error} style={style}>
      <View
        style={[
          fieldBox.plain,
          focused && fieldBox.focused,
          error && fieldBox.invalid,
        ]}
      >
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          placeholderTextColor={colors.muted}
          style={[
            styles.input,
            input.multiline && styles.multiline,
            inputStyle,
          ]}
          onChangeText={(typed) => onChangeText(cleaned(typed, input))}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          {...input}
        />
        {unit && <Text style={styles.unit}>{unit}</Text>}
        {control}
      </View>
    </FieldFrame>
  );
}

/** The keypad for a kind of number. */
export const keypadFor = (kind) => ({
  inputMode: kind === "integer" ? "numeric" : "decimal",
  autoComplete: "off",
});

const styles = StyleSheet.create({
  input: {
    ...text.body,
    flex: 1,
    alignSelf: "stretch",
    minWidth: 0,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    fontVariant: ["tabular-nums"],
    // The box around it shows the focus.
    outlineWidth: 0,
    outlineStyle: "solid",
  },
  multiline: { minHeight: 96, textAlignVertical: "top" },
  unit: { ...text.muted, paddingRight: space.m },
});
