import { formatAddress, hasAddress } from "../position.js";
import { noonOn } from "../tasks.js";

const APPOINTMENT_MS = 3_600_000;

/**
 * A task as a calendar's event: `{ id, title, allDay, start, end, location, notes }`. A task with
 * a time takes an hour. One without takes its day, and has that day's noon as start and end.
 */
export function calendarEventOf({ task, property, contact }) {
  const { id, title, dueDate, dueTime } = task;
  const start = dueTime
    ? new Date(`${dueDate}T${dueTime}:00`)
    : noonOn(dueDate);
  return {
    id,
    // In a calendar, "Viewing" alone would not say of what.
    title: property ? `${title} · ${property.title}` : title,
    allDay: !dueTime,
    start,
    end: dueTime ? new Date(start.getTime() + APPOINTMENT_MS) : start,
    location: property && hasAddress(property) ? formatAddress(property) : "",
    notes: [contact?.name, contact?.phone, contact?.email]
      .filter(Boolean)
      .join("\n"),
  };
}
