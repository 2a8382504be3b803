import {
  OFFER_SIDES,
  calculate,
  currencyOf,
  i18n,
  limitScenarioOf,
  offerLadder,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectOffers } from "../../../reducers/offers";
import { IconButton } from "../../Common/Controls/IconButton";
import { Section } from "../../Common/Layout/Section";
import { ListRow } from "../../Common/Lists/ListRow";
import { ShortList } from "../../Common/Lists/ShortList";
import { format } from "../../Common/Text/format";
import { useToday } from "../../Common/Text/useClock";
import { colors, space, text } from "../../Common/Theme/theme";

function describeDistance(overLimit, currency) {
  if (overLimit === null) return null;
  if (overLimit === 0) return i18n.t("At my limit");
  const amount = format.money(Math.abs(overLimit), currency);
  return overLimit > 0
    ? i18n.t("{amount} above my limit", { amount })
    : i18n.t("{amount} below my limit", { amount });
}

function describeOffer({ offer, expired, replaced }) {
  const { side, date, expiresOn, conditions } = offer;
  const until = expiresOn && { date: format.day(expiresOn) };
  return [
    [OFFER_SIDES[side], format.day(date)].filter(Boolean).join(" · "),
    until &&
      !replaced &&
      (expired
        ? i18n.t("Expired after {date}", until)
        : i18n.t("Valid until {date}", until)),
    conditions,
  ];
}

function Rung({ rung, propertyId, currency }) {
  const navigation = useNavigation();
  const { kind, amount, offer, overLimit } = rung;
  const shown = format.money(amount, currency);
  if (kind === "limit")
    return (
      <View accessible style={styles.limit}>
        <Text style={styles.limitText}>
          {i18n.t("My limit is {amount}", { amount: shown })}
        </Text>
      </View>
    );

  const [who, ...terms] = offer
    ? describeOffer(rung)
    : [i18n.t("Asking price")];
  return (
    <ListRow
      title={shown}
      detail={[who, describeDistance(overLimit, currency), ...terms]
        .filter(Boolean)
        .join("\n")}
      onPress={() =>
        offer
          ? navigation.navigate("OfferEdit", { propertyId, offerId: offer.id })
          : navigation.navigate("AskingPriceEdit", { propertyId })
      }
      control={
        <IconButton
          label={i18n.t("Try {amount} in Calculation", { amount: shown })}
          icon="calculator-variant-outline"
          onPress={() =>
            navigation.navigate("Calculation", { tryPrice: amount })
          }
        />
      }
    />
  );
}

/** The asking price and each side's latest offer, above and below the limit. */
export function OfferLadder({ deal }) {
  const { property } = deal;
  const today = useToday();
  const offers = useSelector((state) => selectOffers(state, property.id));
  const { askingPrice, purchasePrice } = property;
  if (offers.length === 0 && (askingPrice ?? purchasePrice) === purchasePrice)
    return null;

  const { limit } = calculate(deal, limitScenarioOf(deal));
  const rungs = offerLadder({ property, offers, limit, today });
  return (
    <Section flush title={i18n.t("Offers")}>
      <ShortList
        items={rungs}
        first={rungs.filter(({ replaced }) => !replaced)}
        renderItem={(rung) => (
          <Rung
            key={rung.id}
            rung={rung}
            propertyId={property.id}
            currency={currencyOf(property.country)}
          />
        )}
      />
    </Section>
  );
}

const styles = StyleSheet.create({
  limit: {
    paddingHorizontal: space.l,
    paddingVertical: space.s,
    backgroundColor: colors.plumTint,
  },
  limitText: { ...text.figure, color: colors.plum },
});
