import { counted, i18n, targetsSet } from "@acquisition-crm/core";
import { memo, useCallback } from "react";
import { StyleSheet, Text, View } from "react-native";
import { format } from "../Common/Text/format";
import { KeyFigures } from "../Deal/KeyFigures";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useControls, useScenario } from "./contexts";
import { useCurrency, useFigures } from "./useFigures";

function describeRents(units, scenario) {
  if (units.length === 0) return i18n.t("No units yet");
  return scenario === "target"
    ? `${targetsSet(units)} of ${counted(units.length, "target")} set`
    : counted(units.length, "unit");
}

function Basis() {
  const scenario = useScenario();
  const currency = useCurrency();
  const [rents, price, isWhatIf] = useFigures((page) => [
    describeRents(page.units, scenario),
    page.figures.price,
    page.isWhatIf,
  ]);
  const line = {
    numberOfLines: 1,
    maxFontSizeMultiplier: 1.2,
  };
  return (
    <View style={[styles.band, isWhatIf && styles.marked]}>
      <View style={styles.basis}>
        <Text {...line} style={[styles.words, layout.shrink]}>
          {rents}
        </Text>
        <Text {...line} style={[styles.words, isWhatIf && styles.tried]}>
          {isWhatIf ? i18n.t("What if") : i18n.t("Price")}{" "}
          {format.money(price, currency)}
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

/** What stays in view: the key figures, and the rents and the price that they rest on. */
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
  tried: { fontWeight: "700" },
});
