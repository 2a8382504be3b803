import {
  addressKey,
  awaitsLookup,
  countryName,
  hasAddress,
  i18n,
} from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { locateProperty } from "../../actions/places";
import { selectLookup } from "../../reducers/places";
import { selectInDemo } from "../../reducers/session";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";

/** Why a property has no position. */
export function LookupStatus({ property }) {
  const dispatch = useDispatch();
  const inDemo = useSelector(selectInDemo);
  const latest = useSelector((state) => selectLookup(state, property.id));
  const lookup = latest?.address === addressKey(property) ? latest : null;

  if (!hasAddress(property)) return null;
  if (inDemo)
    return (
      <Callout
        icon="map-marker-off-outline"
        message={i18n.t("Sign in to locate this address")}
      />
    );
  if (lookup && !lookup.cause)
    return (
      <Callout
        icon="map-search-outline"
        message={i18n.t("Locating the address…")}
      />
    );

  const cause = [
    lookup?.cause,
    awaitsLookup(property)
      ? i18n.t("It is looked up after the next sync.")
      : property.country &&
        i18n.t("Country searched: {country}.", {
          country: countryName(property.country),
        }),
  ];
  return (
    <Callout
      message={i18n.t("Address not found – check and retry")}
      detail={cause.filter(Boolean).join(" ")}
    >
      <Button
        mode="text"
        label={i18n.t("Retry")}
        onPress={() => dispatch(locateProperty(property.id))}
      />
    </Callout>
  );
}
