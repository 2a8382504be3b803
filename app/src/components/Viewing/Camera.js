import { i18n } from "@acquisition-crm/core";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { useEffect, useMemo, useRef, useState } from "react";
import { Platform, Pressable, StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { hasOwner } from "../../actions/uploads";
import { Button } from "../Common/Controls/Button";
import { useDeletionHold } from "../Common/Forms/useDeletionHold";
import { CameraPreview } from "../Media/CameraPreview";
import { EmptyState } from "../Common/Lists/EmptyState";
import { Gone } from "../Common/Messages/Gone";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { colors, layout, space } from "../Common/Theme/theme";
import { useBottomInset } from "../Common/Layout/useBottomInset";
import { placeIn } from "../Media/place";
import { RecordingTime } from "../Media/RecordingTime";
import { SettingsButton } from "../Media/SettingsButton";
import { UploadBadge } from "../Media/UploadBadge";
import { useMediaOf } from "../Media/useMediaOf";
import { CameraSwitches } from "./CameraSwitches";
import { darkroom } from "./darkroom";
import { useShutter } from "./useShutter";

const PROBLEMS = {
  denied: () => ({
    title: i18n.t("Photos need the camera"),
    hint: i18n.t("Allow it in the settings, or add photos with “Gallery”."),
  }),
  unavailable: () => ({
    title: i18n.t("The camera did not start"),
    hint: i18n.t(
      "Another app may be using it. You can also add photos with “Gallery”.",
    ),
  }),
};

function LatestShot({ place }) {
  const photos = useMediaOf(place).photo;

  return (
    <View style={styles.latest}>
      {photos.length > 0 && (
        <MediaThumbnail
          media={photos[0]}
          size={48}
          label={i18n.t("Latest photo")}
        />
      )}
      <Text aria-live="polite" style={[darkroom.words, styles.count]}>
        {i18n.t("{count, plural, one {# photo} other {# photos}}", {
          count: photos.length,
        })}
      </Text>
    </View>
  );
}

function Viewfinder({ place }) {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const inset = useBottomInset();
  const camera = useRef(null);
  const { shoot, isExposing, isLeaving } = useShutter(camera, place);
  const [status, setStatus] = useState("starting");
  const [light, setLight] = useState(false);
  const done = { label: i18n.t("Done"), onPress: () => navigation.goBack() };

  useDeletionHold(true);

  const isReady = status === "ready" && !isLeaving;

  // Another screen would turn the camera off under a shot.
  useEffect(
    () =>
      navigation.setOptions({
        headerRight: () => <UploadBadge disabled={isExposing} />,
      }),
    [navigation, isExposing],
  );

  // The camera is off under another screen, and starts afresh afterwards.
  useEffect(
    () => navigation.addListener("blur", () => setStatus("starting")),
    [navigation],
  );

  if (PROBLEMS[status]) {
    return (
      <EmptyState icon="camera-off-outline" {...PROBLEMS[status]()}>
        <RecordingTime stoppable />
        {status === "denied" && <SettingsButton mode="contained" />}
        <Button
          label={i18n.t("Try again")}
          onPress={() => setStatus("starting")}
        />
        <Button mode="text" {...done} />
      </EmptyState>
    );
  }
  return (
    <View style={[darkroom.screen, { paddingBottom: inset }]}>
      <View style={styles.stage}>
        <View style={styles.picture}>
          {isFocused && (
            <CameraPreview ref={camera} light={light} onStatus={setStatus} />
          )}
        </View>
      </View>
      <View style={styles.controls}>
        <RecordingTime stoppable />
        {Platform.OS !== "web" && (
          <CameraSwitches light={light} onLight={setLight} />
        )}
        <View style={layout.row}>
          <LatestShot place={place} />
          <Pressable
            role="button"
            aria-label={i18n.t("Capture")}
            disabled={!isReady}
            onPress={shoot}
            style={styles.shutter}
          >
            {({ pressed }) => (
              <View
                style={[styles.release, (pressed || !isReady) && styles.dimmed]}
              />
            )}
          </Pressable>
          <View style={styles.done}>
            <Button mode="contained-tonal" loading={isLeaving} {...done} />
          </View>
        </View>
      </View>
    </View>
  );
}

/** Stays open between shots. */
export function Camera({ route: { params } }) {
  const dispatch = useDispatch();
  const place = useMemo(() => placeIn(params), [params]);
  const [isThere, setIsThere] = useState(true);

  useEffect(() => {
    if (place) dispatch(hasOwner(place)).then(setIsThere, () => {});
  }, [dispatch, place]);

  return place && isThere ? (
    <Viewfinder place={place} />
  ) : (
    <Gone noun="viewing" />
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, alignItems: "center", overflow: "hidden" },
  // The sensor's own shape, since iOS crops each photo to the preview.
  picture: { flex: 1, aspectRatio: 3 / 4, maxWidth: "100%" },
  controls: { ...layout.readable, padding: space.l, gap: space.m },
  latest: { flex: 1, alignItems: "flex-start", gap: space.xs },
  count: { fontSize: 14 },
  shutter: {
    width: 76,
    height: 76,
    padding: space.xs,
    borderRadius: 38,
    borderWidth: 3,
    borderColor: colors.onPlum,
  },
  release: { flex: 1, borderRadius: 31, backgroundColor: colors.onPlum },
  dimmed: { opacity: 0.4 },
  done: { flex: 1, alignItems: "flex-end" },
});
