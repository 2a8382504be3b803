import { i18n } from "@acquisition-crm/core";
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
import { TaskRow } from "./TaskRow";
import { useToday } from "./useToday";

const STATUSES = { open: "Open", done: "Done" };

const HEADINGS = {
  open: { overdue: "Overdue", today: "Today", later: "Later" },
  done: { done: "Done" },
};

const WHEN_EMPTY = {
  open: {
    title: "No open tasks",
    hint: "Add what you have to follow up, and when it is due.",
  },
  done: {
    title: "No done tasks yet",
    hint: "Tasks that you check are kept here.",
  },
};

export function Tasks() {
  const navigation = useNavigation();
  const today = useToday();
  const [status, setStatus] = useState("open");
  const [query, setQuery] = useState("");
  const searched = useDeferredValue(query.trim());
  const groups = useSelector((state) =>
    selectTaskGroups(state, today, searched),
  );
  const sections = Object.entries(HEADINGS[status])
    .map(([key, title]) => ({ key, title, data: groups[key] }))
    .filter(({ data }) => data.length > 0);

  return (
    <View style={layout.fill}>
      <HeaderSearch
        label={i18n.t("Search tasks")}
        value={query}
        onChangeText={setQuery}
      />
      <FilterStrip
        label={i18n.t("Status")}
        options={STATUSES}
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
            <EmptyState
              icon="magnify"
              title={i18n.t("No {status} task matches your search", { status })}
            />
          ) : (
            <EmptyState icon="check-circle-outline" {...WHEN_EMPTY[status]} />
          )
        }
      />
      <AddButton
        label={i18n.t("Add task")}
        onPress={() => navigation.navigate("TaskEdit")}
      />
    </View>
  );
}
