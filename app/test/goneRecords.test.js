// Records that outlast what they refer to.
import { eventFields, unitVisitId } from "@acquisition-crm/core";
import { act, screen } from "@testing-library/react-native";
import { newActivity, newTask } from "../../test/support/crmEdits";
import {
  changing,
  newContact,
  newDefect,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  launchDemo,
  navigation,
  openTab,
  press,
  pressOn,
  seed,
  stored,
} from "./support/app";

const property = newProperty();
const propertyId = property.id;

async function erase(edit) {
  await seed(changing(edit, { deleted: true }));
  await seed(changing(edit, { erased: true }));
}

beforeEach(async () => {
  await launchDemo();
  await seed(property);
});

test("a task can be checked off after its property was erased", async () => {
  await seed(newTask({ propertyId, title: "Return the keys" }));
  await erase(property);
  await openTab("Tasks");
  await press(/Return the keys/, "checkbox");
  expect(await screen.findByText(/^Moved to Done/)).toBeOnTheScreen();
  expect(await stored("Task")).toMatchObject([{ status: "done" }]);
  expect(await stored("Activity")).toEqual([]);
});

test("a note and a defect still name the unit that was deleted", async () => {
  const unit = newUnit({ propertyId, label: "Attic" });
  const viewing = newViewing({ propertyId, status: "done" });
  const place = { viewingId: viewing.id, unitId: unit.id };
  await seed(unit, viewing, newDefect({ propertyId, ...place }), {
    entity: "UnitVisit",
    id: unitVisitId(viewing.id, unit.id),
    fields: { ...place, note: "Smells damp" },
  });
  await seed(changing(unit, { deleted: true }));
  await act(async () =>
    navigation.navigate("Viewing", { propertyId, viewingId: viewing.id }),
  );
  expect(
    await screen.findByRole("radio", { name: "Attic (deleted): Seen" }),
  ).toBeOnTheScreen();
  await pressOn(await screen.findByText(/· Attic \(deleted\)/));
  expect(
    await screen.findByRole("button", { name: "Unit: Attic (deleted)" }),
  ).toBeOnTheScreen();
});

test("a property's history no longer names a contact that was erased", async () => {
  const contact = newContact({ name: "Kaya" });
  const call = eventFields("called", { name: "Kaya", remark: "Wants 1.2m" });
  await seed(
    contact,
    newActivity({ ...call, propertyId, contactId: contact.id }),
  );
  await act(async () => navigation.navigate("Property", { propertyId }));
  await openTab("Activities");
  await screen.findByText("Called Kaya");
  await erase(contact);
  expect(await screen.findByText("Called (name erased)")).toBeOnTheScreen();
  expect(screen.getByText("Wants 1.2m")).toBeOnTheScreen();
  expect(JSON.stringify(await stored("Activity"))).not.toMatch(/Kaya/);
});
