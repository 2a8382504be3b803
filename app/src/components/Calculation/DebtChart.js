import { i18n } from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { CHART_COLOURS, Swatch } from "./Swatch";
import { useCardWidth } from "./useCardWidth";
import { useCharts } from "./useCharts";
import { useCurrency, useFigures } from "./useFigures";
import { useSettled } from "./useSettled";

const HEIGHT = 96;
// The longest fixed period. More bars would be too thin to read.
const YEARS_SHOWN = 50;
const REDRAW_MS = 160;

const Drawing = memo(function Drawing({ debtByYear, fixedYears }) {
  const currency = useCurrency();
  const charts = useCharts();
  const width = useCardWidth();
  const debts = debtByYear.slice(0, YEARS_SHOWN + 1);
  if (debts[0] === 0) return null;

  const bars = debts.map((y, x) => ({
    x,
    y,
    colour: x <= fixedYears ? CHART_COLOURS.strong : CHART_COLOURS.soft,
  }));
  const [first, last] = [debts[0], debts.at(-1)].map((debt) =>
    format.wholeMoney(debt, currency),
  );
  const years = debts.length - 1;

  return (
    <View
      accessible
      role="img"
      aria-label={i18n.t(
        "Debt by year: from {first} to {last} in {years, plural, one {# year} other {# years}}",
        {
          first,
          last,
          years,
        },
      )}
      style={styles.chart}
    >
      <View style={styles.legend}>
        <Swatch colour={CHART_COLOURS.strong} />
        <Text style={styles.key}>{i18n.t("Fixed rate")}</Text>
        <Swatch colour={CHART_COLOURS.soft} />
        <Text style={styles.key}>{i18n.t("If the rate stays")}</Text>
      </View>
      <View style={styles.plot}>
        {charts && <charts.Bars width={width} height={HEIGHT} bars={bars} />}
      </View>
      <View style={styles.axis}>
        <Text style={text.small}>{`${i18n.t("Now")}\n${first}`}</Text>
        <Text style={styles.end}>
          {`${i18n.t("In {years, plural, one {# year} other {# years}}", { years })}\n${last}`}
        </Text>
      </View>
    </View>
  );
});

/** The debt after each year, as bars. */
export function DebtChart() {
  const debtByYear = useFigures(({ figures }) => figures.debtByYear);
  const fixedYears = useFigures(({ figures }) => figures.assumed.fixedYears);
  return (
    <Drawing
      debtByYear={useSettled(debtByYear, REDRAW_MS)}
      fixedYears={useSettled(fixedYears, REDRAW_MS)}
    />
  );
}

const styles = StyleSheet.create({
  chart: { gap: space.xs, pointerEvents: "none" },
  legend: { ...layout.row, gap: space.xs, justifyContent: "flex-end" },
  key: { ...text.small, marginRight: space.xs },
  plot: {
    height: HEIGHT + 1,
    borderBottomWidth: 1,
    borderColor: colors.outline,
  },
  axis: { flexDirection: "row", justifyContent: "space-between" },
  end: { ...text.small, textAlign: "right" },
});
