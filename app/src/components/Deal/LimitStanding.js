import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { colors, layout, text } from "../Common/Theme/theme";
import { LimitDial, coveredShare } from "./LimitDial";
import {
  describeCriterion,
  describeDistance,
  describeLowering,
  whyNoLimit,
} from "./limitWords";

/** How a limit stands to the price, what sets it, and what the defects have taken off it. */
export function LimitStanding({ figures, currency }) {
  const isKnown = figures.limit !== null;
  const share = isKnown ? coveredShare(figures) : 0;

  return (
    <View accessible style={layout.row}>
      <LimitDial share={share} width={48} />
      <View style={layout.fill}>
        <Text style={[styles.distance, share === 1 && styles.within]}>
          {isKnown
            ? describeDistance(figures, currency)
            : i18n.t("No limit yet")}
        </Text>
        <Text style={text.muted}>
          {isKnown ? describeCriterion(figures, currency) : whyNoLimit(figures)}
        </Text>
        {isKnown && figures.works > 0 && (
          <Text style={text.muted}>{describeLowering(figures, currency)}</Text>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  distance: { ...text.figure, fontSize: 14 },
  within: { color: colors.positive },
});
