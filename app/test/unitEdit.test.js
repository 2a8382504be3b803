import { screen } from "@testing-library/react-native";
import { newProperty, newUnit } from "../../test/support/edits";
import {
  fillIn,
  launchDemo,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";

async function openUnits(...units) {
  await launchDemo();
  const property = newProperty();
  await seed(
    property,
    ...units.map((unit) => newUnit({ propertyId: property.id, ...unit })),
  );
  await press(/^Lindenstraße 12,/);
  await openTab("Units");
}

const storedUnits = async () =>
  (await stored("Unit"))
    .map(({ label, type, currentRent }) => `${label}, ${type}, ${currentRent}`)
    .sort();

const garage = (label) => ({ label, type: "garage", currentRent: 50 });

test("flats come before shops and parking, and a vacant one is marked", async () => {
  await openUnits(
    garage("A 1"),
    { label: "B 1", type: "commercial" },
    { label: "C 1", currentRent: 0 },
  );
  expect(
    (await screen.findAllByText(/^[ABC] 1$/)).map(
      ({ children }) => children[0],
    ),
  ).toEqual(["C 1", "B 1", "A 1"]);
  expect(screen.getAllByText("Vacant")).toHaveLength(1);
});

test("“+” proposes the next flat, and the label follows the type until it is typed", async () => {
  await openUnits({ label: "Flat 1" }, garage("Garage 1"), garage("Garage 2"));
  await press("Add unit");
  expect(screen.getByLabelText("Label")).toHaveDisplayValue("Flat 2");
  await press("Garage", "radio");
  expect(screen.getByLabelText("Label")).toHaveDisplayValue("Garage 3");

  await fillIn({ Label: "flat 01" });
  await press("Commercial", "radio");
  expect(screen.getByLabelText("Label")).toHaveDisplayValue("flat 01");
  expect(screen.getByText("Another unit has this label")).toBeOnTheScreen();
});

test("several alike are added at once, and Save on the untouched next form adds no more", async () => {
  await openUnits();
  await press("Add unit");
  await press("Garage", "radio");
  await fillIn({ "Current rent": "50", "How many alike": "201" });
  await press("Save and add next");
  await screen.findByText("Enter a number from 1 to 200");

  await fillIn({ "How many alike": "3" });
  await press("Save and add next");
  await screen.findByDisplayValue("Garage 4");
  await press("Save");
  await screen.findByRole("button", { name: "Add unit" });
  expect(await storedUnits()).toEqual(
    [1, 2, 3].map((number) => `Garage ${number}, garage, 50`),
  );
});
