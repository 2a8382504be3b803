import { calendarEventOf, i18n } from "@acquisition-crm/core";
import { selectContact } from "../reducers/contacts";
import { selectProperty } from "../reducers/deals";
import { selectRecord } from "../reducers/records";
import { handToCalendar } from "../services/device/calendar";
import { attempt } from "./records";

export const addToCalendar = (taskId) => (dispatch, getState) => {
  const state = getState();
  const task = selectRecord(state, "Task", taskId);
  const event = calendarEventOf({
    task,
    property: selectProperty(state, task.propertyId),
    contact: selectContact(state, task.contactId),
  });
  return dispatch(
    attempt(i18n.t("The task is saved, but no calendar took it."), () =>
      handToCalendar(event),
    ),
  );
};
