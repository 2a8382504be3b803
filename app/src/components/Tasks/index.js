import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { TaskEdit } from "./TaskEdit";
import { Tasks } from "./Tasks";

export const mainTabs = {
  Tasks: {
    get screen() {
      return Tasks;
    },
    linking: "tasks",
    options: () => ({
      ...tabOptions(i18n.t("Tasks"), "check-circle"),
      headerShown: false,
    }),
  },
};

function titleOf({ taskId, kind } = {}) {
  if (taskId) return i18n.t("Edit task");
  return kind === "viewing" ? i18n.t("Plan viewing") : i18n.t("New task");
}

export const screens = {
  TaskEdit: {
    get screen() {
      return TaskEdit;
    },
    linking: "tasks/edit/:taskId?",
    options: ({ route }) => ({
      title: titleOf(route.params),
    }),
  },
};
