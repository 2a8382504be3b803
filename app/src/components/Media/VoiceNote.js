import { i18n } from "@acquisition-crm/core";
import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { playVoiceNote, stopPlaybackOf } from "../../actions/voiceNotes";
import { selectPlayedMs, selectRecording } from "../../reducers/viewings";
import { IconButton } from "../Common/Controls/IconButton";
import { TOUCH_SIZE, colors, layout, space, text } from "../Common/Theme/theme";
import { useMediaUri } from "./useMediaUri";
import { clockTime } from "../Common/Text/clockTime";
import { Transcript } from "./Transcript";
import { useDeleteMedia } from "./useDeleteMedia";

export function VoiceNote({ media, number }) {
  const dispatch = useDispatch();
  const askToDelete = useDeleteMedia();
  // It is downloaded only once the person wants to hear it.
  const [isWanted, setIsWanted] = useState(false);
  const { uri, problem } = useMediaUri(media, { download: isWanted });
  const playedMs = useSelector((state) => selectPlayedMs(state, media.id));
  const isRecording = useSelector((state) => Boolean(selectRecording(state)));
  const isPlaying = playedMs !== null;
  const { id } = media;
  const stop = useCallback(() => {
    setIsWanted(false);
    dispatch(stopPlaybackOf(id));
  }, [dispatch, id]);
  const times = [playedMs, media.durationMs].filter((ms) => ms != null);
  const detail = isWanted
    ? (problem ?? i18n.t("Loading…"))
    : times.map(clockTime).join(" / ");

  useFocusEffect(useCallback(() => stop, [stop]));
  useEffect(() => {
    if (!isWanted || !uri) return;
    setIsWanted(false);
    if (!isRecording) dispatch(playVoiceNote(id, uri));
  }, [dispatch, id, isWanted, isRecording, uri]);

  return (
    <View style={styles.note}>
      <View style={layout.row}>
        <IconButton
          label={
            isPlaying
              ? i18n.t("Stop voice note {number}", { number })
              : i18n.t("Play voice note {number}", { number })
          }
          icon={isPlaying ? "stop" : "play"}
          disabled={isRecording}
          onPress={isPlaying ? stop : () => setIsWanted(true)}
          style={styles.play}
        />
        <View style={layout.fill}>
          <Text style={text.strong}>
            {i18n.t("Voice note {number}", { number })}
          </Text>
          <Text style={text.muted}>{detail}</Text>
        </View>
        <IconButton
          label={i18n.t("Delete voice note {number}", { number })}
          icon="trash-can-outline"
          color={colors.muted}
          onPress={() => askToDelete(media)}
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
