import { i18n } from "@acquisition-crm/core";
import { memo, useCallback } from "react";
import { StyleSheet, Text, View } from "react-native";
import { format } from "../Common/Text/format";
import { KeyFigures } from "../Deal/KeyFigures";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useControls, useScenario } from "./contexts";
import { useCurrency, useFigures } from "./useFigures";

function Basis() {
  const currency = useCurrency();
  const [limit, price, isWhatIf] = useFigures(({ figures, isWhatIf }) => [
    figures.limit,
    figures.price,
    isWhatIf,
  ]);
  const amount = format.money(price, currency);
  const line = {
    numberOfLines: 1,
    maxFontSizeMultiplier: 1.2,
  };
  return (
    <View style={[styles.band, isWhatIf && styles.marked]}>
      <View style={styles.basis}>
        <Text {...line} style={[styles.words, styles.limit]}>
          {i18n.t("Limit {amount}", { amount: format.money(limit, currency) })}
        </Text>
        <Text {...line} style={[styles.words, isWhatIf && styles.tried]}>
          {isWhatIf
            ? i18n.t("What if {amount}", { amount })
            : i18n.t("Price {amount}", { amount })}
        </Text>
      </View>
    </View>
  );
}

function Results() {
  const { explain } = useControls();
  const scenario = useScenario();
  const shown = useFigures(({ figures, changes, currency }) => ({
    figures,
    changes,
    currency,
  }));
  const onPress = useCallback(
    (name) => explain({ name, scenario }),
    [explain, scenario],
  );
  return <KeyFigures {...shown} onPress={onPress} />;
}

/** What stays in view: the key figures, the limit, and the price that they rest on. */
export const Headline = memo(function Headline() {
  return (
    <>
      <Results />
      <Basis />
    </>
  );
});

const styles = StyleSheet.create({
  band: { backgroundColor: colors.plumTint },
  marked: { backgroundColor: colors.gold },
  basis: {
    ...layout.readable,
    ...layout.row,
    justifyContent: "space-between",
    paddingHorizontal: space.l,
    paddingVertical: space.xs,
  },
  words: { ...text.small, fontSize: 13, lineHeight: 18, color: colors.text },
  limit: { flexShrink: 1, fontWeight: "700" },
  tried: { fontWeight: "700" },
});
