import {
  describeActivity,
  i18n,
  isNote,
  takesRemark,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect } from "react";
import { Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { saveRemark } from "../../actions/activities";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useStoredRecord } from "../Common/Lists/useStoredRecord";
import { Gone } from "../Common/Messages/Gone";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { AboutRows } from "../Deal/AboutRows";
import { RemarkForm } from "./RemarkForm";

function remarkLabel(activity) {
  if (isNote(activity)) return i18n.t("Note");
  return activity.type === "call" ? i18n.t("What was said") : i18n.t("Reason");
}

function Entry({ activity }) {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const { kind, headline, remark } = describeActivity(activity, format);
  useLayoutEffect(
    () => navigation.setOptions({ title: kind }),
    [navigation, kind],
  );

  const heading = (
    <View>
      {Boolean(headline) && <Text style={text.strong}>{headline}</Text>}
      <Text style={text.muted}>{format.dateTime(activity.at)}</Text>
    </View>
  );
  if (!takesRemark(activity))
    return (
      <Page>
        <Section>
          {heading}
          <Text selectable style={text.body}>
            {remark}
          </Text>
        </Section>
        <AboutRows {...activity} />
      </Page>
    );

  return (
    <RemarkForm
      field={isNote(activity) ? "text" : "remark"}
      label={remarkLabel(activity)}
      initial={remark || null}
      above={heading}
      onSave={(typed) => dispatch(saveRemark(activity, typed, format))}
    >
      <AboutRows {...activity} />
      {activity.type !== "stage" && (
        <DeleteButton
          entity="Activity"
          id={activity.id}
          onDeleted={() => navigation.goBack()}
        />
      )}
    </RemarkForm>
  );
}

/** One entry of a history. What the person wrote in a note, a call or a rejection can be changed. */
export function ActivityEdit({ route }) {
  const activity = useStoredRecord("Activity", route.params.activityId);
  if (activity === undefined) return null;
  if (!activity || activity.deleted) return <Gone noun="entry" />;
  return <Entry activity={activity} />;
}
