import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";
import { selectOpenTasksOf } from "../../../reducers/tasks";
import { ActionRow } from "../../Common/Controls/ActionRow";
import { Section } from "../../Common/Layout/Section";
import { ShortList } from "../../Common/Lists/ShortList";
import { space } from "../../Common/Theme/theme";
import { TaskRow } from "../../Deal/TaskRow";

/** The next task, and the ways to move the deal on. */
export function NextSteps({ propertyId }) {
  const navigation = useNavigation();
  const tasks = useSelector((state) =>
    selectOpenTasksOf(state, "propertyId", propertyId),
  );
  const opening = (screen, params) => () =>
    navigation.navigate(screen, { propertyId, ...params });

  return (
    <Section flush title={tasks.length > 0 ? i18n.t("Next step") : undefined}>
      <ShortList
        items={tasks}
        first={tasks.slice(0, 1)}
        renderItem={(task) => (
          <TaskRow key={task.id} task={task} shownOn="property" />
        )}
      />
      <View style={styles.actions}>
        <ActionRow
          actions={[
            {
              label: i18n.t("Add task"),
              icon: "check-circle-outline",
              onPress: opening("TaskEdit"),
            },
            {
              label: i18n.t("Plan viewing"),
              icon: "calendar-clock-outline",
              onPress: opening("TaskEdit", { kind: "viewing" }),
            },
            {
              label: i18n.t("Add offer"),
              icon: "handshake-outline",
              onPress: opening("OfferEdit"),
            },
          ]}
        />
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({ actions: { padding: space.l } });
