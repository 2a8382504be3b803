import { Problem, i18n } from "@acquisition-crm/core";
import { createEventInCalendarAsync } from "expo-calendar/legacy";
import { Platform } from "react-native";

// Before this, the system's own editor needs access to the whole calendar.
const FIRST_IOS_WITHOUT_PERMISSION = 17;

/** Opens the system's editor with this event, for the person to save. It needs no permission. */
export async function handToCalendar({ id, start, end, ...event }) {
  if (
    Platform.OS === "ios" &&
    parseInt(Platform.Version, 10) < FIRST_IOS_WITHOUT_PERMISSION
  )
    throw new Problem(i18n.t("This needs iOS 17 or later."));
  await createEventInCalendarAsync({
    ...event,
    startDate: start,
    endDate: end,
  });
}
