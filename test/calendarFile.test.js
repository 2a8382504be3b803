import assert from "node:assert/strict";
import { test } from "node:test";
import { calendarFileOf } from "../app/src/services/calendarFile.js";
import { calendarEventOf } from "../core/src/index.js";

const task = { id: "7", title: "Viewing", dueDate: "2027-03-31" };

function linesIn(zone, about) {
  process.env.TZ = zone;
  return calendarFileOf(calendarEventOf(about))
    .replaceAll("\r\n ", "")
    .split("\r\n");
}
const timesIn = (...event) =>
  linesIn(...event).filter((line) => /^DT(START|END)/.test(line));

test("an appointment takes an hour from its time in the device's zone", () => {
  assert.deepEqual(
    timesIn("Europe/Berlin", { task: { ...task, dueTime: "00:30" } }),
    ["DTSTART:20270330T223000Z", "DTEND:20270330T233000Z"],
  );
});

test("a task without a time takes its own day in every zone", () => {
  for (const zone of [
    "Pacific/Kiritimati",
    "Europe/Berlin",
    "Pacific/Pago_Pago",
  ])
    assert.deepEqual(timesIn(zone, { task }), [
      "DTSTART;VALUE=DATE:20270331",
      "DTEND;VALUE=DATE:20270401",
    ]);
});

test("it has the address and whom to call, and a person's text stays text", () => {
  const lines = linesIn("UTC", {
    task: { ...task, title: "Keys; roof, Ü\r\nEND:VEVENT" },
    property: {
      title: "Linden",
      street: "Lindenstraße",
      number: "12",
      city: "Berlin",
    },
    contact: { name: "Kaya", phone: "030 23125000" },
  });
  for (const line of [
    "UID:7",
    "SUMMARY:Keys\\; roof\\, Ü\\nEND:VEVENT · Linden",
    "LOCATION:Lindenstraße 12\\, Berlin",
    "DESCRIPTION:Kaya\\n030 23125000",
  ])
    assert.ok(lines.includes(line), line);
  assert.equal(lines.filter((line) => line === "END:VEVENT").length, 1);
});
