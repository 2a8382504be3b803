import { LIMITS, i18n, moneyChange } from "@acquisition-crm/core";
import { useRef } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { adoptPrice } from "../../actions/calculation";
import { priceTried } from "../../reducers/calculation";
import { Button } from "../Common/Controls/Button";
import { format } from "../Common/Text/format";
import { colors, layout, space } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { Figure } from "./Figure";
import { NumberRow } from "./NumberRow";
import { PriceSlider } from "./PriceSlider";
import { useCurrency, useFigures } from "./useFigures";
import { asTyped } from "./useNumberInput";
import { PRICE_DRAFT, useTryPrice } from "./useTryPrice";

const SIGNED = { signed: true };

function describeOffer(price, offer, currency) {
  if (offer === price) return i18n.t("Type or slide");
  const change = moneyChange(price, offer);
  return format.wholeMoney(change, currency, SIGNED);
}

function PriceField() {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const currency = useCurrency();
  const [price, offer, whatIfPrice] = useFigures((page) => [
    page.property.purchasePrice,
    page.figures.price,
    page.whatIfPrice,
  ]);

  return (
    <NumberRow
      id={PRICE_DRAFT}
      strong
      label={i18n.t("What if")}
      name={i18n.t("What-if price")}
      caption={describeOffer(price, offer, currency)}
      kind="money"
      unit={currency}
      value={whatIfPrice}
      placeholder={asTyped(price, "money")}
      onValue={(typed) => dispatch(priceTried({ propertyId, price: typed }))}
    />
  );
}

function BreakEven() {
  const tryPrice = useTryPrice();
  const isPossible = useFigures(
    ({ figures: { breakEvenPrice } }) =>
      breakEvenPrice !== null && breakEvenPrice <= LIMITS.money,
  );

  return (
    <View style={styles.breakEven}>
      <View style={layout.fill}>
        <Figure name="breakEvenPrice" bare />
      </View>
      <Button
        mode="text"
        label={i18n.t("Try")}
        accessibilityLabel={i18n.t("Try the break-even price")}
        compact
        disabled={!isPossible}
        onPress={() => tryPrice(({ figures }) => figures.breakEvenPrice)}
      />
    </View>
  );
}

function Decision() {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const tryPrice = useTryPrice();
  const reset = () => tryPrice(() => null);
  const saving = useRef(false);

  async function adopt() {
    if (saving.current) return;
    saving.current = true;
    if (await dispatch(adoptPrice(propertyId, format))) reset();
    saving.current = false;
  }

  return (
    <>
      <Button label={i18n.t("Reset")} onPress={reset} style={styles.button} />
      <Button
        mode="contained"
        label={i18n.t("Use as price")}
        onPress={adopt}
        style={styles.button}
      />
    </>
  );
}

// `decision` is mounted beforehand, so that the first move of the slider is as quick as the rest.
function Frame({ decision, children }) {
  const isWhatIf = useFigures((page) => page.isWhatIf);
  return (
    <View style={[layout.card, styles.card, isWhatIf && styles.marked]}>
      {children}
      <View style={[styles.buttons, !isWhatIf && styles.gone]}>{decision}</View>
    </View>
  );
}

/** Tries another price on every figure of the screen. Only "Use as price" stores it. */
export function WhatIf() {
  return (
    <Frame decision={<Decision />}>
      <PriceField />
      <PriceSlider />
      <BreakEven />
    </Frame>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: space.l,
    paddingTop: space.s,
    paddingBottom: space.xs,
  },
  marked: { boxShadow: `0 0 0 2px ${colors.gold}` },
  breakEven: {
    flexDirection: "row",
    alignItems: "center",
    marginRight: -space.m,
  },
  buttons: {
    ...layout.row,
    flexWrap: "wrap",
    gap: space.s,
    paddingBottom: space.m,
  },
  button: { flexGrow: 1 },
  gone: { display: "none" },
});
