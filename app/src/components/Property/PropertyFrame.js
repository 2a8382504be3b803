import { i18n } from "@acquisition-crm/core";
import { useLayoutEffect } from "react";
import { useSelector } from "react-redux";
import { selectProperty } from "../../reducers/deals";
import { framedScreen } from "../Common/Layout/framedScreen";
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

  // The tabs show the warning about overtaken work, which is needed most when they are gone.
  if (title === undefined)
    return framedScreen({
      route,
      navigation,
      children: <Gone noun="property" />,
    });
  return <PropertyIdContext value={propertyId}>{children}</PropertyIdContext>;
}
