import { QUESTIONS, counted } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { FlatList, StyleSheet, Text, View } from "react-native";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { space, text } from "../Common/Theme/theme";
import { VoiceNote } from "./VoiceNote";

const SIZE = 88;
const PITCH = SIZE + space.s;

const layoutOf = (_, index) => ({
  index,
  length: PITCH,
  offset: PITCH * index,
});

export const hasAttachments = ({ photo, voice }) =>
  photo.length + voice.length > 0;

/** One question's photos and voice notes, newest first. */
export function Attachments({ viewing, questionKey, media }) {
  const navigation = useNavigation();
  const { photo: photos, voice: notes } = media;
  const open = (mediaId) =>
    navigation.navigate("ViewingPhoto", { viewingId: viewing.id, mediaId });

  return (
    <>
      {photos.length > 0 && (
        <View style={styles.photos}>
          <Text style={text.muted}>{counted(photos.length, "photo")}</Text>
          <FlatList
            horizontal
            testID={`${questionKey}-photos`}
            data={photos}
            getItemLayout={layoutOf}
            initialNumToRender={5}
            windowSize={5}
            keyboardShouldPersistTaps="handled"
            style={styles.strip}
            renderItem={({ item, index }) => (
              <View style={styles.slot}>
                <MediaThumbnail
                  media={item}
                  size={SIZE}
                  label={`${QUESTIONS[questionKey]} photo ${photos.length - index}`}
                  onPress={() => open(item.id)}
                />
              </View>
            )}
          />
        </View>
      )}
      {notes.map((note, index) => (
        <VoiceNote key={note.id} media={note} number={notes.length - index} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  photos: { gap: space.s },
  // Runs to the card's edge, which shows that it scrolls.
  strip: { marginRight: -space.l },
  slot: { width: PITCH },
});
