import { i18n } from "@acquisition-crm/core";
import { Image } from "expo-image";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectInDemo } from "../../reducers/session";
import { selectIsOnline } from "../../reducers/sync";
import { Icon } from "../Common/Controls/Icon";
import { RADIUS, colors, space, text } from "../Common/Theme/theme";

const RETRY_MS = 30_000;

function whyNoPicture({ url, online, inDemo }) {
  if (inDemo) return i18n.t("Sign in to see the map");
  if (!online) return i18n.t("The map needs a connection");
  return url === null
    ? i18n.t("Maps are switched off on your server")
    : i18n.t("The map has not loaded yet");
}

/**
 * The map picture, over a placeholder tile that shows while there is none. `url` is null when the
 * server has no maps.
 */
export function StaticMap({ position, url }) {
  const online = useSelector(selectIsOnline);
  const inDemo = useSelector(selectInDemo);
  // A picture that failed gets another try when the connection changes, and after a while.
  const attempt = `${url} ${online}`;
  const [failedAttempt, setFailedAttempt] = useState(null);
  const shown = Boolean(url) && failedAttempt !== attempt;
  useEffect(() => {
    if (!failedAttempt) return;
    const timer = setTimeout(() => setFailedAttempt(null), RETRY_MS);
    return () => clearTimeout(timer);
  }, [failedAttempt]);

  return (
    <View style={[styles.tile, position ? styles.full : styles.slim]}>
      <Icon
        name={position ? "map-marker" : "map-outline"}
        size={32}
        color={colors.plum}
      />
      {!position && (
        <Text style={text.muted}>{i18n.t("Not on the map yet")}</Text>
      )}
      {position && !shown && (
        <Text style={styles.reason}>
          {whyNoPicture({ url, online, inDemo })}
          {"\n"}
          {position.lat.toFixed(5)}, {position.lng.toFixed(5)}
        </Text>
      )}
      {shown && (
        <Image
          source={url}
          accessible
          accessibilityLabel={i18n.t("Map of the property")}
          onError={() => setFailedAttempt(attempt)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    borderRadius: RADIUS,
    overflow: "hidden",
    backgroundColor: colors.plumTint,
  },
  full: { aspectRatio: 2 },
  slim: { padding: space.m },
  reason: { ...text.muted, textAlign: "center", paddingHorizontal: space.s },
});
