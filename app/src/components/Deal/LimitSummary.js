import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { selectLimit } from "../../reducers/deals";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { format } from "../Common/Text/format";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";
import { LimitStanding } from "./LimitStanding";
import { limitTitle } from "./limitWords";
import { usePropertyId, useSelectorInView } from "./useDeal";

/** The Overview's limit, which leads to the page that it comes from. */
export function LimitSummary() {
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  const shown = useSelectorInView((state) => selectLimit(state, propertyId));
  if (shown?.limit == null) return null;
  const { scenario, limit, figures, currency } = shown;

  return (
    <Pressable
      role="button"
      accessibilityHint={i18n.t("Opens the calculation")}
      onPress={singleTap(() =>
        navigation.navigate("Calculation", { scenario }),
      )}
      style={({ pressed }) => [styles.card, pressed && layout.pressed]}
    >
      <View style={layout.row}>
        <View style={layout.fill}>
          <Text style={text.muted}>{limitTitle(scenario)}</Text>
          <Text style={styles.amount}>{format.money(limit, currency)}</Text>
        </View>
        <Icon name="chevron-right" />
      </View>
      <LimitStanding figures={figures} currency={currency} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: space.s,
    padding: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.ground,
  },
  amount: { ...text.price, color: colors.plum },
});
