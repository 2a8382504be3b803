import { screen } from "@testing-library/react-native";
import { Platform } from "react-native";
import { calendarDateOf } from "@acquisition-crm/core";
import { BROKER, newLink, newTask } from "../../test/support/crmEdits";
import { changing, newContact, newProperty } from "../../test/support/edits";
import {
  fillIn,
  goBack,
  launchDemo,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";
import { catchLog } from "./support/log";
import { createEventInCalendarAsync } from "./support/phone/calendar";
import { pickDate } from "./support/phone/datePicker";
import { startViewing } from "./support/viewingSteps";

jest.mock("expo-calendar/legacy", () => require("./support/phone/calendar"));

const property = newProperty({
  street: "Lindenstraße",
  number: "12",
  city: "Berlin",
});
const contact = newContact(BROKER);
const about = { propertyId: property.id, contactId: contact.id };

const taskNames = () =>
  screen.getAllByRole("checkbox").map(({ props }) => props.accessibilityLabel);

function runOn(version) {
  jest.spyOn(Platform, "Version", "get").mockReturnValue(version);
}

async function pickTime(time) {
  // On an iPhone the blank field first becomes a picker.
  if (Platform.OS === "ios") await press("Time: Optional");
  await pickDate("Time", new Date(`2027-01-06T${time}:00`));
}

beforeEach(async () => {
  runOn(Platform.OS === "ios" ? "17.0" : 35);
  await launchDemo();
  await seed(property, contact, newLink(property, contact));
});

test("a viewing is planned from the deal, moves its card, and goes to the calendar", async () => {
  await press(/^Lindenstraße 12/);
  await press("Plan viewing");
  await pickDate("Due date", new Date(2031, 2, 30, 8));
  await pickTime("14:30");
  await press("Add to calendar");

  expect(
    await screen.findByText("30 Mar 2031, 14:30 · Jürgen Müller"),
  ).toBeOnTheScreen();
  expect(screen.getByText("Viewing planned")).toBeOnTheScreen();
  expect(await stored("Task")).toMatchObject([
    { ...about, kind: "viewing", dueDate: "2031-03-30", dueTime: "14:30" },
  ]);
  expect(createEventInCalendarAsync.mock.calls).toEqual([
    [
      {
        title: "Viewing · Lindenstraße 12",
        allDay: false,
        startDate: new Date(2031, 2, 30, 14, 30),
        endDate: new Date(2031, 2, 30, 15, 30),
        location: "Lindenstraße 12, Berlin",
        notes: `Jürgen Müller\n${BROKER.phone}\n${BROKER.email}`,
      },
    ],
  ]);
});

test("where no calendar takes it, the task is saved and the person is told", async () => {
  if (Platform.OS === "ios") runOn("16.7");
  else
    createEventInCalendarAsync.mockRejectedValue(
      new Error("No Activity found"),
    );
  catchLog();
  await press(/^Lindenstraße 12/);
  await press("Plan viewing");
  await press("Add to calendar");

  expect(
    await screen.findByText(/^The task is saved, but no calendar took it/),
  ).toBeOnTheScreen();
  expect(await stored("Task")).toHaveLength(1);
});

test("finishing a viewing checks off the one planned for it, and no later one", async () => {
  const planned = (title, dueDate) =>
    newTask({ ...about, kind: "viewing", title, dueDate });
  await seed(
    planned("First", calendarDateOf(new Date())),
    planned("Second", "2099-01-01"),
  );
  await press(/^Lindenstraße 12/);
  await openTab("Viewings");
  await startViewing();
  await press("Summary");
  await press("Finish");
  expect(await stored("Task", { status: "open" })).toMatchObject([
    { title: "Second" },
  ]);
});

test("a property and a contact list and add their tasks, and a task leads to both", async () => {
  await press(/^Lindenstraße 12/);
  await press("Add task");
  await fillIn({ Title: "Ask the bank" });
  await press("Save");
  await press(/^Jürgen Müller/);
  await press("Add task");
  await fillIn({ Title: "Call back" });
  await press("Save");
  expect(taskNames()).toEqual(["Call back"]);

  await goBack();
  await press("Show 1 more");
  await press(/^Call back/);
  await press(/Open contact/);
  expect(
    screen.getByRole("heading", { name: "Jürgen Müller" }),
  ).toBeOnTheScreen();
  await goBack();
  await press(/Open property/);
  expect(
    screen.getByRole("button", { name: "Delete property" }),
  ).toBeOnTheScreen();
});

test("a task still names a deleted contact and property", async () => {
  await seed(newTask({ ...about, title: "Call back", dueDate: "2031-01-01" }));
  await openTab("Tasks");
  await seed(
    changing(contact, { deleted: true }),
    changing(property, { deleted: true }),
  );
  await press(/Lindenstraße 12 \(deleted\) · Jürgen Müller \(deleted\)/);
  expect(
    await screen.findByRole("button", {
      name: "Contact: Jürgen Müller (deleted)",
    }),
  ).toBeOnTheScreen();

  await goBack();
  await seed(changing(contact, { deleted: false }));
  expect(
    await screen.findByText(/\(deleted\) · Jürgen Müller$/),
  ).toBeOnTheScreen();
});

test("appointments are in the order of their times, and an overdue task says so", async () => {
  const on = (dueDate, title, dueTime) => newTask({ title, dueDate, dueTime });
  await seed(
    on("2099-01-01", "A"),
    on("2099-01-01", "B", "15:00"),
    on("2099-01-01", "C", "09:00"),
    on("2020-02-03", "Late"),
  );
  await openTab("Tasks");
  expect(taskNames()).toEqual(["Late", "C", "B", "A"]);
  expect(screen.getByText("Overdue since 3 Feb 2020")).toBeOnTheScreen();
});

test("Done is in the order of completion, and a task added there is shown", async () => {
  const done = (title, dueDate, completedAt) =>
    newTask({ title, dueDate, completedAt, status: "done" });
  await seed(
    done("Before the upgrade", "2031-01-01"),
    done("Earlier", "2030-01-01", "2027-01-02T09:00:00.000Z"),
    done("Last", "2020-01-01", "2027-01-03T09:00:00.000Z"),
  );
  await openTab("Tasks");
  await press("Done", "radio");
  expect(taskNames()).toEqual(["Last", "Earlier", "Before the upgrade"]);

  await fillIn({ "Search tasks": "last" });
  await press("Add task");
  await fillIn({ Title: "New one" });
  await press("Save");
  expect(taskNames()).toEqual(["New one"]);
});

test("tasks are found by their deal and their person", async () => {
  await seed(
    newTask({ title: "Bank", propertyId: property.id }),
    newTask({ title: "Keys", contactId: contact.id }),
  );
  await openTab("Tasks");
  for (const [query, title] of [
    ["lindenstr.", "Bank"],
    ["mueller keys", "Keys"],
  ]) {
    await fillIn({ "Search tasks": query });
    expect(taskNames()).toEqual([title]);
  }
});
