import { i18n, isOverdue } from "@acquisition-crm/core";
import { StyleSheet, Text } from "react-native";
import { format } from "../Common/Text/format";
import { useToday } from "../Common/Text/useClock";
import { colors } from "../Common/Theme/theme";

/** When a task is due, or was completed. */
export function describeDue(task, today) {
  const { status, dueDate, dueTime, completedAt } = task;
  if (status === "done" && completedAt)
    return i18n.t("Done {date}", { date: format.date(completedAt) });
  if (isOverdue(task, today))
    return i18n.t("Overdue since {date}", { date: format.day(dueDate) });

  const day = dueDate === today ? i18n.t("Today") : format.day(dueDate);
  return dueTime ? `${day}, ${format.timeOfDay(dueTime)}` : day;
}

/** The same as part of a line of text, in which overdue stands out. */
export function Due({ task }) {
  const today = useToday();
  const words = describeDue(task, today);
  return isOverdue(task, today) ? (
    <Text style={styles.overdue}>{words}</Text>
  ) : (
    words
  );
}

const styles = StyleSheet.create({
  overdue: {
    fontWeight: "700",
    color: colors.caution,
    backgroundColor: colors.cautionTint,
  },
});
