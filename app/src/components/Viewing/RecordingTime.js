import { QUESTIONS } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectRecording } from "../../reducers/viewings";
import { Icon } from "../Common/Controls/Icon";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";
import { clockTime } from "../Common/Text/clockTime";

/** Shows while the microphone is on, with the question that the note belongs to. */
export function RecordingTime() {
  const recording = useSelector(selectRecording);
  if (!recording) return null;

  return (
    <View style={styles.strip}>
      <Icon name="microphone" size={20} color={colors.text} />
      <Text style={[text.body, layout.fill]}>
        Recording for {QUESTIONS[recording.questionKey]}
      </Text>
      <Text role="timer" style={text.figure}>
        {clockTime(recording.elapsedMs)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    ...layout.row,
    gap: space.s,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    borderRadius: RADIUS,
    backgroundColor: colors.gold,
  },
});
