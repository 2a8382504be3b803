import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { locateAgain } from "../../actions/places";
import { IconButton } from "../Common/Controls/IconButton";
import { Callout } from "../Common/Messages/Callout";
import { colors } from "../Common/Theme/theme";
import { approximateNote } from "./approximateNote";

/** Says that the map's pin is not the house itself. */
export function ApproximatePosition({ propertyId, position }) {
  const dispatch = useDispatch();
  return (
    <Callout
      icon="map-marker-radius-outline"
      message={approximateNote(position)}
    >
      <IconButton
        label={i18n.t("Locate again")}
        icon="refresh"
        color={colors.caution}
        onPress={() => dispatch(locateAgain(propertyId))}
      />
    </Callout>
  );
}
