import {
  QUESTIONS,
  QUESTION_KEYS,
  describeViewing,
  i18n,
} from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { forgetProgress } from "../../actions/viewingProgress";
import { selectById } from "../../reducers/records";
import { selectInDemo } from "../../reducers/session";
import { selectUploadState } from "../../reducers/uploads";
import { selectAnswers, selectMediaByQuestion } from "../../reducers/viewings";
import { Avatar } from "../Common/Lists/Avatar";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { format } from "../Common/Text/format";
import { ListRow } from "../Common/Lists/ListRow";
import { Section } from "../Common/Layout/Section";
import { layout, space, text } from "../Common/Theme/theme";
import { ValueRow } from "../Common/Lists/ValueRow";
import { Attachments, hasAttachments } from "./Attachments";
import { PositionSection } from "./PositionSection";
import { GUIDE } from "./questions";

function UploadsRow({ media }) {
  const status = useSelector((state) => {
    if (selectInDemo(state)) return i18n.t("Kept on this device");
    const { length } = media.filter(
      (each) => selectUploadState(state, each) !== "uploaded",
    );
    return length > 0
      ? i18n.t("{length} pending", { length })
      : i18n.t("All uploaded");
  });
  return <ValueRow label={i18n.t("Uploads")} value={status} />;
}

function AnswerRows({ viewing, answers, onEdit }) {
  const media = useSelector((state) =>
    selectMediaByQuestion(state, viewing.id),
  );

  return QUESTION_KEYS.map((key) => {
    const { rating, comment } = answers[key] ?? {};
    return (
      <View key={key}>
        <ListRow
          title={QUESTIONS[key]}
          detail={comment}
          leading={<Avatar icon={GUIDE[key].icon} size={40} />}
          trailing={
            <Text style={rating ? text.figure : text.muted}>
              {rating
                ? i18n.t("{rating} of 5", { rating })
                : i18n.t("Not rated")}
            </Text>
          }
          onPress={() => onEdit(key)}
        />
        {hasAttachments(media[key]) && (
          <View style={styles.attachments}>
            <Attachments
              viewing={viewing}
              questionKey={key}
              media={media[key]}
            />
          </View>
        )}
      </View>
    );
  });
}

export function Summary({ property, viewing, locating, onEdit, onDeleted }) {
  const dispatch = useDispatch();
  const answers = useSelector((state) => selectAnswers(state, viewing.id));
  const media = Object.values(
    useSelector((state) => selectById(state, "Media", viewing.id)),
  );

  return (
    <>
      <Section title={i18n.t("Summary")}>
        <Text style={text.body}>
          {describeViewing(Object.values(answers), media, format)}
        </Text>
        <ValueRow
          label={i18n.t("Started")}
          value={format.dateTime(viewing.startedAt)}
        />
        {viewing.finishedAt && (
          <ValueRow
            label={i18n.t("Finished")}
            value={format.dateTime(viewing.finishedAt)}
          />
        )}
        {media.length > 0 && <UploadsRow media={media} />}
      </Section>
      <Section flush>
        <AnswerRows viewing={viewing} answers={answers} onEdit={onEdit} />
      </Section>
      <PositionSection
        property={property}
        viewing={viewing}
        locating={locating}
      />
      <DeleteButton
        entity="Viewing"
        id={viewing.id}
        message={i18n.t(
          "Its answers, photos and voice notes are deleted on all your devices.",
        )}
        onDeleted={() => {
          dispatch(forgetProgress(viewing.id));
          onDeleted();
        }}
      />
    </>
  );
}

const styles = StyleSheet.create({
  attachments: { ...layout.hairlineBelow, padding: space.l, gap: space.m },
});
