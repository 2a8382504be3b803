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
import { useCardWidth } from "./useCardWidth";
import { useNumberInput } from "./useNumberInput";

const BOX_WIDTH = 154;
const NARROW_BOX_WIDTH = 136;

// On average, at the body's size. A label with a word too long for its column goes above the field.
const LETTER_WIDTH = 8.4;
const longestWord = (label) =>
  Math.max(...label.split(/[\s-]/).map((word) => word.length));

const Label = memo(function Label({ label, caption, strong, isStacked }) {
  return (
    <View style={!isStacked && layout.fill}>
      <Text style={strong ? text.strong : text.body}>{label}</Text>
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
  const boxWidth = (narrow ? NARROW_BOX_WIDTH : BOX_WIDTH) * fontScale;
  const room = useCardWidth() - boxWidth - space.s;
  const isStacked =
    !leading && longestWord(label) * LETTER_WIDTH * fontScale > room;

  return (
    <View style={styles.field}>
      <View style={[styles.row, isStacked && styles.stacked]}>
        {leading ?? (
          <Label
            label={label}
            caption={caption}
            strong={strong}
            isStacked={isStacked}
          />
        )}
        <View
          style={[
            fieldBox.plain,
            styles.box,
            isStacked ? styles.wideBox : { width: boxWidth },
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
  stacked: { flexDirection: "column", alignItems: "stretch", gap: space.xs },
  wideBox: { maxWidth: "100%" },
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
