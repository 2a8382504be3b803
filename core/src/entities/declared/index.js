// Every entity, each declared in a file of its own. Storage, sync and deleting follow from it.
//
//   fields         Gives the zod shape. A function, so that it is built at its first use.
//   owners         `{ field: entity }`. A record is deleted, restored and erased with any owner that
//                  it names, and is found by an index. The first one it names is its parent.
//   shared         It stays until its last owner goes, and has no parent.
//   forgets        `{ field: (record) => fields }`: what a shared record loses when that owner is erased.
//   loadsOnDemand  It grows without bound, so each screen loads its own part.
//   implicit       It has a derived id and comes into being at its first edit. Nobody deletes it.
//   link           It only joins its owners, and is not listed when it is deleted.
//   standIns       `{ field: choice }` to show for a choice of a newer release. Null hides the record.
//   nameField      The field that names a record to a person.
//   stampGroups    `{ stamp: fields }`, for fields that only make sense together and merge as one.
//   formerStampGroups  The same, for groups that stored records may still have.
//   serverFields   Written only by the server.
//   deviceFields   Never synced.
export { Activity } from "./Activity.js";
export { Answer } from "./Answer.js";
export { CalcInputs } from "./CalcInputs.js";
export { Contact } from "./Contact.js";
export { Defaults } from "./Defaults.js";
export { Defect } from "./Defect.js";
export { Media } from "./Media.js";
export { Offer } from "./Offer.js";
export { Property } from "./Property.js";
export { PropertyContact } from "./PropertyContact.js";
export { Task } from "./Task.js";
export { Unit } from "./Unit.js";
export { UnitVisit } from "./UnitVisit.js";
export { Viewing } from "./Viewing.js";
