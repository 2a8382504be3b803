// A due date is a day on the person's calendar, "YYYY-MM-DD". It never passes through UTC.
import { validateFields } from "./entities/schemas.js";
import { i18n } from "./text/language.js";

const padded = (number, width) => String(number).padStart(width, "0");

/** The day that a moment falls on in the device's time zone. */
export const calendarDateOf = (moment) =>
  `${padded(moment.getFullYear(), 4)}-${padded(moment.getMonth() + 1, 2)}-${padded(moment.getDate(), 2)}`;

/** A moment for pickers and formatters. Noon, since a clock change can skip midnight. */
export const noonOn = (calendarDate) => new Date(`${calendarDate}T12:00:00`);

const compare = (a, b) => (a < b ? -1 : Number(a > b));

export const byDueDate = (a, b) =>
  compare(a.dueDate, b.dueDate) ||
  compare(a.title, b.title) ||
  compare(a.id, b.id);

/** Tasks by the list that they belong in on `today`, each list in the given order. */
export function groupTasks(tasks, today) {
  const groups = { overdue: [], today: [], later: [], done: [] };
  for (const task of tasks) {
    if (task.status === "done") groups.done.push(task);
    else if (task.dueDate < today) groups.overdue.push(task);
    else if (task.dueDate > today) groups.later.push(task);
    else groups.today.push(task);
  }
  return groups;
}

/** `{ field: message }` for the task form, or null. */
export function taskProblems(values) {
  const problems = validateFields("Task", values);
  // A browser's date field takes a typed "27" as the year 27.
  return values.dueDate?.startsWith("0")
    ? { ...problems, dueDate: i18n.t("Enter the year with four digits") }
    : problems;
}
