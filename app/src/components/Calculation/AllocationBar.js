import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { CHART_COLOURS, Swatch } from "./Swatch";
import { useFigures } from "./useFigures";

const landPctOf = ({ figures: { landShare, price } }) =>
  landShare !== null && price > 0
    ? Math.round((landShare / price) * 1000) / 10
    : null;

/** The price, divided into land and building. */
export function AllocationBar() {
  const landPct = useFigures(landPctOf);
  const known = landPct !== null;
  const [land, building] = known
    ? [
        i18n.t("Land {share}", { share: format.rate(landPct, 1) }),
        i18n.t("Building {share}", { share: format.rate(100 - landPct, 1) }),
      ]
    : [i18n.t("Land"), i18n.t("Building")];

  return (
    <View
      accessible
      role="img"
      aria-label={
        known
          ? `${land}, ${building}`
          : i18n.t("Land and building are not known")
      }
      style={styles.chart}
    >
      <View style={[styles.bar, known && styles.building]}>
        {known && <View style={[styles.land, { width: `${landPct}%` }]} />}
      </View>
      <View style={styles.legend}>
        <Swatch colour={CHART_COLOURS.warm} />
        <Text style={[text.muted, layout.fill]}>{land}</Text>
        <Swatch colour={CHART_COLOURS.strong} />
        <Text style={text.muted}>{building}</Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: space.xs },
  bar: {
    height: 20,
    borderRadius: space.xs,
    overflow: "hidden",
    backgroundColor: colors.hairline,
  },
  building: { backgroundColor: CHART_COLOURS.strong },
  land: { height: "100%", backgroundColor: CHART_COLOURS.warm },
  legend: { ...layout.row, gap: 6 },
});
