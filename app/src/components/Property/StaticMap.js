import { i18n } from "@acquisition-crm/core";
import { Image } from "expo-image";
import { useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectIsOnline } from "../../reducers/sync";
import { Icon } from "../Common/Controls/Icon";
import { IconButton } from "../Common/Controls/IconButton";
import { RADIUS, colors, space, text } from "../Common/Theme/theme";
import { approximateNote } from "./approximateNote";

/** The map picture, over a placeholder tile that shows while there is none. */
export function StaticMap({ position, url, onLocateAgain }) {
  const online = useSelector(selectIsOnline);
  // A picture that failed gets another try when the connection changes.
  const attempt = `${url} ${online}`;
  const [failedAttempt, setFailedAttempt] = useState(null);
  const shown = Boolean(url) && failedAttempt !== attempt;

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
        <Text style={text.muted}>
          {online
            ? i18n.t("No map picture")
            : i18n.t("The map needs a connection")}{" "}
          · {position.lat.toFixed(5)}, {position.lng.toFixed(5)}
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
      {position && !position.exact && (
        <View style={styles.banner}>
          <Text style={styles.note}>{approximateNote(position)}</Text>
          <IconButton
            label={i18n.t("Locate again")}
            icon="refresh"
            color={colors.caution}
            onPress={onLocateAgain}
            style={styles.again}
          />
        </View>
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
  banner: {
    position: "absolute",
    top: 0,
    left: 0,
    right: 0,
    flexDirection: "row",
    alignItems: "center",
    backgroundColor: colors.cautionTint,
  },
  note: { flex: 1, paddingLeft: space.m, fontSize: 13, color: colors.caution },
  again: { height: 44 },
});
