import { QUESTIONS, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, Text } from "react-native";
import { useSelector } from "react-redux";
import { selectViewings } from "../../../reducers/viewings";
import { Icon } from "../../Common/Controls/Icon";
import { Section } from "../../Common/Layout/Section";
import { ListRow } from "../../Common/Lists/ListRow";
import { format } from "../../Common/Text/format";
import { colors } from "../../Common/Theme/theme";
import { useViewingFindings } from "../../Deal/useViewingFindings";
import { AddDefect } from "../../Defects/AddDefect";
import { DefectList } from "../../Defects/DefectList";

function Findings({
  viewing: { id: viewingId, propertyId, startedAt, status },
}) {
  const navigation = useNavigation();
  const { summary, poorQuestions = [] } =
    useViewingFindings({ propertyId, viewingId }) ?? {};
  const date = format.date(startedAt);
  const parts = poorQuestions.map((key) => QUESTIONS[key]).join(", ");

  return (
    <ListRow
      title={
        status === "done"
          ? i18n.t("Viewed on {date}", { date })
          : i18n.t("Viewing begun on {date}", { date })
      }
      detail={
        <>
          {summary}
          {Boolean(parts) && (
            <Text style={styles.poor}>
              {"\n"}
              {i18n.t("Rated poor: {parts}", { parts })}
            </Text>
          )}
        </>
      }
      trailing={<Icon name="chevron-right" />}
      onPress={() => navigation.navigate("Viewing", { propertyId, viewingId })}
    />
  );
}

/** What the last finished viewing found, or else the one that is under way, and the defects. */
export function Condition({ propertyId, defects }) {
  const viewings = useSelector((state) => selectViewings(state, propertyId));
  const viewing =
    viewings.find(({ status }) => status === "done") ?? viewings[0];
  const isKnown = Boolean(viewing) || defects.length > 0;

  return (
    <Section flush title={isKnown ? i18n.t("Condition") : undefined}>
      {viewing && <Findings viewing={viewing} />}
      <DefectList defects={defects} />
      <AddDefect propertyId={propertyId} mode="text" icon="hammer-wrench" />
    </Section>
  );
}

const styles = StyleSheet.create({
  poor: { fontWeight: "700", color: colors.caution },
});
