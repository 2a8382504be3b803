// @react-native-community/datetimepicker: a view on iOS, a dialog on Android.
import { act, fireEvent, screen } from "@testing-library/react-native";
import { Platform } from "react-native";

export default "DateTimePicker";

export const DateTimePickerAndroid = { open: jest.fn() };

/** Opens the date field, and leaves it with `type`: "set" or "dismissed". */
export async function pickDate(label, date, type = "set") {
  const field = await screen.findByLabelText(new RegExp(`^${label}`));
  if (Platform.OS === "android") fireEvent.press(field);
  const { onValueChange, onDismiss } =
    Platform.OS === "android"
      ? DateTimePickerAndroid.open.mock.lastCall[0]
      : field.props;
  await act(async () =>
    type === "set" ? onValueChange({}, date) : onDismiss?.(),
  );
}
