// Another device deletes a record while this one has work on it that is not saved yet.
import { act, screen } from "@testing-library/react-native";
import { newActivity, newTask } from "../../test/support/crmEdits";
import {
  changing,
  newContact,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  agree,
  fillIn,
  goBack,
  launchSignedIn,
  navigation,
  press,
  seed,
  stored,
  syncNow,
} from "./support/app";
import { saveElsewhere } from "./support/otherDevice";
import { recordFor, shutter } from "./support/viewingSteps";

const WARNING = "Deleted on one device while another worked on it";

const property = newProperty();
const propertyId = property.id;
const unit = newUnit({ propertyId });
const viewing = newViewing({ propertyId });
const note = newActivity({ propertyId, text: "Roof" });
const contact = newContact();
const task = newTask({ title: "Call the bank" });

const open = (name, params) =>
  act(async () => navigation.navigate(name, params));

async function deleteElsewhere(record, more) {
  await syncNow();
  await saveElsewhere(changing(record, { deleted: true, ...more }));
  await syncNow();
}

async function restoreWhenTold() {
  await syncNow();
  await screen.findByText(WARNING);
  await press("Restore");
  await syncNow();
}

beforeEach(async () => {
  await launchSignedIn();
  await seed(property, unit, viewing, note, contact, task);
});

// prettier-ignore
test.each([
  ["PropertyEdit", { propertyId }, property, { Title: "Corner" }, "Property", { title: "Corner" }],
  ["UnitEdit", { propertyId, unitId: unit.id }, unit, { Label: "Attic" }, "Unit", { label: "Attic" }],
  ["ContactEdit", { contactId: contact.id }, contact, { Company: "Kaya" }, "Contact", { company: "Kaya" }],
  ["TaskEdit", { taskId: task.id }, task, { Title: "Write" }, "Task", { title: "Write" }],
  ["OfferEdit", { propertyId }, property, { Amount: "250000" }, "Offer", { amount: 250_000 }],
  ["NewNote", { propertyId }, property, { Note: "Damp" }, "Activity", { text: "Damp" }],
  ["ActivityEdit", { activityId: note.id }, property, { Note: "Damp" }, "Activity", { text: "Damp" }],
])("%s keeps what is typed, and “Restore” brings it back", async (form, params, deleted, texts, entity, saved) => {
  await open(form, params);
  await fillIn(texts);
  await deleteElsewhere(deleted);
  await press("Save");
  await restoreWhenTold();
  expect(await stored(entity)).toContainEqual(expect.objectContaining(saved));
});

test("a form also outlasts “Delete for good”", async () => {
  await open("ContactEdit", { contactId: contact.id });
  await fillIn({ Company: "Kaya" });
  await deleteElsewhere(contact, { erased: true });
  await press("Save");
  await restoreWhenTold();
  expect(await stored("Contact")).toMatchObject([
    { name: "Broker", company: "Kaya" },
  ]);
});

test("once the form is discarded, the deletion arrives without a warning", async () => {
  await open("ContactEdit", { contactId: contact.id });
  await fillIn({ Company: "Kaya" });
  await deleteElsewhere(contact);
  await goBack();
  await agree("Discard");
  await syncNow();
  expect(await stored("Contact")).toEqual([]);
  expect(screen.queryByText(WARNING)).toBeNull();
});

test("a recording goes on, and comes back with its viewing", async () => {
  await open("Viewing", { propertyId, viewingId: viewing.id });
  await recordFor(4000);
  await deleteElsewhere(viewing, { erased: true });
  await press("Stop");
  await screen.findByText(WARNING);
  await press("Restore");
  expect(await stored("Media")).toMatchObject([{ kind: "voice" }]);
});

test("so does a photo from the camera that was open", async () => {
  await open("Viewing", { propertyId, viewingId: viewing.id });
  await press("Take photo");
  await shutter();
  await deleteElsewhere(property);
  await press("Capture");
  await screen.findByText("1 photo");
  await press("Done");
  await restoreWhenTold();
  expect(await stored("Media")).toMatchObject([{ kind: "photo" }]);
});
