import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { selectLimit } from "../../reducers/deals";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { describeLowering, limitTitle } from "../Deal/limitWords";
import { useSelectorInView } from "../Deal/useDeal";

const LINE = { maxFontSizeMultiplier: 1.2 };

function NoLimit({ figures, currency }) {
  return (
    <>
      <Text {...LINE} style={text.small}>
        {i18n.t("No limit yet")}
      </Text>
      <Text {...LINE} style={text.figure}>
        {i18n.t("Works: {amount}", {
          amount: format.wholeMoney(figures.works, currency),
        })}
      </Text>
    </>
  );
}

function Limit({ scenario, limit, figures, currency }) {
  return (
    <>
      <Text {...LINE} style={text.small}>
        {limitTitle(scenario)}
      </Text>
      <View style={styles.amounts}>
        <Text {...LINE} style={styles.limit}>
          {format.money(limit, currency)}
        </Text>
        {figures.works > 0 && (
          <Text {...LINE} style={styles.lowered}>
            {describeLowering(figures, currency)}
          </Text>
        )}
      </View>
    </>
  );
}

/** The limit, kept in sight on site. `children` is a button at its end. */
export function LimitBar({ propertyId, children }) {
  const shown = useSelectorInView((state) => selectLimit(state, propertyId));
  if (!shown) return null;

  return (
    <View style={styles.band}>
      <View style={styles.row}>
        <View accessible testID="limit" style={layout.fill}>
          {shown.limit === null ? <NoLimit {...shown} /> : <Limit {...shown} />}
        </View>
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  band: { ...layout.hairlineBelow, backgroundColor: colors.plumTint },
  row: {
    ...layout.readable,
    ...layout.row,
    gap: space.s,
    minHeight: 56,
    paddingLeft: space.l,
    paddingRight: space.m,
    paddingVertical: space.xs,
  },
  amounts: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    justifyContent: "space-between",
    columnGap: space.s,
  },
  limit: { ...text.price, fontSize: 20, lineHeight: 24, color: colors.plum },
  lowered: { ...text.figure, fontSize: 13 },
});
