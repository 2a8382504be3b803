import { i18n } from "@acquisition-crm/core";
import { useLayoutEffect } from "react";
import { useSelector } from "react-redux";
import { selectProperty } from "../../reducers/deals";
import { Gone } from "../Common/Messages/Gone";
import { PropertyIdContext } from "../Deal/useDeal";

/** Tells the tabs which property they show, and puts its title in the header. */
export function PropertyFrame({ route, navigation, children }) {
  const { propertyId } = route.params;
  const title = useSelector(
    (state) => selectProperty(state, propertyId)?.title,
  );
  useLayoutEffect(
    () => navigation.setOptions({ title: title ?? i18n.t("Property") }),
    [navigation, title],
  );

  if (title === undefined) return <Gone noun="property" />;
  return <PropertyIdContext value={propertyId}>{children}</PropertyIdContext>;
}
