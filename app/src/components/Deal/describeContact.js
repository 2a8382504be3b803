import { CONTACT_ROLES } from "@acquisition-crm/core";

/** A contact's two lines, for a list row or as a picker's option. */
export const describeContact = ({ id, name, role, company }) => ({
  id,
  title: name,
  detail: [CONTACT_ROLES[role], company].filter(Boolean).join(" · "),
});
