import ical from "ical-generator";

// The library reads a whole day from the UTC date, and the day that ends an event is not part of it.
const utcDay = (moment, daysLater = 0) =>
  new Date(
    Date.UTC(
      moment.getFullYear(),
      moment.getMonth(),
      moment.getDate() + daysLater,
    ),
  );

/** The text of an `.ics` file for what `calendarEventOf` gives. */
export function calendarFileOf(event) {
  const { id, title, allDay, start, end, location, notes } = event;
  return ical({
    prodId: { company: "acquisition-crm", product: "app" },
    events: [
      {
        // With the same id, a calendar updates the event instead of adding a second one.
        id,
        summary: title,
        allDay,
        start: allDay ? utcDay(start) : start,
        end: allDay ? utcDay(end, 1) : end,
        location: location || null,
        description: notes || null,
      },
    ],
  }).toString();
}
