import { LIMITS, QUESTIONS, QUESTION_KEYS, i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { answerQuestion } from "../../actions/viewings";
import { selectAnswers, selectMediaByQuestion } from "../../reducers/viewings";
import { Button } from "../Common/Controls/Button";
import { Section } from "../Common/Layout/Section";
import { TextField } from "../Common/Forms/TextField";
import { layout, space, text } from "../Common/Theme/theme";
import { Attachments, hasAttachments } from "./Attachments";
import { GUIDE } from "./questions";
import { Rating } from "./Rating";

const TOO_LONG = `Too long. Only the first ${LIMITS.longText} characters are saved.`;

function Comment({ saved, onChange }) {
  // Kept in view, so that a pasted text is not cut short unseen.
  const [overlong, setOverlong] = useState(null);

  return (
    <TextField
      multiline
      label={i18n.t("Comment")}
      value={overlong ?? saved ?? ""}
      error={overlong && TOO_LONG}
      onChangeText={(typed) => {
        setOverlong(typed.length > LIMITS.longText ? typed : null);
        onChange(typed.slice(0, LIMITS.longText) || null);
      }}
    />
  );
}

function Question({ viewingId, questionKey, onSummary }) {
  const dispatch = useDispatch();
  const answer = useSelector(
    (state) => selectAnswers(state, viewingId)[questionKey],
  );
  const { hint, low, high } = GUIDE[questionKey];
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
        <Text style={text.muted}>{hint}</Text>
      </View>
      <Rating
        value={answer?.rating}
        low={low}
        high={high}
        onChange={(rating) => save({ rating })}
      />
      <Comment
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
      {hasAttachments(media) && (
        <Section>
          <Attachments
            viewing={viewing}
            questionKey={questionKey}
            media={media}
          />
        </Section>
      )}
    </>
  );
}

const styles = StyleSheet.create({ summary: { marginRight: -space.m } });
