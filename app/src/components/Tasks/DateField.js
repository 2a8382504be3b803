import { calendarDateOf, noonOn } from "@acquisition-crm/core";
import DateTimePicker, {
  DateTimePickerAndroid,
} from "@react-native-community/datetimepicker";
import { Platform, Pressable, StyleSheet, Text } from "react-native";
import { FieldFrame, fieldBox } from "../Common/Forms/FieldFrame";
import { format } from "../Common/Text/format";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";

/** A calendar date, "YYYY-MM-DD", chosen in the system's own picker. */
export function DateField({ label, value, onChange, error }) {
  const picker = {
    mode: "date",
    value: noonOn(value),
    onChange: ({ type }, date) =>
      type === "set" && onChange(calendarDateOf(date)),
  };
  const shown = format.date(picker.value);

  return (
    <FieldFrame label={label} error={error}>
      {Platform.OS === "ios" ? (
        <DateTimePicker
          {...picker}
          display="compact"
          accentColor={colors.plum}
          accessibilityLabel={label}
          style={styles.compact}
        />
      ) : (
        <Pressable
          role="button"
          aria-label={`${label}: ${shown}`}
          onPress={() => DateTimePickerAndroid.open(picker)}
          style={({ pressed }) => [styles.opener, pressed && layout.pressed]}
        >
          <Text style={[text.body, layout.fill]}>{shown}</Text>
          <Icon name="calendar-outline" />
        </Pressable>
      )}
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  compact: { alignSelf: "flex-start", marginVertical: space.xs },
  opener: { ...fieldBox.plain, paddingHorizontal: space.m },
});
