import { calendarFileOf } from "../calendarFile";

/** Downloads the event as an `.ics` file, which a calendar opens. */
export async function handToCalendar(event) {
  const link = document.createElement("a");
  link.href = `data:text/calendar;charset=utf-8,${encodeURIComponent(calendarFileOf(event))}`;
  link.download = `${event.title}.ics`;
  link.click();
}
