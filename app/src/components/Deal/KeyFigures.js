import { i18n, shownCashFlow } from "@acquisition-crm/core";
import { memo } from "react";
import { Pressable, StyleSheet, View, useWindowDimensions } from "react-native";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { singleTap } from "../Common/Controls/singleTap";
import { colors, layout, space, text } from "../Common/Theme/theme";

// `better` is the direction in which a change helps the buyer.
const COLUMNS = [
  {
    name: "factor",
    words: () => [i18n.t("Factor"), i18n.t("× rent")],
    share: 0.26,
    better: -1,
    show: (value) => format.factor(value),
    showChange: (value) => format.factor(value, { signed: true }),
  },
  {
    name: "grossYieldPct",
    words: () => [i18n.t("Gross yield"), i18n.t("on total cost")],
    share: 0.32,
    better: 1,
    show: (value) => format.percent(value),
    showChange: (value) => format.points(value, { signed: true }),
  },
  {
    name: "cashFlow",
    words: () => [i18n.t("Cash flow"), i18n.t("per month")],
    share: 0.42,
    better: 1,
    show: (value, currency) => format.money(value, currency),
    showChange: (value, currency) =>
      format.money(value, currency, { signed: true }),
  },
];

function changeStyle(change, better) {
  if (change * better > 0) return styles.gain;
  return change < 0 ? styles.loss : text.muted;
}

const KeyFigure = memo(function KeyFigure({
  column,
  value,
  change,
  currency,
  width,
  onPress,
}) {
  const { name, words, better, show, showChange } = column;
  const [label, caption] = words();
  const shown = show(value, currency);
  const changed =
    change === 0
      ? i18n.t("no change")
      : change != null && showChange(change, currency);
  const lines = (
    <>
      <FittedText size={12} width={width * 1.2} style={text.small}>
        {label}
      </FittedText>
      <FittedText
        size={24}
        width={width - space.s}
        style={text.price}
        negative={value < 0}
      >
        {shown}
      </FittedText>
    </>
  );

  return (
    <View
      accessible={!onPress}
      role="group"
      aria-label={`${label} ${shown}`}
      style={{ width }}
    >
      {onPress ? (
        <Pressable
          role="button"
          aria-label={`${label} ${shown}, ${changed ? i18n.t("{changed} from Current", { changed }) : caption}`}
          accessibilityHint={i18n.t("Shows the formula")}
          onPress={singleTap(() => onPress(name))}
          style={({ pressed }) => pressed && styles.pressed}
        >
          {lines}
          <FittedText
            size={14}
            width={changed ? width - space.s : width * 1.2}
            style={changeStyle(change, better)}
          >
            {changed || caption}
          </FittedText>
        </Pressable>
      ) : (
        lines
      )}
    </View>
  );
});

/**
 * Factor, gross yield and cash flow, in a bar that stays above a screen's content. With
 * `onPress(name)` they are buttons with a third line, which shows `changes` if there are any.
 */
export function KeyFigures({ figures, changes, currency, onPress }) {
  const values = { ...figures, cashFlow: shownCashFlow(figures) };
  const window = useWindowDimensions();
  const width = Math.min(window.width, layout.readable.maxWidth) - 2 * space.l;

  return (
    <View style={styles.bar}>
      <View style={styles.columns}>
        {COLUMNS.map((column) => (
          <KeyFigure
            key={column.name}
            column={column}
            value={values[column.name]}
            change={changes?.[column.name]}
            currency={currency}
            width={width * column.share}
            onPress={onPress}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { ...layout.hairlineBelow, backgroundColor: colors.card },
  columns: {
    ...layout.readable,
    flexDirection: "row",
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  pressed: { opacity: 0.5 },
  gain: { ...text.figure, color: colors.positive },
  loss: { ...text.figure, color: colors.negative },
});
