import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { playVoiceNote, stopPlayback } from "../../actions/voiceNotes";
import { selectPlayedMs, selectRecording } from "../../reducers/viewings";
import { IconButton } from "../Common/Controls/IconButton";
import { TOUCH_SIZE, colors, layout, space, text } from "../Common/Theme/theme";
import { useMediaUri } from "../Media/useMediaUri";
import { clockTime } from "../Common/Text/clockTime";
import { Transcript } from "./Transcript";
import { useDeleteMedia } from "./useDeleteMedia";

export function VoiceNote({ media, number }) {
  const dispatch = useDispatch();
  const askToDelete = useDeleteMedia();
  const { uri, problem } = useMediaUri(media);
  const playedMs = useSelector((state) => selectPlayedMs(state, media.id));
  const isRecording = useSelector((state) => Boolean(selectRecording(state)));
  const isPlaying = playedMs !== null;
  const stop = () => dispatch(stopPlayback());
  const times = [playedMs, media.durationMs].filter((ms) => ms != null);

  return (
    <View style={styles.note}>
      <View style={layout.row}>
        <IconButton
          label={`${isPlaying ? "Stop" : "Play"} voice note ${number}`}
          icon={isPlaying ? "stop" : "play"}
          disabled={!uri || isRecording}
          onPress={
            isPlaying ? stop : () => dispatch(playVoiceNote(media.id, uri))
          }
          style={styles.play}
        />
        <View style={layout.fill}>
          <Text style={text.strong}>
            {i18n.t("Voice note {number}", { number })}
          </Text>
          <Text style={text.muted}>
            {problem ?? times.map(clockTime).join(" / ")}
          </Text>
        </View>
        <IconButton
          label={i18n.t("Delete voice note {number}", { number })}
          icon="trash-can-outline"
          color={colors.muted}
          onPress={() => askToDelete(media, stop)}
          style={styles.remove}
        />
      </View>
      <Transcript media={media} />
    </View>
  );
}

const styles = StyleSheet.create({
  note: { gap: space.s },
  play: { borderRadius: TOUCH_SIZE / 2, backgroundColor: colors.plumTint },
  remove: { marginRight: -space.m },
});
