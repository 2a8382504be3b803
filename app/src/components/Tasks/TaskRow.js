import { noonOn } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { completeTask, reopenTask } from "../../actions/tasks";
import { selectContact } from "../../reducers/contacts";
import { selectProperty } from "../../reducers/deals";
import { format } from "../Common/Text/format";
import { IconButton } from "../Common/Controls/IconButton";
import { ListRow } from "../Common/Lists/ListRow";
import { singleTap } from "../Common/Controls/singleTap";
import { colors, layout, space } from "../Common/Theme/theme";

export const TaskRow = memo(function TaskRow({ task }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const property = useSelector((state) =>
    selectProperty(state, task.propertyId),
  );
  const contact = useSelector((state) => selectContact(state, task.contactId));
  const isDone = task.status === "done";
  const saving = useRef(false);

  async function toggle() {
    if (saving.current) return;
    saving.current = true;
    await dispatch(isDone ? reopenTask(task) : completeTask(task));
    saving.current = false;
  }

  return (
    <View style={styles.row}>
      <IconButton
        role="checkbox"
        aria-checked={isDone}
        label={task.title}
        icon={isDone ? "check-circle" : "circle-outline"}
        onPress={singleTap(toggle)}
        style={styles.checkbox}
      />
      <View style={layout.fill}>
        <ListRow
          title={task.title}
          detail={[
            format.date(noonOn(task.dueDate)),
            property?.title,
            contact?.name,
          ]
            .filter(Boolean)
            .join(" · ")}
          onPress={() => navigation.navigate("TaskEdit", { taskId: task.id })}
        />
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: "row", backgroundColor: colors.card },
  checkbox: {
    ...layout.hairlineBelow,
    height: "auto",
    paddingLeft: space.l,
  },
});
