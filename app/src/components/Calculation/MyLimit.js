import { LIMITS, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { Button } from "../Common/Controls/Button";
import { Icon } from "../Common/Controls/Icon";
import { IconButton } from "../Common/Controls/IconButton";
import { singleTap } from "../Common/Controls/singleTap";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { LimitStanding } from "../Deal/LimitStanding";
import { limitTitle } from "../Deal/limitWords";
import { usePropertyId } from "../Deal/useDeal";
import { useControls, useScenario } from "./contexts";
import { Figure } from "./Figure";
import { useCardWidth } from "./useCardWidth";
import { useFigures } from "./useFigures";
import { useTryPrice } from "./useTryPrice";

const BUTTON_ROOM = 80;

function NoUnits() {
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  return (
    <View style={styles.empty}>
      <Text style={text.muted}>
        {i18n.t("Add a unit with its rent to see what you can pay.")}
      </Text>
      <Button
        label={i18n.t("Add unit")}
        onPress={() => navigation.navigate("UnitEdit", { propertyId })}
      />
    </View>
  );
}

function LimitAmount() {
  const { explain } = useControls();
  const scenario = useScenario();
  const tryPrice = useTryPrice();
  const width = useCardWidth() - BUTTON_ROOM;
  const [limit, currency] = useFigures((page) => [
    page.figures.limit,
    page.currency,
  ]);
  const amount = format.money(limit, currency);

  return (
    <View style={styles.head}>
      <Pressable
        role="button"
        accessibilityHint={i18n.t("Shows the formula")}
        onPress={singleTap(() => explain({ name: "limit", scenario }))}
        style={({ pressed }) => [layout.fill, pressed && styles.pressed]}
      >
        <View style={styles.title}>
          <Text style={[text.muted, layout.shrink]}>
            {limitTitle(scenario)}
          </Text>
          <Icon name="information-outline" size={16} color={colors.outline} />
        </View>
        <FittedText size={28} width={width} style={styles.amount}>
          {amount}
        </FittedText>
      </Pressable>
      <Button
        label={i18n.t("Try")}
        accessibilityLabel={i18n.t("Try my limit")}
        compact
        disabled={!(limit > 0 && limit <= LIMITS.money)}
        onPress={() => tryPrice(({ figures }) => figures.limit)}
      />
    </View>
  );
}

function Standing() {
  const [figures, currency] = useFigures((page) => [
    page.figures,
    page.currency,
  ]);
  return <LimitStanding figures={figures} currency={currency} />;
}

/** What sets the limit, beside the way to change that. */
function StandingRow() {
  const navigation = useNavigation();
  return (
    <View style={styles.standing}>
      <View style={layout.fill}>
        <Standing />
      </View>
      <IconButton
        label={i18n.t("My assumptions")}
        icon="tune-variant"
        onPress={singleTap(() => navigation.navigate("Assumptions"))}
      />
    </View>
  );
}

/** The answer to "what would you pay?" under this page's rents. */
export function MyLimit() {
  const [hasUnits, hasCriteria] = useFigures(
    ({ figures: { hasUnits, assumed } }) => [
      hasUnits,
      assumed.minCashFlow > 0 ||
        assumed.minDebtCover !== null ||
        assumed.maxFactor !== null,
    ],
  );
  if (!hasUnits) return <NoUnits />;

  return (
    <View style={styles.limit}>
      <LimitAmount />
      <StandingRow />
      {/* With no criteria, the limit is the break-even price. */}
      {hasCriteria && <Figure name="breakEvenPrice" />}
    </View>
  );
}

const styles = StyleSheet.create({
  limit: { ...layout.hairlineBelow, marginBottom: space.xs },
  empty: { gap: space.s, paddingVertical: space.s },
  head: { ...layout.row, gap: space.s, paddingTop: space.xs },
  title: { ...layout.row, gap: space.xs },
  amount: { ...text.price, color: colors.plum },
  standing: {
    ...layout.row,
    gap: 0,
    paddingTop: space.xs,
    paddingBottom: space.m,
  },
  pressed: { opacity: 0.5 },
});
