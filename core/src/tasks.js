// A due date is a day on the person's calendar, "YYYY-MM-DD". It never passes through UTC.
import { validateFields } from "./entities/schemas.js";
import { i18n } from "./text/language.js";

const padded = (number, width) => String(number).padStart(width, "0");

/** The day that a moment falls on in the device's time zone. */
export const calendarDateOf = (moment) =>
  `${padded(moment.getFullYear(), 4)}-${padded(moment.getMonth() + 1, 2)}-${padded(moment.getDate(), 2)}`;

/** A moment's time of day, "HH:MM", in the device's time zone. */
export const clockTimeOf = (moment) =>
  `${padded(moment.getHours(), 2)}:${padded(moment.getMinutes(), 2)}`;

/** A moment for pickers and formatters. Noon, since a clock change can skip midnight. */
export const noonOn = (calendarDate) => new Date(`${calendarDate}T12:00:00`);

const compare = (a, b) => (a < b ? -1 : Number(a > b));

const END_OF_DAY = "24:00";

/** Within a day, appointments come first. */
export const byDueDate = (a, b) =>
  compare(a.dueDate, b.dueDate) ||
  compare(a.dueTime ?? END_OF_DAY, b.dueTime ?? END_OF_DAY) ||
  compare(a.title, b.title) ||
  compare(a.id, b.id);

/** The last completed first. Release 0.2.1 kept no time of completion. */
export const byCompletion = (a, b) =>
  compare(b.completedAt ?? "", a.completedAt ?? "") || byDueDate(b, a);

export const isOverdue = ({ status, dueDate }, today) =>
  status !== "done" && dueDate < today;

/** Tasks by the list that they belong in on `today`, each list in the given order. */
export function groupTasks(tasks, today) {
  const groups = { overdue: [], today: [], later: [], done: [] };
  for (const task of tasks) {
    if (task.status === "done") groups.done.push(task);
    else if (isOverdue(task, today)) groups.overdue.push(task);
    else if (task.dueDate > today) groups.later.push(task);
    else groups.today.push(task);
  }
  return groups;
}

/** A browser's date field takes a typed "27" as the year 27. Gives `{ field: message }`. */
export const dateProblems = (dates) =>
  Object.fromEntries(
    Object.entries(dates)
      .filter(([, date]) => date?.startsWith("0"))
      .map(([field]) => [field, i18n.t("Enter the year with four digits")]),
  );

/** `{ field: message }` for the task form, or null. */
export function taskProblems(values) {
  const invalid = validateFields("Task", values);
  const problems = {
    ...invalid,
    ...(invalid?.dueTime && { dueTime: i18n.t("Enter hours and minutes") }),
    ...dateProblems({ dueDate: values.dueDate }),
  };
  return Object.keys(problems).length > 0 ? problems : null;
}
