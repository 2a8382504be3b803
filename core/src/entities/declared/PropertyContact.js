import { id } from "../fieldTypes.js";

export const PropertyContact = {
  fields: () => ({ propertyId: id, contactId: id }),
  owners: { propertyId: "Property", contactId: "Contact" },
  link: true,
};
