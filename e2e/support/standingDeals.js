// Three deals: one that has only a price, a usual one, and one with too much of everything.
import {
  addressKey,
  answerId,
  calendarDateOf,
  newId,
} from "../../core/src/index.js";
import { newActivity, newLink, newTask } from "../../test/support/crmEdits.js";
import {
  newContact,
  newDefect,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits.js";

const times = (count, make) =>
  Array.from({ length: count }, (_, index) => make(index));
const inDays = (days) =>
  calendarDateOf(new Date(Date.now() + days * 86_400_000));
const record = (entity, fields, id = newId()) => ({ entity, id, fields });

export const LONG_TITLE =
  "Teilungserklärung, Baulastenverzeichnis und die letzten drei Nebenkostenabrechnungen beim Verwalter anfordern";
export const LONG_ADDRESS =
  "objektbetreuung.wohnungseigentum.mitteldeutschland@grundstuecksverwaltungsgesellschaft.example";

/** The crowded deal's names, which a card, a row or a header may shorten. */
export const OVERLONG = /Hinterhaus|Teilungserklärung|Grundstücksverwaltung/;

function dealOf({ title, purchasePrice, precision, each, units }) {
  const address = {
    street: "Lindenstraße",
    number: "12",
    postcode: "04229",
    city: "Leipzig",
    country: "DE",
  };
  const property = newProperty({
    ...address,
    title,
    purchasePrice,
    stage: "offer",
    yearBuilt: 1908,
    lat: 51.33,
    lng: 12.33,
    precision,
    locatedAddress: addressKey(address),
  });
  const propertyId = property.id;
  const viewing = newViewing({ propertyId, status: "done" });
  const viewingId = viewing.id;
  const photo = record("Media", {
    viewingId,
    kind: "photo",
    questionKey: "facade",
  });
  const people = times(each, (index) =>
    newContact({
      name: index
        ? `Grundstücksverwaltungsgesellschaft Mitte ${index}`
        : `Agent of ${title.slice(0, 12)}`,
      phone: `030 2312500${index}`,
      email: index ? LONG_ADDRESS : null,
    }),
  );

  const edits = [
    property,
    viewing,
    photo,
    ...people,
    ...people.map((contact) => newLink(property, contact)),
    ...times(units, (index) =>
      newUnit({
        propertyId,
        label: `Flat ${index + 1}`,
        area: 68,
        currentRent: 560,
        targetRent: 680,
      }),
    ),
    ...["roof", "cellar", "heating"].map((questionKey, index) =>
      record(
        "Answer",
        {
          viewingId,
          questionKey,
          rating: 2 + index * (each > 1 ? 0 : 1),
          comment:
            "Feuchte Stellen an der Nordwand, vermutlich ein alter Wasserschaden.",
        },
        answerId(viewingId, questionKey),
      ),
    ),
    ...times(each, (index) =>
      newTask({
        propertyId,
        contactId: people[0].id,
        title: each > 1 ? LONG_TITLE : "Second viewing",
        dueDate: inDays(each > 1 ? index - 2 : 2),
        dueTime: "14:30",
      }),
    ),
    ...times(each * 2, (index) =>
      newDefect({
        propertyId,
        title: `Roof ${index + 1}`,
        cost: 12_500,
        when: "now",
      }),
    ),
    ...times(each * 2, (index) =>
      record("Offer", {
        propertyId,
        side: index % 2 ? "seller" : "buyer",
        amount: Math.round(
          purchasePrice * (index % 2 ? 0.97 - index / 200 : 0.7 + index / 200),
        ),
        date: inDays(index - 20),
        expiresOn: index % 2 ? null : inDays(5),
        conditions: index % 2 ? null : "Subject to financing",
      }),
    ),
    newActivity({
      propertyId,
      text: "Der Eigentümer erwähnt einen Wasserschaden von 2019.",
    }),
  ];
  return {
    propertyId,
    contactId: people.at(-1).id,
    edits,
    photo: { id: photo.id, viewingId },
  };
}

const bare = newProperty({ title: "Hafenweg 3" });

export const DEALS = {
  bare: { propertyId: bare.id, edits: [bare] },
  usual: dealOf({
    title: "Lindenstraße 12",
    purchasePrice: 1_150_000,
    precision: "house",
    each: 1,
    units: 8,
  }),
  crowded: dealOf({
    title:
      "Wohn- und Geschäftshaus mit Hinterhaus, Karl-Liebknecht-Straße 112–118",
    purchasePrice: 12_450_000.5,
    precision: "town",
    each: 6,
    units: 90,
  }),
};
