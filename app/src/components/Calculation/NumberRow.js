import { memo } from "react";
import {
  Platform,
  StyleSheet,
  Text,
  TextInput,
  View,
  useWindowDimensions,
} from "react-native";
import { fieldBox } from "../Common/Forms/FieldFrame";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useNumberInput } from "./useNumberInput";

const BOX_WIDTH = 154;
const NARROW_BOX_WIDTH = 136;

const Label = memo(function Label({ label, caption, strong }) {
  return (
    <View style={layout.fill}>
      <Text numberOfLines={3} style={strong ? text.strong : text.body}>
        {label}
      </Text>
      {caption !== undefined && <Text style={text.small}>{caption}</Text>}
    </View>
  );
});

export function Problem({ children }) {
  return (
    <Text role="alert" aria-live="polite" style={text.error}>
      {children}
    </Text>
  );
}

/**
 * A label, or a `leading` element, with a number field beside it. `name` is the field's name where
 * the label is not; `problems` replaces its error line. Other props are those of `useNumberInput`.
 */
export function NumberRow({
  label,
  leading,
  name = label,
  caption,
  strong,
  narrow,
  unit,
  placeholder,
  problems,
  ...number
}) {
  const { input, focused, error, understood } = useNumberInput(number);
  const { fontScale } = useWindowDimensions();

  return (
    <View style={styles.field}>
      <View style={styles.row}>
        {leading ?? <Label label={label} caption={caption} strong={strong} />}
        <View
          style={[
            fieldBox.plain,
            styles.box,
            { width: (narrow ? NARROW_BOX_WIDTH : BOX_WIDTH) * fontScale },
            focused && fieldBox.focused,
            error && fieldBox.invalid,
          ]}
        >
          <TextInput
            {...input}
            aria-label={name}
            aria-invalid={Boolean(error)}
            placeholder={placeholder}
            placeholderTextColor={colors.muted}
            maxFontSizeMultiplier={1.3}
            style={[styles.input, input.value !== "" && styles.entered]}
          />
          {unit && (
            <Text maxFontSizeMultiplier={1.3} style={styles.unit}>
              {unit}
            </Text>
          )}
        </View>
      </View>
      {understood && <Text style={styles.understood}>{understood}</Text>}
      {problems ?? (error && <Problem>{error}</Problem>)}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs, paddingVertical: space.xs },
  row: { ...layout.row, gap: space.s },
  box: { maxWidth: "64%", paddingRight: space.s },
  input: {
    ...text.figure,
    flex: 1,
    alignSelf: "stretch",
    minWidth: 0,
    padding: space.xs,
    paddingLeft: space.s,
    fontWeight: "400",
    // Android takes right-aligned text for scrollable, and keeps any swipe that starts on it.
    textAlign: Platform.OS === "android" ? "left" : "right",
    outlineWidth: 0,
    outlineStyle: "solid",
  },
  entered: { fontWeight: "600" },
  unit: text.small,
  understood: { ...text.small, textAlign: "right" },
});
