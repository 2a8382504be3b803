import {
  calendarDateOf,
  clockTimeOf,
  i18n,
  noonOn,
} from "@acquisition-crm/core";
import DateTimePicker, {
  DateTimePickerAndroid,
} from "@react-native-community/datetimepicker";
import { Platform, Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Controls/Icon";
import { IconButton } from "../Controls/IconButton";
import { format } from "../Text/format";
import { useTimeZone } from "../Text/useClock";
import { colors, layout, space, text } from "../Theme/theme";
import { FieldFrame, fieldBox } from "./FieldFrame";

const MODES = {
  date: {
    icon: "calendar-outline",
    proposal: () => calendarDateOf(new Date()),
    momentOf: noonOn,
    valueOf: calendarDateOf,
    show: (value) => format.day(value),
  },
  time: {
    icon: "clock-outline",
    proposal: () => "10:00",
    // On a day without a clock change, so that every time exists.
    momentOf: (value) => new Date(`2027-01-06T${value}:00`),
    valueOf: clockTimeOf,
    show: (value) => format.timeOfDay(value),
  },
};

/**
 * A calendar date, "YYYY-MM-DD", or with the `mode` "time" a time of day, "HH:MM". It is chosen in
 * the system's own picker. With `optional`, it can be cleared to "".
 */
export function DateField({
  label,
  mode = "date",
  optional,
  value,
  onChange,
  error,
}) {
  const zone = useTimeZone();
  const { icon, proposal, momentOf, valueOf, show } = MODES[mode];
  const picker = {
    mode,
    value: momentOf(value || proposal()),
    onValueChange: (_, moment) => onChange(valueOf(moment)),
  };
  const shown = value ? show(value) : i18n.t("Optional");
  // An iPhone's picker is a view, which cannot be blank.
  const open = () =>
    Platform.OS === "ios"
      ? onChange(proposal())
      : DateTimePickerAndroid.open(picker);

  return (
    <FieldFrame label={label} error={error}>
      <View style={[fieldBox.plain, error && fieldBox.invalid]}>
        {Platform.OS === "ios" && value ? (
          <View style={styles.opener}>
            <DateTimePicker
              key={zone}
              {...picker}
              display="compact"
              accentColor={colors.plum}
              accessibilityLabel={label}
            />
          </View>
        ) : (
          <Pressable
            role="button"
            aria-label={`${label}: ${shown}`}
            onPress={open}
            style={({ pressed }) => [styles.opener, pressed && layout.pressed]}
          >
            <Text style={[text.body, layout.fill, !value && styles.unset]}>
              {shown}
            </Text>
            <Icon name={icon} />
          </Pressable>
        )}
        {optional && Boolean(value) && (
          <IconButton
            label={i18n.t("Clear: {label}", { label })}
            icon="close"
            onPress={() => onChange("")}
          />
        )}
      </View>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  opener: {
    ...layout.row,
    flex: 1,
    alignSelf: "stretch",
    paddingHorizontal: space.m,
  },
  unset: { color: colors.muted },
});
