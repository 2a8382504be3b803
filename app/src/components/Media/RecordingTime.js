import { i18n } from "@acquisition-crm/core";
import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { keepRecordingInSight, stopRecording } from "../../actions/voiceNotes";
import { selectRecording } from "../../reducers/viewings";
import { Icon } from "../Common/Controls/Icon";
import { IconButton } from "../Common/Controls/IconButton";
import { clockTime } from "../Common/Text/clockTime";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";

/** Shows while the microphone is on. A screen without it ends the recording. */
export function RecordingTime({ stoppable, style }) {
  const dispatch = useDispatch();
  const recording = useSelector(selectRecording);
  useFocusEffect(
    useCallback(() => dispatch(keepRecordingInSight()), [dispatch]),
  );
  if (!recording) return null;

  return (
    <View style={[styles.strip, style]}>
      <Icon name="microphone" size={20} color={colors.text} />
      <Text numberOfLines={2} style={[text.body, styles.words]}>
        {i18n.t("Recording for {label}", { label: recording.label })}
      </Text>
      <Text role="timer" style={text.figure}>
        {clockTime(recording.elapsedMs)}
      </Text>
      {stoppable && (
        <IconButton
          label={i18n.t("Stop recording")}
          icon="stop-circle"
          color={colors.text}
          onPress={() => dispatch(stopRecording())}
          style={styles.stop}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    ...layout.row,
    gap: space.s,
    paddingHorizontal: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.gold,
  },
  words: { flex: 1, paddingVertical: space.s },
  stop: { marginRight: -space.m },
});
