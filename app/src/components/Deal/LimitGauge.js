import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { LimitDial, coveredShare } from "./LimitDial";

/** The gauge's two phrases, or none without a limit. `shown` is what `selectLimit` gives. */
export function describeLimit(shown) {
  if (shown.limit === null) return [];
  const share = coveredShare(shown);
  return [
    i18n.t("My limit {amount}", {
      amount: format.money(shown.limit, shown.currency),
    }),
    share === 1
      ? i18n.t("covers the price")
      : i18n.t("{share} of the price", { share: format.rate(100 * share, 0) }),
  ];
}

/** A card's line for the price against the limit. Nothing while there is no limit. */
export function LimitGauge({ shown }) {
  if (shown.limit === null) return null;
  const share = coveredShare(shown);
  const [limit, againstPrice] = describeLimit(shown);

  return (
    <View style={styles.gauge}>
      <LimitDial share={share} width={30} />
      <View style={styles.words}>
        <Text style={styles.limit}>{limit}</Text>
        <Text style={[text.small, share === 1 && styles.within]}>
          {againstPrice}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  gauge: { ...layout.row, gap: space.s },
  words: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: space.s,
  },
  limit: { ...text.muted, flexGrow: 1, color: colors.text },
  within: { color: colors.positive },
});
