// An account with one of everything, and the address of every screen in it. The tours in the
// browser and on the phones share this, and app/test/locationTour.test.js holds it to the navigator.
import { randomUUID } from "node:crypto";
import { addressKey, answerId, linkId } from "../../core/src/index.js";
import {
  newContact,
  newDefect,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits.js";

const ADDRESS = {
  street: "Lindenstraße",
  number: "12",
  postcode: "10969",
  city: "Berlin",
  country: "DE",
};
const AT = "2027-01-06T09:00:00.000Z";

const record = (entity, fields, id = randomUUID()) => ({ entity, id, fields });

const property = newProperty({
  ...ADDRESS,
  lat: 52.50205,
  lng: 13.39524,
  precision: "house",
  locatedAddress: addressKey(ADDRESS),
  yearBuilt: 1970,
  plotArea: 420,
  landValuePerM2: 180,
});
const propertyId = property.id;
const unit = newUnit({
  propertyId,
  area: 95,
  currentRent: 1250,
  targetRent: 1400,
});
const contact = newContact({
  name: "Lindenhof Estates",
  phone: "+49 30 23125000",
  email: "office@example.com",
});
const contactId = contact.id;
const viewing = newViewing({ propertyId });
const viewingId = viewing.id;
const onRoof = { viewingId, questionKey: "roof" };
const photo = record("Media", { ...onRoof, kind: "photo", capturedAt: AT });
const defect = newDefect({ propertyId, ...onRoof, cost: 9500 });
const task = record("Task", {
  title: "Ask for the rent roll",
  dueDate: "2027-01-08",
  status: "open",
  propertyId,
  contactId,
});
const note = record("Activity", {
  propertyId,
  contactId,
  type: "note",
  text: "The owner wants to sell by spring.",
  at: AT,
});
const offer = record("Offer", {
  propertyId,
  side: "buyer",
  amount: 270_000,
  date: "2027-01-06",
  expiresOn: "2027-01-20",
  conditions: "Subject to financing",
});

export const TOUR_PHOTO = { id: photo.id, viewingId };

export const TOUR_EDITS = [
  property,
  unit,
  record("CalcInputs", { propertyId, equity: 90_000 }, propertyId),
  contact,
  record(
    "PropertyContact",
    { propertyId, contactId },
    linkId(propertyId, contactId),
  ),
  viewing,
  record(
    "Answer",
    { ...onRoof, rating: 4, comment: "Retiled in 2019." },
    answerId(viewingId, "roof"),
  ),
  photo,
  defect,
  task,
  record("Task", {
    ...task.fields,
    title: "Order the land register extract",
    deleted: true,
  }),
  note,
  offer,
];

// By the screen's name: its path, and a text that shows once its content is there.
const stops = (byName) =>
  Object.entries(byName).map(([name, [path, shows]]) => ({
    name,
    path,
    shows,
  }));

const ofProperty = `/properties/${propertyId}`;
const ofViewing = `/viewings/${propertyId}/${viewingId}`;
const ofPhoto = `viewingId/${viewingId}/${photo.id}`;

export const STOPS_OUTSIDE = stops({
  Welcome: ["/welcome", "Try demo"],
  SignIn: ["/welcome/sign-in", "Password"],
  Register: ["/welcome/register", "Password"],
  ServerAddress: ["/welcome/server", "Server address"],
});

export const STOPS_SIGNED_IN = stops({
  Board: ["/board", "Lindenstraße 12"],
  Contacts: ["/contacts", "Lindenhof Estates"],
  Tasks: ["/tasks", "Ask for the rent roll"],
  More: ["/more", "Sign out"],

  Overview: [`${ofProperty}/overview`, "Key figures"],
  Units: [`${ofProperty}/units`, "Total per month"],
  Calculation: [`${ofProperty}/calculation`, "Standard"],
  Viewings: [`${ofProperty}/viewings`, "Resume viewing"],
  PropertyContacts: [`${ofProperty}/contacts`, "Lindenhof Estates"],
  Activities: [`${ofProperty}/activities`, /wants to sell/],

  PropertyEdit: [`/properties/edit/${propertyId}`, "Purchase price"],
  UnitEdit: [`/units/${propertyId}/${unit.id}`, "Delete unit"],
  RentRollImport: [`/import/${propertyId}`, "Choose a file"],
  StreetView: [`/properties/street-view/${propertyId}`, /street view/i],
  Viewing: [ofViewing, "Step 1 of 8"],
  Camera: [`/camera/viewingId/${viewingId}?questionKey=roof`, "Done"],
  Photo: [`/photos/${ofPhoto}?questionKey=roof`, "Roof photo 1 of 1"],
  Caption: [`/captions/${ofPhoto}`, "Done"],
  Storage: ["/more/storage", "Free up space"],
  DefectEdit: [`/defects/${propertyId}/${defect.id}`, "What is wrong"],
  FlatVisit: [`/flats/${propertyId}/${viewingId}/${unit.id}`, "No access"],
  Assumptions: ["/more/assumptions", "Highest factor"],
  Share: [`/share/${propertyId}`, "Photos in the report"],
  ReportPhotos: [`/share/${propertyId}/photos`, "Cover"],
  ExportData: ["/more/export", /ZIP/],
  Uploads: ["/uploads", /uploaded|hochgeladen/i],
  Contact: [`/contacts/${contactId}`, "office@example.com"],
  ContactEdit: [`/contacts/edit/${contactId}`, "Company"],
  EmailCompose: [`/contacts/email/${contactId}`, "Subject"],
  NewNote: [`/notes/${propertyId}`, "Save"],
  ActivityEdit: [`/activities/${note.id}`, "Open property"],
  Rejection: [`/rejection/${propertyId}`, "Reason"],
  OfferEdit: [`/offers/${propertyId}/${offer.id}`, "Valid until"],
  AskingPriceEdit: [
    `/asking-price/${propertyId}`,
    "What the seller asked before any offer. The figures use the purchase price.",
  ],
  TaskEdit: [`/tasks/edit/${task.id}`, "Delete task"],
  SyncStatus: ["/more/sync-status", "Sync now"],
  RecentlyDeleted: [
    "/more/recently-deleted",
    /Order the land register extract/,
  ],
  ChangePassword: ["/more/password", "Current password"],
  Privacy: ["/more/privacy", "What leaves this device"],
});
