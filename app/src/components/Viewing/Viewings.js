import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useRef } from "react";
import { SectionList, StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { startViewing } from "../../actions/viewings";
import { selectViewings } from "../../reducers/viewings";
import { Avatar } from "../Common/Lists/Avatar";
import { Button } from "../Common/Controls/Button";
import { EmptyState } from "../Common/Lists/EmptyState";
import { format } from "../Common/Text/format";
import { Icon } from "../Common/Controls/Icon";
import { ListHeading } from "../Common/Lists/ListHeading";
import { ListRow } from "../Common/Lists/ListRow";
import { RowList } from "../Common/Lists/RowList";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { positionReason } from "./questions";

const groups = () => [
  {
    status: "draft",
    title: i18n.t("Drafts"),
    action: i18n.t("Resume viewing"),
    icon: "clipboard-edit-outline",
  },
  {
    status: "done",
    title: i18n.t("Finished"),
    action: i18n.t("Finished viewing"),
    icon: "clipboard-check-outline",
  },
];

export function Viewings() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  const viewings = useSelector((state) => selectViewings(state, propertyId));
  const starting = useRef(false);

  const open = (viewingId) =>
    navigation.navigate("Viewing", { propertyId, viewingId });

  async function start() {
    // The second tap of a double tap comes during the write, or while the viewing slides in.
    if (starting.current || !navigation.isFocused()) return;
    starting.current = true;
    const viewingId = await dispatch(startViewing(propertyId));
    if (viewingId) open(viewingId);
    starting.current = false;
  }

  const sections = groups()
    .map((group) => ({
      ...group,
      key: group.status,
      data: viewings.filter(({ status }) => status === group.status),
    }))
    .filter(({ data }) => data.length > 0);

  return (
    <View style={layout.fill}>
      <View style={styles.bar}>
        <View style={styles.start}>
          <Button
            mode="contained"
            icon="clipboard-plus-outline"
            label={i18n.t("Start viewing")}
            onPress={start}
          />
          <Text style={[text.muted, text.centred]}>{positionReason()}</Text>
        </View>
      </View>
      <RowList
        as={SectionList}
        sections={sections}
        renderSectionHeader={({ section }) => (
          <ListHeading title={section.title} />
        )}
        renderItem={({ item, section }) => (
          <ListRow
            title={format.dateTime(item.startedAt)}
            detail={section.action}
            leading={<Avatar icon={section.icon} />}
            trailing={<Icon name="chevron-right" />}
            onPress={() => open(item.id)}
          />
        )}
        empty={
          <EmptyState
            icon="clipboard-text-outline"
            title={i18n.t("No viewings yet")}
            hint={i18n.t(
              "Eight questions, with photos and voice notes. It all works without reception.",
            )}
          />
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { ...layout.hairlineBelow, backgroundColor: colors.card },
  start: { ...layout.readable, padding: space.l, gap: space.s },
});
