import {
  QUESTIONS,
  QUESTION_KEYS,
  describeViewing,
  i18n,
  isPoorRating,
} from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { forgetProgress } from "../../actions/viewingProgress";
import { selectInDemo } from "../../reducers/session";
import { selectUploadState } from "../../reducers/uploads";
import { selectMediaByQuestion } from "../../reducers/media";
import { selectAnswers } from "../../reducers/viewings";
import { Avatar } from "../Common/Lists/Avatar";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { format } from "../Common/Text/format";
import { ListRow } from "../Common/Lists/ListRow";
import { Section } from "../Common/Layout/Section";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { ValueRow } from "../Common/Lists/ValueRow";
import { Callout } from "../Common/Messages/Callout";
import { useViewingMedia } from "../Deal/useViewingMedia";
import { Flats } from "../Defects/Flats";
import { FoundDefects } from "../Defects/FoundDefects";
import { MediaList } from "../Media/MediaList";
import { PositionSection } from "./PositionSection";
import { STEP_ICONS } from "./questions";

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

const BelowRow = ({ children }) => (
  <View style={styles.attachments}>{children}</View>
);

function RatingMark({ rating }) {
  if (!rating) return <Text style={text.muted}>{i18n.t("Not rated")}</Text>;
  return (
    <Text
      style={[text.figure, styles.mark, isPoorRating(rating) && styles.poor]}
    >
      {i18n.t("{rating} of 5", { rating })}
    </Text>
  );
}

function PoorRatings({ answers }) {
  const poor = QUESTION_KEYS.filter((key) =>
    isPoorRating(answers[key]?.rating),
  ).sort((a, b) => answers[a].rating - answers[b].rating);
  if (poor.length === 0) return null;
  return (
    <Callout
      message={i18n.t("Rated poor")}
      detail={poor.map((key) => QUESTIONS[key]).join(", ")}
    />
  );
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
          leading={<Avatar icon={STEP_ICONS[key]} size={40} />}
          trailing={<RatingMark rating={rating} />}
          onPress={() => onEdit(key)}
        />
        <MediaList
          place={{ viewingId: viewing.id, questionKey: key }}
          label={QUESTIONS[key]}
          media={media[key]}
          Frame={BelowRow}
        />
      </View>
    );
  });
}

export function Summary({ property, viewing, locating, onEdit, onDeleted }) {
  const dispatch = useDispatch();
  const answers = useSelector((state) => selectAnswers(state, viewing.id));
  const media =
    useViewingMedia({ propertyId: property.id, viewingId: viewing.id }) ?? [];

  return (
    <>
      <Section
        title={
          viewing.status === "draft"
            ? i18n.t("Summary")
            : i18n.t("Viewing report")
        }
      >
        <Text style={text.body}>
          {describeViewing(Object.values(answers), media, format)}
        </Text>
        <PoorRatings answers={answers} />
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
      <FoundDefects propertyId={property.id} />
      <Flats viewing={viewing} markedOnly />
      <PositionSection
        property={property}
        viewing={viewing}
        locating={locating}
      />
      <DeleteButton
        entity="Viewing"
        id={viewing.id}
        message={i18n.t(
          "It is deleted on all your devices. The defects noted in it are kept.",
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
  mark: {
    paddingHorizontal: space.s,
    paddingVertical: space.xs,
    marginRight: -space.s,
  },
  poor: { borderRadius: 14, overflow: "hidden", backgroundColor: colors.gold },
});
