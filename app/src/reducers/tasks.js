import {
  byCompletion,
  byDueDate,
  groupTasks,
  searchMatcher,
  searchable,
} from "@acquisition-crm/core";
import { createSelector, lruMemoize, weakMapMemoize } from "@reduxjs/toolkit";
import { selectById } from "./records";

const NONE = [];

const selectTasks = createSelector(
  [(state) => selectById(state, "Task")],
  (byId) => Object.values(byId).sort(byDueDate),
);

const folded = weakMapMemoize((record) =>
  searchable(record.title ?? record.name),
);

// Without a search, a change of a property or a contact sorts no task.
const whileSearching = (entity) => (state, today, query) =>
  query && selectById(state, entity);

/** The tasks whose title, property or contact match a search, as `groupTasks` gives them. */
export const selectTaskGroups = createSelector(
  [
    selectTasks,
    whileSearching("Property"),
    whileSearching("Contact"),
    (_, today) => today,
    (_, today, query) => query,
  ],
  (tasks, properties, contacts, today, query) => {
    const matches = searchMatcher(query);
    const textOf = (task) =>
      [task, properties[task.propertyId], contacts[task.contactId]]
        .filter(Boolean)
        .map((record) => folded(record))
        .join(" ");
    const groups = groupTasks(
      query ? tasks.filter((task) => matches(textOf(task))) : tasks,
      today,
    );
    groups.done.sort(byCompletion);
    return groups;
  },
  { memoize: lruMemoize },
);

const selectOpenTasksBy = createSelector(
  [selectTasks, (_, field) => field],
  (tasks, field) => {
    const lists = new Map();
    for (const task of tasks) {
      if (task.status === "done" || !task[field]) continue;
      if (!lists.has(task[field])) lists.set(task[field], []);
      lists.get(task[field]).push(task);
    }
    return lists;
  },
);

/** The open tasks whose `field`, "propertyId" or "contactId", is `id`. The next one is first. */
export const selectOpenTasksOf = (state, field, id) =>
  selectOpenTasksBy(state, field).get(id) ?? NONE;
