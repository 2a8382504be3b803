import { describeActivity, i18n, takesRemark } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectViewing } from "../../reducers/viewings";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { Avatar } from "../Common/Lists/Avatar";
import { useStoredRecord } from "../Common/Lists/useStoredRecord";
import { format } from "../Common/Text/format";
import { useTimeZone } from "../Common/Text/useClock";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { activityIcon } from "./activityIcon";
import { useNames } from "./useNames";
import { useViewingFindings } from "./useViewingFindings";

function Entry({ activity, namesProperty, note, opener, onPress }) {
  useTimeZone();
  const { kind, headline, remark } = describeActivity(activity, format);
  const { property } = useNames(namesProperty ? activity : {});
  const invitation =
    activity.type === "call" && !remark && i18n.t("Add what was said");

  const content = (
    <>
      <Avatar icon={activityIcon(activity)} size={36} />
      <View style={styles.lines}>
        {Boolean(headline) && <Text style={text.strong}>{headline}</Text>}
        {Boolean(remark) && (
          <Text selectable={!onPress} style={text.body}>
            {remark}
          </Text>
        )}
        {invitation && <Text style={styles.invitation}>{invitation}</Text>}
        <Text style={text.muted}>
          {[kind, format.dateTime(activity.at), property, note]
            .filter(Boolean)
            .join(" · ")}
        </Text>
      </View>
    </>
  );

  return (
    <View accessible={!onPress} role="article" style={styles.entry}>
      {onPress ? (
        <Pressable
          role="button"
          onPress={singleTap(onPress)}
          style={({ pressed }) => [styles.row, pressed && layout.pressed]}
        >
          {content}
          <Icon name={opener} size={20} />
        </Pressable>
      ) : (
        <View style={styles.row}>{content}</View>
      )}
    </View>
  );
}

// It counts what the viewing holds now, not what it held when it was finished.
function ViewingEntry({ activity, ...entry }) {
  const navigation = useNavigation();
  const { propertyId, viewingId } = activity;
  const exists = useSelector((state) =>
    Boolean(selectViewing(state, activity)),
  );
  const summary = useViewingFindings(activity)?.summary;

  return exists ? (
    <Entry
      {...entry}
      activity={{ ...activity, summary }}
      opener="chevron-right"
      onPress={() => navigation.navigate("Viewing", { propertyId, viewingId })}
    />
  ) : (
    <Entry
      {...entry}
      activity={activity}
      note={i18n.t("The viewing was deleted")}
    />
  );
}

function DocumentEntry({ activity, ...entry }) {
  const name = useStoredRecord("Media", activity.documentId)?.name;
  return <Entry {...entry} activity={{ ...activity, name }} />;
}

/** One entry of a history, in full. With `namesProperty`, it says which property it is about. */
export const ActivityRow = memo(function ActivityRow(entry) {
  const navigation = useNavigation();
  const { activity } = entry;
  if (activity.viewingId) return <ViewingEntry {...entry} />;
  if (activity.documentId) return <DocumentEntry {...entry} />;

  const edit = () =>
    navigation.navigate("ActivityEdit", { activityId: activity.id });
  return (
    <Entry
      {...entry}
      opener="pencil-outline"
      onPress={takesRemark(activity) ? edit : undefined}
    />
  );
});

const styles = StyleSheet.create({
  entry: { ...layout.hairlineBelow, backgroundColor: colors.card },
  row: {
    flexDirection: "row",
    gap: space.m,
    paddingHorizontal: space.l,
    paddingVertical: space.m,
  },
  lines: { flex: 1, gap: 2 },
  invitation: { ...text.body, color: colors.plum },
});
