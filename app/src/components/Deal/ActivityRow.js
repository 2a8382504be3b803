import { ACTIVITY_TYPES } from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectProperty } from "../../reducers/deals";
import { Avatar } from "../Common/Lists/Avatar";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";

const ICONS = {
  stage: "swap-horizontal",
  viewing: "clipboard-check-outline",
  email: "email-outline",
  call: "phone-outline",
  task: "check",
  note: "note-text-outline",
};

/** One entry of a history, in full. With `namesProperty`, it says which property it is about. */
export const ActivityRow = memo(function ActivityRow({
  activity,
  namesProperty,
}) {
  const { type, at, propertyId } = activity;
  const propertyTitle = useSelector(
    (state) => namesProperty && selectProperty(state, propertyId)?.title,
  );
  const [headline, ...rest] =
    type === "note" ? ["", activity.text] : activity.text.split("\n");

  return (
    <View accessible role="article" style={styles.row}>
      <Avatar icon={ICONS[type]} size={36} />
      <View style={styles.lines}>
        {Boolean(headline) && <Text style={text.strong}>{headline}</Text>}
        {rest.length > 0 && (
          <Text selectable style={text.body}>
            {rest.join("\n")}
          </Text>
        )}
        <Text style={text.muted}>
          {[ACTIVITY_TYPES[type], format.dateTime(at), propertyTitle]
            .filter(Boolean)
            .join(" · ")}
        </Text>
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  row: {
    ...layout.hairlineBelow,
    flexDirection: "row",
    gap: space.m,
    paddingHorizontal: space.l,
    paddingVertical: space.m,
    backgroundColor: colors.card,
  },
  lines: { flex: 1, gap: 2 },
});
