import { useNavigation } from "@react-navigation/native";
import { memo, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { completeTask, reopenTask } from "../../actions/tasks";
import { IconButton } from "../Common/Controls/IconButton";
import { singleTap } from "../Common/Controls/singleTap";
import { ListRow } from "../Common/Lists/ListRow";
import { colors, layout, space } from "../Common/Theme/theme";
import { Due } from "./Due";
import { useNames } from "./useNames";

/** `shownOn` is "property" or "contact" on that one's own page, which the row need not name. */
export const TaskRow = memo(function TaskRow({ task, shownOn }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const about = Object.entries(useNames(task))
    .filter(([kind, name]) => name && kind !== shownOn)
    .map(([, name]) => ` · ${name}`);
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
          whole
          title={task.title}
          detail={
            <>
              <Due task={task} />
              {about.join("")}
            </>
          }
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
