import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text } from "react-native";
import { format } from "../Common/Text/format";
import { useToday } from "../Common/Text/useClock";
import { colors } from "../Common/Theme/theme";

/** When a task is due, or was completed, as part of a line of text. Overdue stands out. */
export function Due({ task: { status, dueDate, dueTime, completedAt } }) {
  const today = useToday();
  if (status === "done" && completedAt)
    return i18n.t("Done {date}", { date: format.date(completedAt) });

  const day = dueDate === today ? i18n.t("Today") : format.day(dueDate);
  const when = dueTime ? `${day}, ${format.timeOfDay(dueTime)}` : day;
  return status === "done" || dueDate >= today ? (
    when
  ) : (
    <Text style={styles.overdue}>
      {i18n.t("Overdue since {date}", { date: format.day(dueDate) })}
    </Text>
  );
}

const styles = StyleSheet.create({
  overdue: {
    fontWeight: "700",
    color: colors.caution,
    backgroundColor: colors.cautionTint,
  },
});
