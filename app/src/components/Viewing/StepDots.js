import { QUESTIONS, QUESTION_KEYS, i18n } from "@acquisition-crm/core";
import { useRef } from "react";
import {
  Pressable,
  ScrollView,
  StyleSheet,
  View,
  useWindowDimensions,
} from "react-native";
import { useSelector } from "react-redux";
import { selectAnswers } from "../../reducers/viewings";
import { Icon } from "../Common/Controls/Icon";
import { TOUCH_SIZE, colors, layout } from "../Common/Theme/theme";
import { GUIDE } from "./questions";

const SMALLEST_TARGET = 44;

/** Jumps to any question, since a tour rarely starts on the roof. A rated one is filled. */
export function StepDots({ viewingId, step, onChoose }) {
  const answers = useSelector((state) => selectAnswers(state, viewingId));
  const { width } = useWindowDimensions();
  const scroller = useRef(null);
  // On the narrowest phones the row scrolls, and a dot that the edge cuts through shows it.
  const scrolls = width < QUESTION_KEYS.length * SMALLEST_TARGET;
  const isPastEdge = (QUESTION_KEYS.indexOf(step) + 1) * TOUCH_SIZE > width;

  return (
    <ScrollView
      ref={scroller}
      horizontal
      scrollEnabled={scrolls}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      onContentSizeChange={() =>
        isPastEdge && scroller.current.scrollToEnd({ animated: false })
      }
      style={styles.bar}
      contentContainerStyle={styles.content}
    >
      <View role="tablist" aria-label={i18n.t("Steps")} style={styles.dots}>
        {QUESTION_KEYS.map((key) => {
          const rating = answers[key]?.rating;
          return (
            <Pressable
              key={key}
              role="tab"
              aria-label={
                QUESTIONS[key] +
                (rating ? i18n.t(", rated {rating}", { rating }) : "")
              }
              aria-selected={key === step}
              onPress={() => onChoose(key)}
              style={({ pressed }) => [
                styles.target,
                scrolls && styles.roomy,
                key === step && styles.current,
                pressed && layout.pressed,
              ]}
            >
              <View style={[styles.dot, rating && styles.rated]}>
                <Icon
                  name={GUIDE[key].icon}
                  size={20}
                  color={rating ? colors.onPlum : colors.plum}
                />
              </View>
            </Pressable>
          );
        })}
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
  dots: {
    flexGrow: 1,
    maxWidth: layout.readable.maxWidth,
    flexDirection: "row",
  },
  target: {
    flexGrow: 1,
    height: TOUCH_SIZE + 3,
    alignItems: "center",
    justifyContent: "center",
    borderBottomWidth: 3,
    borderColor: "transparent",
  },
  roomy: { width: TOUCH_SIZE },
  current: { borderColor: colors.plum },
  dot: {
    width: 32,
    height: 32,
    borderRadius: 16,
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: colors.plumTint,
  },
  rated: { backgroundColor: colors.plum },
});
