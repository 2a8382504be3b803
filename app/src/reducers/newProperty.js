// What the properties that exist tell the form for another one.
import { isSameAddress } from "@acquisition-crm/core";
import { selectById } from "./records";

const selectProperties = (state) =>
  Object.values(selectById(state, "Property"));

/** The country of the newest property that has one: ids follow the time. */
export const selectLastCountry = (state) =>
  selectProperties(state)
    .filter(({ country }) => country)
    .reduce((last, next) => (last?.id > next.id ? last : next), null)?.country;

export const selectOtherPropertyAt = (state, propertyId, address) =>
  address.street
    ? selectProperties(state).find(
        (property) =>
          property.id !== propertyId && isSameAddress(address, property),
      )
    : undefined;
