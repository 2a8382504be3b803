import { calendarDateOf, completionId, i18n } from "@acquisition-crm/core";
import { selectRecord } from "../reducers/records";
import { selectOpenTasksOf } from "../reducers/tasks";
import { currentWorkspace } from "../services/session";
import { logged } from "./activities";
import { stageAdvance } from "./properties";
import { saveEdits, saveUndoably } from "./records";

const changing = ({ id }, fields) => ({ entity: "Task", id, fields });

/** Creates or changes a task. A newly planned viewing moves its card on to Viewing planned. */
export const saveTask = (id, fields) => (dispatch, getState) => {
  const state = getState();
  if (selectRecord(state, "Task", id))
    return dispatch(saveEdits(changing({ id }, fields)));
  return dispatch(
    saveEdits(
      changing({ id }, { ...fields, status: "open" }),
      ...(fields.kind === "viewing"
        ? stageAdvance(state, fields.propertyId, "viewingPlanned")
        : []),
    ),
  );
};

const marked = (task, status) =>
  changing(task, {
    status,
    completedAt: status === "done" ? new Date().toISOString() : null,
  });

const shortened = (title) => title.replace(/^(.{40}).{5,}$/su, "$1…");

// The row leaves the list at once, so a notice says where it went.
export function completeTask(task) {
  const { id, title, propertyId = null, contactId = null } = task;
  // Under the task's own id it is one entry, however often and wherever the task is checked.
  const entry = logged(
    "taskCompleted",
    { propertyId, contactId, subject: title, deleted: false },
    completionId(id),
  );
  return saveUndoably(
    i18n.t("Moved to Done: {title}", { title: shortened(title) }),
    marked(task, "done"),
    entry,
  );
}

async function completionOf({ id, title, completedAt, propertyId, contactId }) {
  const { records } = currentWorkspace();
  if (completedAt) return records.get("Activity", completionId(id));
  // Release 0.2.1 left only the text to go by.
  const entries = await records.list("Activity", {
    ...(propertyId && { propertyId }),
    ...(contactId && { contactId }),
    text: `Completed: ${title}`,
  });
  return entries.find(({ type, event }) => type === "task" && !event);
}

/** Also takes the task's completion out of the history. */
export const reopenTask = (task) => async (dispatch) => {
  const entry = await completionOf(task);
  return dispatch(
    saveUndoably(
      i18n.t("Open again: {title}", { title: shortened(task.title) }),
      marked(task, "open"),
      ...(entry
        ? [
            {
              entity: "Activity",
              id: entry.id,
              fields: { deleted: true, deletedBy: "undo" },
            },
          ]
        : []),
    ),
  );
};

/** The edits that check off the viewings that were planned for this property up to today. */
export const plannedViewingsDone = (state, propertyId) =>
  selectOpenTasksOf(state, "propertyId", propertyId)
    .filter(
      ({ kind, dueDate }) =>
        kind === "viewing" && dueDate <= calendarDateOf(new Date()),
    )
    .map((task) => marked(task, "done"));
