/** Deleting an owner soft-deletes what it owns. An entity's first row names its parent. */
export const OWNERSHIP = [
  { owner: "Property", owned: "Unit", field: "propertyId" },
  { owner: "Property", owned: "CalcInputs", field: "propertyId" },
  { owner: "Property", owned: "Viewing", field: "propertyId" },
  { owner: "Property", owned: "PropertyContact", field: "propertyId" },
  { owner: "Contact", owned: "PropertyContact", field: "contactId" },
  { owner: "Viewing", owned: "Answer", field: "viewingId" },
  { owner: "Viewing", owned: "Media", field: "viewingId" },
];

const parentFields = Object.fromEntries(
  OWNERSHIP.map(({ owned, field }) => [owned, field]).reverse(),
);

/** The field that holds an entity's parent id, or undefined for a top-level entity. */
export const parentFieldOf = (entity) => parentFields[entity];

export const parentIdOf = (entity, record) =>
  record[parentFields[entity]] ?? null;
