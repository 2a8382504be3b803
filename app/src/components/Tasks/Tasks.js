import { i18n, labels } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useDeferredValue, useState } from "react";
import { SectionList, View } from "react-native";
import { useSelector } from "react-redux";
import { selectTaskGroups } from "../../reducers/tasks";
import { AddButton } from "../Common/Controls/AddButton";
import { EmptyState } from "../Common/Lists/EmptyState";
import { FilterStrip } from "../Common/Controls/FilterStrip";
import { HeaderSearch } from "../Common/Controls/HeaderSearch";
import { ListHeading } from "../Common/Lists/ListHeading";
import { RowList } from "../Common/Lists/RowList";
import { layout } from "../Common/Theme/theme";
import { useToday } from "../Common/Text/useClock";
import { TaskRow } from "../Deal/TaskRow";

// As states of a task, these are other words in German than on a button.
const statuses = () => ({
  open: i18n.t({ id: "Open (task)", message: "Open" }),
  done: i18n.t({ id: "Done (task)", message: "Done" }),
});

const headingsOf = (status) =>
  status === "done"
    ? { done: statuses().done }
    : {
        overdue: i18n.t("Overdue"),
        today: i18n.t("Today"),
        later: i18n.t("Later"),
      };

const WHEN_EMPTY = {
  open: labels({
    title: /* i18n */ "No open tasks",
    hint: /* i18n */ "Add what you have to follow up, and when it is due.",
  }),
  done: labels({
    title: /* i18n */ "No done tasks yet",
    hint: /* i18n */ "Tasks that you check are kept here.",
  }),
};

const NO_MATCH = labels({
  open: /* i18n */ "No open task matches your search",
  done: /* i18n */ "No done task matches your search",
});

export function Tasks() {
  const navigation = useNavigation();
  const today = useToday();
  const [status, setStatus] = useState("open");
  const [query, setQuery] = useState("");
  const searched = useDeferredValue(query.trim());
  const groups = useSelector((state) =>
    selectTaskGroups(state, today, searched),
  );
  const sections = Object.entries(headingsOf(status))
    .map(([key, title]) => ({ key, title, data: groups[key] }))
    .filter(({ data }) => data.length > 0);

  // The filters are lifted, so that the new task will be in the list.
  function add() {
    navigation.navigate("TaskEdit");
    setStatus("open");
    setQuery("");
  }

  return (
    <View style={layout.fill}>
      <HeaderSearch
        label={i18n.t("Search tasks")}
        value={query}
        onChangeText={setQuery}
      />
      <FilterStrip
        label={i18n.t("Status")}
        options={statuses()}
        value={status}
        onChange={setStatus}
      />
      <RowList
        key={status}
        as={SectionList}
        sections={sections}
        renderSectionHeader={({ section }) => (
          <ListHeading title={section.title} count={section.data.length} />
        )}
        renderItem={({ item }) => <TaskRow task={item} />}
        empty={
          searched ? (
            <EmptyState icon="magnify" title={NO_MATCH[status]} />
          ) : (
            <EmptyState icon="check-circle-outline" {...WHEN_EMPTY[status]} />
          )
        }
      />
      <AddButton label={i18n.t("Add task")} onPress={add} />
    </View>
  );
}
