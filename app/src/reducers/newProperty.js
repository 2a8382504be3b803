// What the properties that exist tell the form for another one.
import { isSameAddress } from "@acquisition-crm/core";
import { selectById } from "./records";

const selectProperties = (state) =>
  Object.values(selectById(state, "Property"));

/** The country that was entered last, on any device. */
export function selectLastCountry(state) {
  const enteredAt = ({ changedAt, updatedAt }) =>
    changedAt?.country ?? updatedAt;
  return selectProperties(state)
    .filter(({ country }) => country)
    .reduce(
      (last, property) =>
        last && enteredAt(last) > enteredAt(property) ? last : property,
      null,
    )?.country;
}

export const selectOtherPropertyAt = (state, propertyId, address) =>
  address.street
    ? selectProperties(state).find(
        (property) =>
          property.id !== propertyId && isSameAddress(address, property),
      )
    : undefined;
