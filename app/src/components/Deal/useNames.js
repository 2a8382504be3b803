import { i18n } from "@acquisition-crm/core";
import { useStoredRecord } from "../Common/Lists/useStoredRecord";

/** `name`, marked if its record is deleted. */
export function named(record, name, whenErased) {
  if (!record?.deleted) return name;
  return name ? i18n.t("{name} (deleted)", { name }) : whenErased;
}

/** The names of the property and the contact that a record is about. A deleted one says so. */
export function useNames({ propertyId, contactId }) {
  const property = useStoredRecord("Property", propertyId);
  const contact = useStoredRecord("Contact", contactId);
  return {
    property: named(property, property?.title, i18n.t("Deleted property")),
    contact: named(contact, contact?.name, i18n.t("Deleted contact")),
  };
}
