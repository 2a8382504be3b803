import { extensionOf, labels } from "@acquisition-crm/core";
import { Image } from "expo-image";
import { memo } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";
import { selectUploadState } from "../../reducers/uploads";
import { Icon } from "../Common/Controls/Icon";
import { RADIUS, colors } from "../Common/Theme/theme";
import { KIND_NAMES } from "./kinds";
import { useThumbnailUri } from "./useMediaUri";

const MARKS = {
  queued: ["clock-outline", colors.caution],
  uploading: ["arrow-up-bold", colors.plum],
  uploaded: ["check-bold", colors.positive],
  failed: ["exclamation-thick", colors.negative],
  local: ["cellphone", colors.muted],
  elsewhere: ["dots-horizontal", colors.muted],
};

const STATES = labels({
  queued: /* i18n */ "waiting to upload",
  uploading: /* i18n */ "uploading",
  uploaded: /* i18n */ "uploaded",
  failed: /* i18n */ "upload failed",
  local: /* i18n */ "on this device only",
  elsewhere: /* i18n */ "still on another device",
});

const DOCUMENT_ICONS = [
  [/^pdf$/, "file-pdf-box"],
  [/^(xlsx?|csv|ods|numbers)$/, "file-table-outline"],
  [/^(jpe?g|png|webp|heic|gif|tiff?)$/, "file-image-outline"],
  [/^/, "file-document-outline"],
];

function placeholderIcon({ kind, name }, problem) {
  if (kind === "voice") return "microphone";
  if (kind === "photo") return problem ? "image-off-outline" : "image-outline";
  return DOCUMENT_ICONS.find(([type]) => type.test(extensionOf(name)))[1];
}

/** A file as a square. Unless it is `plain`, it has a mark of its state, which also ends its name. */
export const MediaThumbnail = memo(function MediaThumbnail({
  media,
  size = 72,
  label = KIND_NAMES[media.kind],
  plain,
  onPress,
}) {
  const { uri, problem } = useThumbnailUri(media);
  const state = useSelector((state) => selectUploadState(state, media));
  const [icon, color] = MARKS[state];
  const name = plain ? label : `${label}, ${STATES[state]}`;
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
      {!plain && (
        <View style={[styles.mark, { backgroundColor: color }]}>
          <Icon name={icon} size={12} color={colors.card} />
        </View>
      )}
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
