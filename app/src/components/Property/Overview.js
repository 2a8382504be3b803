import {
  NO_FIGURE,
  STAGES,
  calculate,
  countryName,
  currencyOf,
  formatAddress,
  hasAddress,
  i18n,
  positionOf,
  shownCashFlow,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { locateAgain } from "../../actions/places";
import { ActionRow } from "../Common/Controls/ActionRow";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { format } from "../Common/Text/format";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { LimitSummary } from "../Deal/LimitSummary";
import { PropertyDefects } from "../Defects/PropertyDefects";
import { StageSheet } from "../Deal/StageSheet";
import { text } from "../Common/Theme/theme";
import { useDeal } from "../Deal/useDeal";
import { ValueRow } from "../Common/Lists/ValueRow";
import { LookupStatus } from "./LookupStatus";
import { StaticMap } from "./StaticMap";
import { useMapLinks } from "./useMapLinks";

export function Overview() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [moving, setMoving] = useState(false);

  const deal = useDeal();
  const { property, units } = deal;
  const { id: propertyId, country } = property;
  const position = positionOf(property);
  const links = useMapLinks(position);
  const figures = calculate(deal, "current");
  const money = (value) => format.money(value, currencyOf(country));

  return (
    <Page>
      <StaticMap
        position={position}
        url={links?.staticMapUrl}
        onLocateAgain={() => dispatch(locateAgain(propertyId))}
      />
      {!position && <LookupStatus property={property} />}
      <Section>
        <View>
          <Text style={text.price}>{money(property.purchasePrice)}</Text>
          <Text style={text.muted}>
            {hasAddress(property)
              ? [formatAddress(property), countryName(country)]
                  .filter(Boolean)
                  .join(", ")
              : i18n.t("No address yet")}
          </Text>
        </View>
        <ActionRow
          actions={[
            {
              label: i18n.t("Street view"),
              icon: "google-street-view",
              disabled: !links,
              onPress: () => navigation.navigate("StreetView", { propertyId }),
            },
            {
              label: i18n.t("Move to…"),
              icon: "swap-horizontal",
              onPress: () => setMoving(true),
            },
            {
              label: i18n.t("Edit"),
              icon: "pencil-outline",
              onPress: () =>
                navigation.navigate("PropertyEdit", { propertyId }),
            },
          ]}
        />
        <ValueRow label={i18n.t("Stage")} value={STAGES[property.stage]} />
      </Section>
      <LimitSummary />
      <Section title={i18n.t("Key figures")}>
        <ValueRow
          label={i18n.t("Factor")}
          value={format.factor(figures.factor)}
        />
        <ValueRow
          label={i18n.t("Gross yield")}
          value={format.percent(figures.grossYieldPct)}
        />
        <ValueRow
          label={i18n.t("Net yield")}
          value={format.percent(figures.netYieldPct)}
          negative={figures.netYieldPct < 0}
        />
        <ValueRow
          label={i18n.t("Cash flow per month")}
          value={money(shownCashFlow(figures))}
          negative={shownCashFlow(figures) < 0}
        />
        <ValueRow
          label={i18n.t("Annual rent")}
          value={money(figures.annualRent)}
        />
      </Section>
      <PropertyDefects />
      <Section title={i18n.t("Building")}>
        <ValueRow label={i18n.t("Units")} value={units.length} />
        <ValueRow
          label={i18n.t("Area")}
          value={format.area(figures.area || null)}
        />
        <ValueRow
          label={i18n.t("Year built")}
          value={property.yearBuilt ?? NO_FIGURE}
        />
        <ValueRow
          label={i18n.t("Plot area")}
          value={format.area(property.plotArea)}
        />
      </Section>
      <DeleteButton
        entity="Property"
        id={propertyId}
        message={i18n.t(
          "{title} is deleted on all your devices, with its units, viewings, photos and voice notes. Contacts are kept.",
          { title: property.title },
        )}
        onDeleted={() => navigation.popToTop()}
      />
      {moving && (
        <StageSheet propertyId={propertyId} onClose={() => setMoving(false)} />
      )}
    </Page>
  );
}
