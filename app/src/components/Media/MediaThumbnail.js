import { i18n } from "@acquisition-crm/core";
import { Image } from "expo-image";
import { memo } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";
import { selectUploadState } from "../../reducers/uploads";
import { Icon } from "../Common/Controls/Icon";
import { RADIUS, colors } from "../Common/Theme/theme";
import { useThumbnailUri } from "./useMediaUri";

const MARKS = {
  queued: ["clock-outline", colors.caution, "waiting to upload"],
  uploading: ["arrow-up-bold", colors.plum, "uploading"],
  uploaded: ["check-bold", colors.positive, "uploaded"],
  failed: ["exclamation-thick", colors.negative, "upload failed"],
  local: ["cellphone", colors.muted, "on this device only"],
  elsewhere: ["dots-horizontal", colors.muted, "still on another device"],
};

function placeholderIcon({ kind }, problem) {
  if (kind === "voice") return "microphone";
  return problem ? "image-off-outline" : "image-outline";
}

/** A photo or voice note as a square with a mark of its state, which also ends its name. */
export const MediaThumbnail = memo(function MediaThumbnail({
  media,
  size = 72,
  label = media.kind === "photo" ? i18n.t("Photo") : i18n.t("Voice note"),
  onPress,
}) {
  const { uri, problem } = useThumbnailUri(media);
  const [icon, color, words] =
    MARKS[useSelector((state) => selectUploadState(state, media))];
  const name = `${label}, ${words}`;
  const square = [styles.square, { width: size, height: size }];

  const content = (
    <>
      {uri ? (
        <Image
          testID="thumbnail"
          source={{ uri }}
          recyclingKey={media.id}
          // It is on the disk already, and no copy may outlive a wipe.
          cachePolicy="memory"
          accessibilityLabel=""
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon
          name={placeholderIcon(media, problem)}
          size={Math.min(32, size / 2)}
          color={colors.plum}
        />
      )}
      <View style={[styles.mark, { backgroundColor: color }]}>
        <Icon name={icon} size={12} color={colors.card} />
      </View>
    </>
  );

  return onPress ? (
    <Pressable
      role="button"
      aria-label={name}
      onPress={onPress}
      style={({ pressed }) => [square, pressed && styles.pressed]}
    >
      {content}
    </Pressable>
  ) : (
    <View accessible role="img" aria-label={name} style={square}>
      {content}
    </View>
  );
});

const styles = StyleSheet.create({
  square: {
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS,
    overflow: "hidden",
    backgroundColor: colors.plumTint,
  },
  pressed: { opacity: 0.6 },
  mark: {
    position: "absolute",
    right: 3,
    bottom: 3,
    width: 20,
    height: 20,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 10,
    borderWidth: 1.5,
    borderColor: colors.card,
  },
});
