import { i18n, ownerFieldOf, ownerIdOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Image } from "expo-image";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon } from "../Common/Controls/Icon";
import { IconButton } from "../Common/Controls/IconButton";
import { singleTap } from "../Common/Controls/singleTap";
import { TOUCH_SIZE, colors, layout, space, text } from "../Common/Theme/theme";
import { RecordingTime } from "../Media/RecordingTime";
import { useDeleteMedia } from "../Media/useDeleteMedia";
import { useMediaUri, useThumbnailUri } from "../Media/useMediaUri";
import { SharePhotoButton } from "../Share/SharePhotoButton";
import { darkroom } from "./darkroom";

/** The thumbnail stands in until the photo is here. */
function Picture({ media, title, isInView }) {
  const { uri, problem } = useMediaUri(media, { download: isInView });
  const small = useThumbnailUri(uri ? null : media).uri;

  return (
    <View style={styles.stage}>
      {Boolean(uri ?? small) && (
        <Image
          testID={uri ? "photo" : "preview"}
          source={uri ?? small}
          contentFit="contain"
          cachePolicy="none"
          accessibilityLabel={title}
          style={StyleSheet.absoluteFill}
        />
      )}
      {!uri && isInView && (
        <Text aria-live="polite" style={[darkroom.words, styles.absent]}>
          {problem ?? i18n.t("Loading…")}
        </Text>
      )}
    </View>
  );
}

function CaptionButton({ media }) {
  const navigation = useNavigation();
  const edit = () =>
    navigation.navigate("Caption", {
      ownerField: ownerFieldOf(media),
      ownerId: ownerIdOf(media),
      mediaId: media.id,
    });

  return (
    <Pressable
      role="button"
      onPress={singleTap(edit)}
      style={({ pressed }) => [styles.caption, pressed && styles.pressed]}
    >
      <Icon name="pencil-outline" size={20} color={colors.onPlum} />
      <Text numberOfLines={3} style={styles.captionText}>
        {media.caption || i18n.t("Add a caption")}
      </Text>
    </Pressable>
  );
}

/** Each page has its own buttons, so "Delete" can only ever mean the photo that is in view. */
export function PhotoPage({ media, title, isInView, onClose }) {
  const { top, bottom } = useSafeAreaInsets();
  const askToDelete = useDeleteMedia();

  return (
    <View
      testID={title}
      style={[layout.fill, { paddingTop: top, paddingBottom: bottom }]}
    >
      <View style={styles.bar}>
        <Text numberOfLines={2} style={[darkroom.words, layout.fill]}>
          {title}
        </Text>
        {/* On the right, so that the second tap of a double tap finds no Back button. */}
        <IconButton
          label={i18n.t("Close")}
          icon="close"
          color={colors.onPlum}
          onPress={singleTap(onClose)}
        />
      </View>
      <Picture media={media} title={title} isInView={isInView} />
      {isInView && <RecordingTime stoppable style={styles.recording} />}
      <View style={styles.bar}>
        <CaptionButton media={media} />
        <SharePhotoButton photo={media} />
        <IconButton
          label={i18n.t("Delete photo")}
          icon="trash-can-outline"
          color={colors.onPlum}
          onPress={() => askToDelete(media)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    paddingLeft: space.l,
    padding: space.xs,
  },
  stage: { flex: 1, alignItems: "center", justifyContent: "center" },
  absent: {
    ...text.centred,
    margin: space.xl,
    padding: space.m,
    backgroundColor: "black",
  },
  recording: { marginHorizontal: space.m, marginTop: space.s },
  caption: { ...layout.row, flex: 1, gap: space.s, minHeight: TOUCH_SIZE },
  captionText: { ...text.body, flex: 1, color: colors.onPlum },
  pressed: { opacity: 0.6 },
});
