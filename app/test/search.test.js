import { answerId, newId, unitVisitId } from "@acquisition-crm/core";
import { fireEvent, screen, within } from "@testing-library/react-native";
import { BROKER, newActivity, newTask } from "../../test/support/crmEdits";
import {
  newContact,
  newDefect,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  addProperty,
  fillIn,
  goBack,
  launchDemo,
  navigation,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";

const property = newProperty();
const propertyId = property.id;
const contact = newContact(BROKER);

const search = (query) => fillIn({ "Search everything": query });

beforeEach(async () => {
  await launchDemo();
  await seed(property, contact);
});

test("each match shows its words and opens its place", async () => {
  const viewing = newViewing({ propertyId, status: "done" });
  const viewingId = viewing.id;
  const unit = newUnit({ propertyId });
  await seed(
    viewing,
    unit,
    {
      entity: "UnitVisit",
      id: unitVisitId(viewingId, unit.id),
      fields: { viewingId, unitId: unit.id, note: "Damp bathroom" },
    },
    {
      entity: "Offer",
      id: newId(),
      fields: {
        propertyId,
        side: "buyer",
        amount: 250_000,
        date: "2027-01-06",
        conditions: "Seller mends the damp",
      },
    },
    {
      entity: "Answer",
      id: answerId(viewingId, "cellar"),
      fields: { viewingId, questionKey: "cellar", comment: "Smells of damp" },
    },
    newActivity({ propertyId, text: "Owner denies any damp" }),
    newTask({ propertyId, title: "Measure the damp" }),
    newDefect({ propertyId, title: "Damp north wall" }),
  );
  await search("damp");
  expect(await screen.findAllByText(/^damp$/i)).toHaveLength(6);

  for (const [match, text] of [
    [/Cellar · Lindenstraße 12/, "Smells of damp"],
    [/Owner denies/, "Owner denies any damp"],
    [/Measure the/, "Measure the damp"],
    [/north wall/, "Damp north wall"],
    [/bathroom/, "Damp bathroom"],
    [/Seller mends/, "Seller mends the damp"],
  ]) {
    await press(match);
    expect(await screen.findByDisplayValue(text)).toBeOnTheScreen();
    await goBack();
  }
});

test("properties come first, with the other matches one tap away", async () => {
  await seed(
    newActivity({ contactId: contact.id, text: "Also sells in Lindenau" }),
  );
  await search("linden");
  await screen.findByRole("button", { name: "Move to…" });
  await press("Elsewhere · 1", "radio");
  await press(/Also sells in/);
  await fillIn({ Note: "Retired" });
  await press("Save");
  expect(
    await screen.findByRole("button", { name: "Move to…" }),
  ).toBeOnTheScreen();

  await search("030 1234567");
  await press(/^Jürgen Müller/);
  expect(navigation.getCurrentRoute().name).toBe("Contact");
});

test("a new property is in view, whatever was searched for", async () => {
  await search("linden");
  await addProperty({ Title: "Hafenweg 3" });
  await goBack();
  expect(
    await screen.findByRole("button", { name: /^Hafenweg 3/ }),
  ).toBeOnTheScreen();
});

test("the table sorts by a figure both ways, with blanks last", async () => {
  const deal = (title, purchasePrice, boardOrder) => {
    const building = newProperty({ title, purchasePrice, boardOrder });
    return [
      building,
      newUnit({ propertyId: building.id, area: 100, currentRent: 1000 }),
    ];
  };
  await seed(...deal("Dear", 360_000, 1), ...deal("Cheap", 180_000, 2));
  await press("Compare in a table");
  const titles = () =>
    screen
      .getAllByText(/^(Lindenstraße 12|Dear|Cheap)$/)
      .map(({ props }) => props.children);

  expect(titles()).toEqual(["Lindenstraße 12", "Dear", "Cheap"]);
  await press("Sort by Factor");
  expect(titles()).toEqual(["Cheap", "Dear", "Lindenstraße 12"]);
  await press("Factor, lowest first");
  expect(titles()).toEqual(["Dear", "Cheap", "Lindenstraße 12"]);
  const cheap = within(screen.getByRole("button", { name: /^Cheap/ }));
  for (const cell of [
    "Price €180,000",
    "Per m² €1,800",
    "Factor 15.0",
    "Limit €181,818",
    "Cash flow €10",
    "Yield 6.06%",
  ])
    expect(cheap.getByLabelText(cell)).toBeOnTheScreen();
  await press(/^Cheap/);
  expect(navigation.getCurrentRoute().name).toBe("Overview");
});

test("a contact added under a role filter has that role, and is in the list with any role", async () => {
  await openTab("Contacts");
  await press("Owners", "radio");
  await press("Add contact");
  expect(screen.getByRole("radio", { name: "Owner" })).toBeChecked();
  await fillIn({ Name: "Kaya" });
  await press("Property manager", "radio");
  await press("Save");
  await goBack();
  expect(
    await screen.findByRole("button", { name: /^Kaya/ }),
  ).toBeOnTheScreen();
});

test("a name typed in Find a contact is carried over, and a duplicate can be linked instead", async () => {
  await press(/^Lindenstraße 12/);
  await openTab("Contacts");
  await press("Link contact");
  fireEvent.changeText(
    screen.getByPlaceholderText("Find a contact"),
    "J. Miller",
  );
  await press(/^New contact/);
  expect(screen.getByLabelText("Name")).toHaveProp("value", "J. Miller");
  expect(screen.queryByText(/already in your contacts/)).toBeNull();

  await fillIn({ Phone: "030 1234567" });
  await screen.findByText("Jürgen Müller is already in your contacts");
  await press("Use that contact");
  await screen.findByRole("button", { name: "Unlink Jürgen Müller" });
  expect(await stored("Contact")).toHaveLength(1);
});
