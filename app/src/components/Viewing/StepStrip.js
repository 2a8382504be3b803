import { QUESTIONS, QUESTION_KEYS, i18n } from "@acquisition-crm/core";
import { useRef } from "react";
import {
  Pressable,
  ScrollView,
  StyleSheet,
  Text,
  View,
  useWindowDimensions,
} from "react-native";
import { useSelector } from "react-redux";
import { selectAnswers } from "../../reducers/viewings";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { STEP_ICONS } from "./questions";

const SMALLEST_TARGET = 44;

function StepTab({ questionKey, rating, isCurrent, ...props }) {
  const question = QUESTIONS[questionKey];
  return (
    <Pressable
      role="tab"
      aria-label={
        rating
          ? i18n.t("{question}, rated {rating}", { question, rating })
          : question
      }
      aria-selected={isCurrent}
      style={({ pressed }) => [
        styles.target,
        isCurrent && styles.current,
        pressed && layout.pressed,
      ]}
      {...props}
    >
      <View style={[styles.dot, rating && styles.rated]}>
        <Icon
          name={STEP_ICONS[questionKey]}
          size={18}
          color={rating ? colors.onPlum : colors.plum}
        />
      </View>
      <Text
        maxFontSizeMultiplier={1.3}
        style={[text.small, isCurrent && styles.currentName]}
      >
        {question}
      </Text>
    </Pressable>
  );
}

/** Jumps to any question, since a tour rarely starts on the roof. A rated one is filled. */
export function StepStrip({ viewingId, step, onChoose }) {
  const answers = useSelector((state) => selectAnswers(state, viewingId));
  const { width } = useWindowDimensions();
  const scroller = useRef(null);
  const middle = useRef(0);

  const centre = () =>
    scroller.current?.scrollTo({
      x: Math.max(0, middle.current - width / 2),
      animated: false,
    });
  function noteMiddle({ nativeEvent: { layout: tab } }) {
    middle.current = tab.x + tab.width / 2;
    centre();
  }

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      onContentSizeChange={centre}
      style={styles.bar}
      contentContainerStyle={styles.content}
    >
      <View role="tablist" aria-label={i18n.t("Steps")} style={styles.tabs}>
        {QUESTION_KEYS.map((key) => (
          <StepTab
            key={key}
            questionKey={key}
            rating={answers[key]?.rating}
            isCurrent={key === step}
            onLayout={key === step ? noteMiddle : undefined}
            onPress={() => onChoose(key)}
          />
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  bar: {
    ...layout.hairlineBelow,
    flexGrow: 0,
    flexShrink: 0,
    backgroundColor: colors.card,
  },
  content: { flexGrow: 1, justifyContent: "center" },
  tabs: {
    flexGrow: 1,
    maxWidth: layout.readable.maxWidth,
    flexDirection: "row",
  },
  target: {
    flexGrow: 1,
    minWidth: SMALLEST_TARGET,
    alignItems: "center",
    paddingTop: space.xs,
    paddingHorizontal: 2,
    borderBottomWidth: 3,
    borderColor: "transparent",
  },
  current: { borderColor: colors.plum },
  currentName: { fontWeight: "600", color: colors.plum },
  dot: {
    width: 28,
    height: 28,
    borderRadius: 14,
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: colors.plumTint,
  },
  rated: { backgroundColor: colors.plum },
});
