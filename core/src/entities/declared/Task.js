import { z } from "zod";
import { LIMITS } from "../../limits.js";
import { calendarDate, filledText, id, instant, oneOf } from "../fieldTypes.js";

export const Task = {
  fields: () => ({
    title: filledText(LIMITS.title),
    dueDate: calendarDate,
    // "14:30" on the clock of wherever the person is, as the date is on their calendar.
    dueTime: z.iso.time({ precision: -1 }).nullish(),
    kind: oneOf(["viewing"]).nullish(),
    propertyId: id.nullish(),
    contactId: id.nullish(),
    status: oneOf(["open", "done"]),
    completedAt: instant.nullish(),
  }),
  nameField: "title",
};
