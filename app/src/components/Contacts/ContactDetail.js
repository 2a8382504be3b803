import { STAGES, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { SectionList, StyleSheet, Text } from "react-native";
import { useSelector } from "react-redux";
import { selectContact, selectPropertiesOf } from "../../reducers/contacts";
import { selectOpenTasksOf } from "../../reducers/tasks";
import { Avatar } from "../Common/Lists/Avatar";
import { ListHeading } from "../Common/Lists/ListHeading";
import { ListRow } from "../Common/Lists/ListRow";
import { RowList } from "../Common/Lists/RowList";
import { Gone } from "../Common/Messages/Gone";
import { space, text } from "../Common/Theme/theme";
import { ActivityRow } from "../Deal/ActivityRow";
import { TaskRow } from "../Deal/TaskRow";
import { useActivities } from "../Deal/useActivities";
import { ContactCard } from "./ContactCard";

function PropertyRow({ property }) {
  const navigation = useNavigation();
  const { id: propertyId, title, stage, city } = property;
  return (
    <ListRow
      title={title}
      detail={[STAGES[stage], city].filter(Boolean).join(" · ")}
      leading={<Avatar icon="office-building-outline" size={36} />}
      onPress={() => navigation.navigate("Property", { propertyId })}
    />
  );
}

export function ContactDetail({ route }) {
  const { contactId, propertyId } = route.params;
  const contact = useSelector((state) => selectContact(state, contactId));
  const properties = useSelector((state) =>
    selectPropertiesOf(state, contactId),
  );
  const tasks = useSelector((state) =>
    selectOpenTasksOf(state, "contactId", contactId),
  );
  const activities = useActivities("contactId", contactId);
  if (!contact) return <Gone noun="contact" />;

  const sections = [
    tasks.length > 0 && {
      key: "tasks",
      title: i18n.t("Open tasks"),
      data: tasks,
      renderItem: ({ item }) => <TaskRow task={item} shownOn="contact" />,
    },
    {
      key: "properties",
      title: i18n.t("Properties"),
      data: properties,
      renderItem: ({ item }) => <PropertyRow property={item} />,
      whenEmpty: i18n.t("Link this contact on a property's Contacts tab."),
    },
    {
      key: "history",
      title: i18n.t("History"),
      data: activities ?? [],
      renderItem: ({ item }) => <ActivityRow namesProperty activity={item} />,
      whenEmpty:
        activities &&
        i18n.t("Calls, e-mails, notes and completed tasks appear here."),
    },
  ].filter(Boolean);

  return (
    <RowList
      as={SectionList}
      sections={sections}
      ListHeaderComponent={
        <ContactCard contact={contact} propertyId={propertyId} />
      }
      renderSectionHeader={({ section }) => (
        <ListHeading title={section.title} count={section.data.length} />
      )}
      renderSectionFooter={({ section }) =>
        section.data.length === 0 && (
          <Text style={styles.hint}>{section.whenEmpty}</Text>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  hint: { ...text.muted, paddingHorizontal: space.l },
});
