import { i18n, judgePosition } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { Callout } from "../Common/Messages/Callout";
import { format } from "../Common/Text/format";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { POSITION_REASON } from "./questions";
import { SettingsButton } from "./SettingsButton";

const WITHOUT_POSITION = {
  asking: POSITION_REASON,
  denied: "No position: you did not allow it.",
  blocked: "No position: location is blocked for this app.",
  servicesOff: "No position: location services are off.",
  noFix: "No position: none was found within 20 seconds.",
  interrupted: "No position: the app was closed while asking.",
};

export const lengthOf = (metres) =>
  metres < 1000
    ? `${format.number(metres, 0)} m`
    : `${format.number(metres / 1000, 1)} km`;

function describe(viewing, verdict, locating) {
  if (!verdict)
    return WITHOUT_POSITION[locating] ?? i18n.t("No position is stored.");
  const within = viewing.accuracy
    ? `, to within ${lengthOf(viewing.accuracy)}`
    : "";
  return `${verdict.approximate ? i18n.t("Approximate position only") : i18n.t("Position saved")}${within}.`;
}

/** One line on what became of the request for the position. */
export function PositionLine({ property, viewing, locating }) {
  const verdict = judgePosition(viewing, property);
  const line = describe(viewing, verdict, locating);

  if (verdict?.wrongBuilding) {
    return (
      <Callout
        icon="map-marker-alert-outline"
        message={`This may be the wrong building: the viewing started ${lengthOf(verdict.distance)} from the property.`}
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
