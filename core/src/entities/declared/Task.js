import { LIMITS } from "../../limits.js";
import { calendarDate, filledText, id, oneOf } from "../fieldTypes.js";

export const Task = {
  fields: () => ({
    title: filledText(LIMITS.title),
    dueDate: calendarDate,
    propertyId: id.nullish(),
    contactId: id.nullish(),
    status: oneOf(["open", "done"]),
  }),
  nameField: "title",
};
