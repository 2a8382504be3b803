import { tabNamed } from "../Common/Icon";
import { TaskEdit } from "./TaskEdit";
import { Tasks } from "./Tasks";

export const mainTabs = {
  Tasks: {
    get screen() {
      return Tasks;
    },
    linking: "tasks",
    options: { ...tabNamed("Tasks", "check-circle"), headerShown: false },
  },
};

export const screens = {
  TaskEdit: {
    get screen() {
      return TaskEdit;
    },
    linking: "tasks/edit/:taskId?",
    options: ({ route }) => ({
      title: route.params?.taskId ? "Edit task" : "New task",
    }),
  },
};
