import { newId } from "../../core/src/index.js";

const creating = (entity, defaults) => (fields) => ({
  entity,
  id: newId(),
  fields: { ...defaults, ...fields },
});

export const newProperty = creating("Property", {
  title: "Lindenstraße 12",
  purchasePrice: 300_000,
  stage: "new",
  boardOrder: 0,
});

export const newUnit = creating("Unit", {
  label: "Flat 1",
  type: "residential",
  currentRent: 625,
});

export const newViewing = creating("Viewing", {
  startedAt: "2027-01-06T09:00:00.000Z",
  status: "draft",
});

export const newContact = creating("Contact", {
  name: "Broker",
  role: "agent",
});

/** An edit of the record that `created` made. */
export const changing = (created, fields) => ({ ...created, fields });

export const newDefect = creating("Defect", {
  title: "Roof leaks",
  cost: 95_000,
  when: "now",
});
