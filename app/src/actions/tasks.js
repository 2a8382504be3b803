import { i18n } from "@acquisition-crm/core";
import { noticeShown } from "../reducers/notice";
import { activity, saveEdits } from "./records";

const withStatus = ({ id }, status) => ({
  entity: "Task",
  id,
  fields: { status },
});

// The row leaves the list at once, so a notice says where it went.
const saveAndTell =
  (notice, ...edits) =>
  async (dispatch) => {
    if (await dispatch(saveEdits(...edits))) dispatch(noticeShown(notice));
  };

export function completeTask(task) {
  const { title, propertyId, contactId } = task;
  return saveAndTell(
    i18n.t("Moved to Done: {title}", { title }),
    withStatus(task, "done"),
    activity("task", i18n.t("Completed: {title}", { title }), {
      propertyId,
      contactId,
    }),
  );
}

export const reopenTask = (task) =>
  saveAndTell(
    i18n.t("Open again: {title}", { title: task.title }),
    withStatus(task, "open"),
  );
