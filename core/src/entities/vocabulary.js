// Each set maps a stored value to its label, in display order.

export const STAGES = {
  new: "New",
  viewingPlanned: "Viewing planned",
  viewed: "Viewed",
  offer: "Offer",
  acquired: "Acquired",
  rejected: "Rejected",
};

export const UNIT_TYPES = {
  residential: "Residential",
  commercial: "Commercial",
  parking: "Parking space",
  garage: "Garage",
};

export const CONTACT_ROLES = {
  owner: "Owner",
  agent: "Real estate agent",
  manager: "Property manager",
};

export const QUESTIONS = {
  roof: "Roof",
  facade: "Facade",
  windows: "Windows",
  heating: "Heating",
  stairwell: "Stairwell",
  cellar: "Cellar",
  vacancies: "Vacancies",
  notes: "Notes",
};

export const ACTIVITY_TYPES = {
  stage: "Stage",
  viewing: "Viewing",
  email: "E-mail",
  call: "Call",
  task: "Task",
  note: "Note",
};
