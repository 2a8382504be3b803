import { i18n, positionOf } from "@acquisition-crm/core";
import { View } from "react-native";
import { useSelector } from "react-redux";
import { selectProperty } from "../../reducers/deals";
import { Callout } from "../Common/Messages/Callout";
import { EmptyState } from "../Common/Lists/EmptyState";
import { layout } from "../Common/Theme/theme";
import { WebPage } from "../Common/Layout/WebPage";
import { approximateNote } from "./approximateNote";
import { useMapLinks } from "./useMapLinks";

export function StreetView({ route }) {
  const property = useSelector((state) =>
    selectProperty(state, route.params.propertyId),
  );
  const position = property && positionOf(property);
  const links = useMapLinks(position);

  if (!links) {
    return (
      <EmptyState
        icon="google-street-view"
        title={i18n.t("No street view")}
        hint={i18n.t("It needs a located address and a connection.")}
      />
    );
  }
  return (
    <View style={layout.fill}>
      {!position.exact && <Callout message={approximateNote(position)} />}
      <WebPage
        url={links.streetViewUrl}
        openLabel={i18n.t("Open street view")}
      />
    </View>
  );
}
