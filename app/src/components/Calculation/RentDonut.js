import { i18n, labels } from "@acquisition-crm/core";
import { useMemo } from "react";
import { StyleSheet, Text, View, useWindowDimensions } from "react-native";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { Amount } from "./Amount";
import { CHART_COLOURS, Swatch } from "./Swatch";
import { useCardWidth } from "./useCardWidth";
import { useCharts } from "./useCharts";
import { useCurrency, useFigures } from "./useFigures";
import { useSettled } from "./useSettled";

const SIZE = 136;
const HOLE = 46;
const RING = 62;
const LEGEND_WIDTH = 168;
const REDRAW_MS = 20;

const COSTS = [
  { name: "interest", colour: CHART_COLOURS.strong },
  { name: "repayment", colour: CHART_COLOURS.soft },
  { name: "management", colour: CHART_COLOURS.neutral },
  { name: "reserve", colour: CHART_COLOURS.warm },
  { name: "rentLoss", colour: CHART_COLOURS.dark },
];

const COST_LABELS = labels({
  interest: /* i18n */ "Interest paid",
  repayment: /* i18n */ "Repayment",
  management: /* i18n */ "Management",
  reserve: /* i18n */ "Reserve",
  rentLoss: /* i18n */ "Rent loss",
});

/** The costs and what is left. Where they exceed the rent, a red arc spans the uncovered part. */
function ringsOf(split) {
  const parts = [...COSTS, { name: "left", colour: colors.positive }]
    .map(({ name, colour }) => ({ y: split[name], colour }))
    .filter(({ y }) => y > 0);
  const slices = parts.length > 0 ? parts : [{ y: 1, colour: colors.hairline }];
  const rings = [{ inner: HOLE, outer: RING, slices }];
  if (split.shortfall === 0) return rings;
  const cover = [
    { y: split.rent, colour: "transparent" },
    { y: split.shortfall, colour: colors.negative },
  ];
  return [...rings, { inner: RING + 2, outer: SIZE / 2, slices: cover }];
}

function Drawing() {
  const charts = useCharts();
  const drawn = useSettled(
    useFigures(({ figures }) => ({
      ...figures.split,
      rent: figures.monthlyRent,
    })),
    REDRAW_MS,
  );
  const rings = useMemo(() => ringsOf(drawn), [drawn]);
  return charts ? (
    <charts.Rings size={SIZE} rings={rings} />
  ) : (
    <View style={styles.blank} />
  );
}

function CashFlow() {
  const cashFlow = useFigures(({ figures }) => figures.cashFlow);
  const currency = useCurrency();
  return (
    <FittedText
      size={18}
      width={2 * HOLE - space.s}
      style={text.price}
      negative={cashFlow < 0}
    >
      {format.wholeMoney(cashFlow, currency)}
    </FittedText>
  );
}

function Line({ label, colour, pick, total }) {
  return (
    <View accessible style={styles.line}>
      {colour && <Swatch colour={colour} />}
      <Text
        numberOfLines={1}
        style={[total ? styles.total : text.muted, layout.fill]}
      >
        {label}
      </Text>
      <Amount
        pick={pick}
        show={format.money}
        style={total ? styles.total : styles.amount}
      />
    </View>
  );
}

const cashFlowOf = (figures) => figures.cashFlow;

function Balance() {
  return useFigures(({ figures }) => figures.cashFlow < 0) ? (
    <Line
      total
      label={i18n.t("Shortfall")}
      colour={colors.negative}
      pick={cashFlowOf}
    />
  ) : (
    <Line
      total
      label={i18n.t("Left over")}
      colour={colors.positive}
      pick={cashFlowOf}
    />
  );
}

/** Where a month's rent goes, with the cash flow in the middle. */
export function RentDonut() {
  const { fontScale } = useWindowDimensions();
  const losesRent = useFigures(
    ({ figures }) => figures.assumed.rentLossPct > 0,
  );
  const sideBySide =
    useCardWidth() >= SIZE + space.m + LEGEND_WIDTH * fontScale;

  return (
    <View style={[styles.chart, sideBySide && layout.row]}>
      <View aria-hidden testID="donut" style={styles.donut}>
        <Drawing />
        <View style={styles.hole}>
          <CashFlow />
          <Text allowFontScaling={false} style={text.small}>
            {i18n.t("per month")}
          </Text>
        </View>
      </View>
      <View style={[styles.legend, sideBySide && layout.fill]}>
        <Line
          total
          label={i18n.t("Rent")}
          pick={(figures) => figures.monthlyRent}
        />
        {COSTS.filter(({ name }) => name !== "rentLoss" || losesRent).map(
          ({ name, colour }) => (
            <Line
              key={name}
              label={COST_LABELS[name]}
              colour={colour}
              pick={({ split }) => split[name]}
            />
          ),
        )}
        <Balance />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: space.m },
  donut: {
    width: SIZE,
    height: SIZE,
    alignSelf: "center",
    pointerEvents: "none",
  },
  blank: {
    flex: 1,
    margin: SIZE / 2 - RING,
    borderRadius: RING,
    borderWidth: RING - HOLE,
    borderColor: colors.hairline,
  },
  hole: {
    ...StyleSheet.absoluteFill,
    alignItems: "center",
    justifyContent: "center",
  },
  legend: { gap: space.xs },
  line: { ...layout.row, gap: 6, minHeight: 20 },
  amount: { ...text.muted, color: colors.text },
  total: { ...text.muted, fontWeight: "700", color: colors.text },
});
