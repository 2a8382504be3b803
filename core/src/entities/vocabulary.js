// Each set maps a stored value to its label, in display order.
import { labels } from "../text/language.js";

export const STAGES = labels({
  new: /* i18n */ "New",
  viewingPlanned: /* i18n */ "Viewing planned",
  viewed: /* i18n */ "Viewed",
  offer: /* i18n */ "Offer",
  acquired: /* i18n */ "Acquired",
  rejected: /* i18n */ "Rejected",
});

export const UNIT_TYPES = labels({
  residential: /* i18n */ "Residential",
  commercial: /* i18n */ "Commercial",
  parking: /* i18n */ "Parking space",
  garage: /* i18n */ "Garage",
});

export const CONTACT_ROLES = labels({
  owner: /* i18n */ "Owner",
  agent: /* i18n */ "Real estate agent",
  manager: /* i18n */ "Property manager",
});

export const QUESTIONS = labels({
  roof: /* i18n */ "Roof",
  facade: /* i18n */ "Facade",
  windows: /* i18n */ "Windows",
  heating: /* i18n */ "Heating",
  stairwell: /* i18n */ "Stairwell",
  cellar: /* i18n */ "Cellar",
  vacancies: /* i18n */ "Vacancies",
  notes: /* i18n */ "Notes",
});

export const ACTIVITY_TYPES = labels({
  stage: /* i18n */ "Stage",
  viewing: /* i18n */ "Viewing",
  email: /* i18n */ "E-mail",
  call: /* i18n */ { id: "Call (noun)", message: "Call" },
  task: /* i18n */ "Task",
  note: /* i18n */ "Note",
});
