// What people do in the app. Each value is written once only, so the ledger can tell who wrote it.
import {
  POSITION_FIELDS,
  addressKey,
  answerId,
  eventFields,
  linkId,
} from "#core";
import { newActivity } from "../crmEdits.js";
import { newContact, newProperty, newUnit, newViewing } from "../edits.js";

const NO_POSITION = Object.fromEntries(POSITION_FIELDS.map((f) => [f, null]));

const HABITS = {
  addProperty: 3,
  addContact: 2,
  addUnits: 3,
  addViewing: 1,
  editProperty: 5,
  editAddress: 2,
  editAutomatically: 3,
  locate: 4,
  editUnit: 5,
  editAssumptions: 2,
  answer: 2,
  link: 2,
  unlink: 1,
  call: 3,
  remark: 2,
  remove: 6,
  useNewFeature: 3,
};

const WITH_THE_BIN = { restore: 8, deleteForGood: 8 };

export function createPerson(random) {
  let serial = 0;
  const number = () => (serial += 1);
  const text = () => `Text ${number()}`;
  const oneOf = (fields) =>
    Object.fromEntries([random.pick(Object.entries(fields))]);
  const add = (make, fields) => ({ ...make(fields), id: random.id() });
  const edit = (entity, { id }, fields) => [{ entity, id, fields }];

  // Each is given one record of each entity that the phone shows, and needs what it names.
  const ACTIONS = {
    addProperty: () => [add(newProperty, { title: text() })],
    addContact: () => [add(newContact, { name: text() })],
    addUnits: ({ Property }) =>
      Property &&
      Array.from({ length: 1 + random.below(4) }, () =>
        add(newUnit, { propertyId: Property.id, label: text() }),
      ),
    addViewing: ({ Property }) =>
      Property && [add(newViewing, { propertyId: Property.id })],
    editProperty: ({ Property }) =>
      Property &&
      edit("Property", Property, oneOf({ title: text(), plotArea: number() })),
    // As "Finish" moves a card, but with a value that tells who wrote it.
    editAutomatically: ({ Property }) =>
      Property && [
        {
          ...edit("Property", Property, { title: text() })[0],
          automatic: true,
        },
      ],
    editAddress: ({ Property }) =>
      Property &&
      edit("Property", Property, oneOf({ street: text(), city: text() })),
    locate({ Property }) {
      if (!Property) return undefined;
      const precision = random.pick(["onSite", "house", null]);
      const locatedAddress = addressKey(Property);
      const found = { lat: number() / 1000, lng: 9, precision, locatedAddress };
      return edit("Property", Property, precision ? found : NO_POSITION);
    },
    editUnit: ({ Unit }) =>
      Unit && edit("Unit", Unit, oneOf({ label: text(), area: number() })),
    editAssumptions: ({ Property }) =>
      Property &&
      edit("CalcInputs", Property, {
        propertyId: Property.id,
        ...oneOf({ equity: number(), mgmtPerMonth: number() }),
      }),
    answer: ({ Viewing }) =>
      Viewing &&
      edit(
        "Answer",
        { id: answerId(Viewing.id, "roof") },
        { viewingId: Viewing.id, questionKey: "roof", comment: text() },
      ),
    link: ({ Property, Contact }) =>
      Property &&
      Contact &&
      edit(
        "PropertyContact",
        { id: linkId(Property.id, Contact.id) },
        { propertyId: Property.id, contactId: Contact.id, deleted: false },
      ),
    unlink: ({ PropertyContact }) =>
      PropertyContact &&
      edit("PropertyContact", PropertyContact, { deleted: true }),
    call: ({ Property, Contact }) =>
      Property &&
      Contact && [
        add(newActivity, {
          propertyId: Property.id,
          contactId: Contact.id,
          ...eventFields("called", { name: Contact.name }),
        }),
      ],
    remark: ({ Activity }) =>
      Activity && edit("Activity", Activity, { remark: `Said ${number()}` }),
    remove(shown) {
      const entity = random.pick(["Property", "Unit", "Viewing", "Contact"]);
      return shown[entity] && edit(entity, shown[entity], { deleted: true });
    },
    restore: ({ binned }) =>
      binned && edit(binned.entity, binned.record, { deleted: false }),
    deleteForGood: ({ binned }) =>
      binned && edit(binned.entity, binned.record, { erased: true }),
    useNewFeature({ Property, Unit, isUpdated }) {
      if (!isUpdated || !Unit || !Property) return undefined;
      const reading = { propertyId: Property.id, reading: number() };
      return random.pick([
        edit("Meter", { id: random.id() }, reading),
        edit("Unit", Unit, { type: "storage", storey: number() }),
        edit("Property", Property, { stage: "notary" }),
      ]);
    },
  };

  /** The edits of one thing that the person does with what these records show. */
  return function decide(records, bin, isUpdated) {
    const shown = {
      binned: bin.length > 0 ? random.pick(bin) : undefined,
      isUpdated,
    };
    // Skewed to the same few records, so that phones often meet on one.
    for (const [key, record] of [...records].sort(([a], [b]) =>
      a < b ? -1 : 1,
    )) {
      const [entity] = key.split("/");
      if (!record.deleted && (!shown[entity] || random.below(3) === 0))
        shown[entity] = record;
    }
    const habits = shown.binned ? { ...HABITS, ...WITH_THE_BIN } : HABITS;
    return ACTIONS[random.weighted(habits)](shown) ?? ACTIONS.addProperty();
  };
}
