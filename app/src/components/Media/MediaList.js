import { i18n } from "@acquisition-crm/core";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { useEffect, useRef, useState } from "react";
import { FlatList, StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectUpload } from "../../reducers/uploads";
import { useReveal } from "../Common/Layout/useReveal";
import { space, text } from "../Common/Theme/theme";
import { MediaThumbnail } from "./MediaThumbnail";
import { routeParams } from "./place";
import { VoiceNote } from "./VoiceNote";

const SIZE = 88;
const PITCH = SIZE + space.s;

const layoutOf = (_, index) => ({
  index,
  length: PITCH,
  offset: PITCH * index,
});

/** Scrolls to its children when this device has saved `media` that it has not `seen`, once its screen shows. */
function RevealedWhenNew({ media, seen, onReveal, ...props }) {
  const view = useRef(null);
  const reveal = useReveal();
  const isFocused = useIsFocused();
  const isOwn = useSelector((state) => Boolean(selectUpload(state, media.id)));
  const isNew = isOwn && !seen.has(media.id);

  useEffect(() => {
    if (!isNew || !isFocused) return undefined;
    // After the layout that gives it its place.
    const frame = requestAnimationFrame(() => {
      seen.add(media.id);
      reveal(view.current);
      onReveal?.();
    });
    return () => cancelAnimationFrame(frame);
  });

  return <View ref={view} collapsable={false} {...props} />;
}

function Photos({ place, label, photos, seen }) {
  const navigation = useNavigation();
  const strip = useRef(null);
  const open = (mediaId) =>
    navigation.navigate("Photo", { ...routeParams(place, label), mediaId });

  return (
    <RevealedWhenNew
      media={photos[0]}
      seen={seen}
      onReveal={() => {
        for (const { id } of photos) seen.add(id);
        strip.current.scrollToOffset({ offset: 0 });
      }}
      style={styles.photos}
    >
      <Text style={text.muted}>
        {i18n.t("{count, plural, one {# photo} other {# photos}}", {
          count: photos.length,
        })}
      </Text>
      <FlatList
        ref={strip}
        horizontal
        testID={`${place.questionKey ?? "attached"}-photos`}
        data={photos}
        getItemLayout={layoutOf}
        // Each square that is mounted is downloaded.
        initialNumToRender={5}
        windowSize={2}
        keyboardShouldPersistTaps="handled"
        style={styles.strip}
        renderItem={({ item, index }) => (
          <View style={styles.slot}>
            <MediaThumbnail
              media={item}
              size={SIZE}
              label={i18n.t("{label} photo {number}", {
                label,
                number: photos.length - index,
              })}
              onPress={() => open(item.id)}
            />
            {Boolean(item.caption) && (
              <Text numberOfLines={2} style={[text.small, styles.caption]}>
                {item.caption}
              </Text>
            )}
          </View>
        )}
      />
    </RevealedWhenNew>
  );
}

function Lists({
  place,
  label,
  media: { photo: photos, voice: notes },
  Frame,
}) {
  const [seen] = useState(
    () => new Set([...photos, ...notes].map(({ id }) => id)),
  );
  if (photos.length + notes.length === 0) return null;

  return (
    <Frame>
      {photos.length > 0 && (
        <Photos place={place} label={label} photos={photos} seen={seen} />
      )}
      {notes.map((note, index) => (
        <RevealedWhenNew key={note.id} media={note} seen={seen}>
          <VoiceNote media={note} number={notes.length - index} />
        </RevealedWhenNew>
      ))}
    </Frame>
  );
}

const Unframed = ({ children }) => children;

/** A place's photos and voice notes, newest first, inside a `Frame` that shows only when there are any. */
export function MediaList({ media, Frame = Unframed, ...props }) {
  if (media.loaded === false) return null;
  return <Lists media={media} Frame={Frame} {...props} />;
}

const styles = StyleSheet.create({
  photos: { gap: space.s },
  // Runs to the card's edge, which shows that it scrolls.
  strip: { marginRight: -space.l },
  slot: { width: PITCH, gap: space.xs },
  caption: { width: SIZE },
});
