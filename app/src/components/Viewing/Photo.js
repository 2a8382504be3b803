import { QUESTIONS, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Image } from "expo-image";
import { StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useSelector } from "react-redux";
import { selectRecord } from "../../reducers/records";
import {
  GENERAL_QUESTION,
  selectMediaByQuestion,
} from "../../reducers/viewings";
import { Button } from "../Common/Controls/Button";
import { Gone } from "../Common/Messages/Gone";
import { IconButton } from "../Common/Controls/IconButton";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { useMediaUri } from "../Media/useMediaUri";
import { darkroom } from "./darkroom";
import { PhotoPager } from "./PhotoPager";
import { useDeleteMedia } from "./useDeleteMedia";

// Each page has its own buttons, so "Delete" can only ever mean the photo that is in view.
function PhotoPage({ media, caption, onClose }) {
  const { top, bottom } = useSafeAreaInsets();
  const { uri, problem } = useMediaUri(media);
  const askToDelete = useDeleteMedia();

  return (
    <View
      testID={caption}
      style={[layout.fill, { paddingTop: top, paddingBottom: bottom }]}
    >
      <View style={layout.row}>
        <IconButton
          label={i18n.t("Close")}
          icon="close"
          color={colors.onPlum}
          onPress={onClose}
        />
        <Text style={[darkroom.words, text.centred, layout.fill]}>
          {caption}
        </Text>
        <IconButton
          label={i18n.t("Delete photo")}
          icon="trash-can-outline"
          color={colors.onPlum}
          onPress={() => askToDelete(media, onClose)}
        />
      </View>
      {uri ? (
        <Image
          source={uri}
          contentFit="contain"
          cachePolicy="none"
          accessibilityLabel={caption}
          style={layout.fill}
        />
      ) : (
        <Text style={[darkroom.words, styles.absent]}>
          {problem ?? i18n.t("Loading…")}
        </Text>
      )}
    </View>
  );
}

/** One question's photos at full size, in the order they were taken. */
export function Photo({ route }) {
  const navigation = useNavigation();
  const { viewingId, mediaId } = route.params;
  const loaded = useLoadedRecords("Media", "viewingId", viewingId);
  const opened = useSelector((state) =>
    selectRecord(state, "Media", mediaId, viewingId),
  );
  const questionKey = opened?.questionKey ?? GENERAL_QUESTION;
  const photos = useSelector(
    (state) => selectMediaByQuestion(state, viewingId)[questionKey].photo,
  );
  const close = () => navigation.goBack();

  if (photos.includes(opened)) {
    const oldestFirst = [...photos].reverse();
    return (
      <PhotoPager
        photos={oldestFirst}
        initialIndex={oldestFirst.indexOf(opened)}
        renderPhoto={(media, index) => (
          <PhotoPage
            media={media}
            caption={`${QUESTIONS[questionKey]} photo ${index + 1} of ${photos.length}`}
            onClose={close}
          />
        )}
        onClose={close}
      />
    );
  }
  if (!loaded) return null;
  return (
    <View style={styles.gone}>
      <Gone noun="photo" />
      <Button label={i18n.t("Close")} onPress={close} />
    </View>
  );
}

const styles = StyleSheet.create({
  absent: { ...text.centred, margin: "auto", padding: space.xl },
  gone: { ...layout.readable, flex: 1, padding: space.xxl },
});
