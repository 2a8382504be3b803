import {
  STAGES,
  countryName,
  currencyOf,
  formatAddress,
  hasAddress,
  i18n,
  listingUrlOf,
  positionOf,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { openListing } from "../../actions/properties";
import { ActionRow } from "../Common/Controls/ActionRow";
import { Button } from "../Common/Controls/Button";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { format } from "../Common/Text/format";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { LimitSummary } from "../Deal/LimitSummary";
import { Documents } from "../Documents/Documents";
import { StageSheet } from "../Deal/StageSheet";
import { text } from "../Common/Theme/theme";
import { useDeal } from "../Deal/useDeal";
import { ValueRow } from "../Common/Lists/ValueRow";
import { ApproximatePosition } from "./ApproximatePosition";
import { LookupStatus } from "./LookupStatus";
import { Condition } from "./Standing/Condition";
import { Facts } from "./Standing/Facts";
import { NextSteps } from "./Standing/NextSteps";
import { OfferLadder } from "./Standing/OfferLadder";
import { People } from "./Standing/People";
import { Pictures } from "./Standing/Pictures";
import { RejectionReason } from "./Standing/RejectionReason";
import { StaticMap } from "./StaticMap";
import { useMapLinks } from "./useMapLinks";

export function Overview() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [moving, setMoving] = useState(false);

  const deal = useDeal();
  const { property } = deal;
  const { id: propertyId, country } = property;
  const listingUrl = listingUrlOf(property.listingUrl);
  const position = positionOf(property);
  const links = useMapLinks(position);

  return (
    <Page>
      <Pictures propertyId={propertyId}>
        <StaticMap position={position} url={links?.staticMapUrl} />
      </Pictures>
      {position && !position.exact && (
        <ApproximatePosition propertyId={propertyId} position={position} />
      )}
      {!position && <LookupStatus property={property} />}
      <Section>
        <View>
          <Text style={text.price}>
            {format.money(property.purchasePrice, currencyOf(country))}
          </Text>
          <Text style={text.muted}>
            {hasAddress(property)
              ? [formatAddress(property), countryName(country)]
                  .filter(Boolean)
                  .join(", ")
              : i18n.t("No address yet")}
          </Text>
        </View>
        <ValueRow label={i18n.t("Stage")} value={STAGES[property.stage]} />
        {property.stage === "rejected" && (
          <RejectionReason propertyId={propertyId} />
        )}
        <LimitSummary />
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
        <Button
          icon="share-variant"
          label={i18n.t("Share")}
          onPress={() => navigation.navigate("Share", { propertyId })}
        />
        {listingUrl && (
          <Button
            mode="text"
            icon="open-in-new"
            label={i18n.t("Open listing")}
            onPress={() => dispatch(openListing(listingUrl))}
          />
        )}
      </Section>
      <NextSteps propertyId={propertyId} />
      <OfferLadder deal={deal} />
      <People propertyId={propertyId} />
      <Condition propertyId={propertyId} defects={deal.defects} />
      <Documents propertyId={propertyId} />
      <Facts deal={deal} />
      <DeleteButton
        entity="Property"
        id={propertyId}
        message={i18n.t(
          "{title} is deleted on all your devices. Contacts and tasks are kept.",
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
