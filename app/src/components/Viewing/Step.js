import { LIMITS, QUESTIONS, QUESTION_KEYS, i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { answerQuestion } from "../../actions/viewings";
import { selectMediaByQuestion } from "../../reducers/media";
import { selectAnswers } from "../../reducers/viewings";
import { Button } from "../Common/Controls/Button";
import { Section } from "../Common/Layout/Section";
import { layout, space, text } from "../Common/Theme/theme";
import { Flats } from "../Defects/Flats";
import { FoundDefects } from "../Defects/FoundDefects";
import { MediaList } from "../Media/MediaList";
import { STEP_HINTS, scaleOf } from "./questions";
import { Rating } from "./Rating";
import { TypedText } from "./TypedText";

function Question({ viewingId, questionKey, onSummary }) {
  const dispatch = useDispatch();
  const answer = useSelector(
    (state) => selectAnswers(state, viewingId)[questionKey],
  );
  const number = QUESTION_KEYS.indexOf(questionKey) + 1;
  const save = (changes) =>
    dispatch(answerQuestion(viewingId, questionKey, changes));

  return (
    <Section>
      <View>
        <View style={layout.row}>
          <View style={layout.fill}>
            <Text style={text.small}>
              {i18n.t("Step {number} of {count}", {
                number,
                count: QUESTION_KEYS.length,
              })}
            </Text>
            <Text role="heading" style={text.heading}>
              {QUESTIONS[questionKey]}
            </Text>
          </View>
          <Button
            mode="text"
            label={i18n.t("Summary")}
            onPress={onSummary}
            style={styles.summary}
          />
        </View>
        <Text style={text.muted}>{STEP_HINTS[questionKey]}</Text>
      </View>
      <Rating
        value={answer?.rating}
        {...scaleOf(questionKey)}
        onChange={(rating) => save({ rating })}
      />
      <TypedText
        label={i18n.t("Comment")}
        limit={LIMITS.longText}
        saved={answer?.comment}
        onChange={(comment) => save({ comment })}
      />
    </Section>
  );
}

export function Step({ viewing, questionKey, onSummary }) {
  const media = useSelector(
    (state) => selectMediaByQuestion(state, viewing.id)[questionKey],
  );

  return (
    <>
      <Question
        viewingId={viewing.id}
        questionKey={questionKey}
        onSummary={onSummary}
      />
      <MediaList
        place={{ viewingId: viewing.id, questionKey }}
        label={QUESTIONS[questionKey]}
        media={media}
        Frame={Section}
      />
      <FoundDefects propertyId={viewing.propertyId} questionKey={questionKey} />
      {questionKey === "vacancies" && <Flats viewing={viewing} />}
    </>
  );
}

const styles = StyleSheet.create({ summary: { marginRight: -space.m } });
