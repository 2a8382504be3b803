import { i18n, judgePosition, labels } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { Callout } from "../Common/Messages/Callout";
import { format } from "../Common/Text/format";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { positionReason } from "./questions";
import { SettingsButton } from "../Media/SettingsButton";

const WITHOUT_POSITION = labels({
  denied: /* i18n */ "No position: you did not allow it.",
  blocked: /* i18n */ "No position: location is blocked for this app.",
  servicesOff: /* i18n */ "No position: location services are off.",
  noFix: /* i18n */ "No position: none was found within 20 seconds.",
  interrupted: /* i18n */ "No position: the app was closed while asking.",
});

export const lengthOf = (metres) =>
  metres < 1000
    ? `${format.number(metres, 0)} m`
    : `${format.number(metres / 1000, metres < 20_000 ? 1 : 0)} km`;

function describe({ accuracy }, verdict, locating) {
  if (!verdict && locating === "asking") return positionReason();
  if (!verdict)
    return WITHOUT_POSITION[locating] ?? i18n.t("No position is stored.");
  // An unknown accuracy counts as approximate.
  if (!accuracy) return i18n.t("Approximate position only.");
  const length = lengthOf(accuracy);
  return verdict.approximate
    ? i18n.t("Approximate position only, to within {length}.", { length })
    : i18n.t("Position saved, to within {length}.", { length });
}

function warning({ distance, propertyIsExact }, { placeName }) {
  const length = lengthOf(distance);
  return propertyIsExact || !placeName
    ? i18n.t(
        "This may be the wrong building: the viewing started {length} from the property.",
        { length },
      )
    : i18n.t(
        "This may be the wrong building: the viewing started {length} from {placeName}.",
        { length, placeName },
      );
}

/** One line on what became of the request for the position. */
export function PositionLine({ property, viewing, locating }) {
  const verdict = judgePosition(viewing, property);
  const line = describe(viewing, verdict, locating);

  if (verdict?.wrongBuilding) {
    return (
      <Callout
        icon="map-marker-alert-outline"
        message={warning(verdict, property)}
      />
    );
  }
  const isMissing = !verdict && locating !== "asking";
  return (
    <View style={styles.line}>
      <Icon
        name={isMissing ? "map-marker-off-outline" : "map-marker-outline"}
        size={20}
        color={isMissing ? colors.muted : colors.plum}
      />
      <Text aria-live="polite" style={[text.muted, layout.fill]}>
        {line}
      </Text>
      {!verdict && locating === "blocked" && <SettingsButton />}
    </View>
  );
}

const styles = StyleSheet.create({
  // As tall as its longest text, so that the ratings do not move under a finger when it changes.
  line: { ...layout.row, gap: space.s, minHeight: 40 },
});
