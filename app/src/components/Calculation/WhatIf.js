import { i18n, moneyChange } from "@acquisition-crm/core";
import { useRef } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { adoptPrice } from "../../actions/calculation";
import { priceTried } from "../../reducers/calculation";
import { Button } from "../Common/Controls/Button";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { format } from "../Common/Text/format";
import { colors, layout, space } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { NumberRow } from "./NumberRow";
import { PriceSlider } from "./PriceSlider";
import { useCurrency, useFigures } from "./useFigures";
import { asTyped, useDraft } from "./useNumberInput";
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

function Decision() {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const tryPrice = useTryPrice();
  const reset = () => tryPrice(() => null);
  const saving = useRef(false);

  const confirm = useConfirm();
  const isZero = useFigures(({ whatIfPrice }) => whatIfPrice === 0);
  // While the text is refused, the price tried is an earlier one, which the field does not show.
  const isRefused = Boolean(useDraft(PRICE_DRAFT)?.error);

  const meansZero = () =>
    confirm({
      title: i18n.t("Set the price to 0?"),
      message: i18n.t("Without a price there is no factor and no yield."),
      action: i18n.t("Use as price"),
    });

  async function adopt() {
    if (saving.current || (isZero && !(await meansZero()))) return;
    saving.current = true;
    if (await dispatch(adoptPrice(propertyId))) reset();
    saving.current = false;
  }

  return (
    <>
      <Button label={i18n.t("Reset")} onPress={reset} style={layout.grow} />
      <Button
        mode="contained"
        label={i18n.t("Use as price")}
        disabled={isRefused}
        onPress={adopt}
        style={layout.grow}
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

/** Tries another price on every figure of the screen, below `children`. Only "Use as price" stores it. */
export function WhatIf({ children }) {
  return (
    <Frame decision={<Decision />}>
      {children}
      <PriceField />
      <PriceSlider />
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
  buttons: { ...layout.buttons, paddingBottom: space.m },
  gone: { display: "none" },
});
