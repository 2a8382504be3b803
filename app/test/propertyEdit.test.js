import { screen, waitFor } from "@testing-library/react-native";
import { newProperty } from "../../test/support/edits";
import {
  fillIn,
  goBack,
  launchDemo,
  navigation,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";

async function paste(text) {
  await press("Paste from a listing");
  await fillIn({ "The listing's text and link": text });
  await press("Fill in the form");
}

const save = async () => {
  await press("Save");
  await waitFor(() =>
    expect(navigation.getCurrentRoute().name).not.toBe("PropertyEdit"),
  );
};

test("a listing fills the form, spares what was typed, and replaces an earlier listing", async () => {
  await launchDemo();
  await press("Add property");
  await fillIn({ Title: "The red house" });
  await paste("Am Ring 3, 04109 Leipzig\nKaufpreis 500.000 €\nBaujahr 1960");
  await paste(
    "Lindenstraße 12, 04109 Leipzig\nKaufpreis: 720.000 €\nJahresnettokaltmiete: 36.000 €\nWohnfläche 448 m², 8 Wohnungen\nhttps://portal.example/expose/123456",
  );
  await screen.findByText(
    /^Purchase price, Street, City, Country, Current rent/,
  );
  expect(await stored("Property")).toEqual([]);

  await save();
  expect(await stored("Property")).toMatchObject([
    {
      title: "The red house",
      street: "Lindenstraße",
      purchasePrice: 720_000,
      listingUrl: "https://portal.example/expose/123456",
    },
  ]);
  expect((await stored("Property"))[0].yearBuilt ?? null).toBe(null);
  expect(await stored("Unit")).toMatchObject([
    { currentRent: 3000, area: 448, standsFor: 8 },
  ]);
});

test("totals are typed by year from the empty Units tab, and changed later in the same unit", async () => {
  await launchDemo();
  await seed(newProperty());
  await press(/^Lindenstraße 12,/);
  await openTab("Units");
  await press("I only have totals");
  await fillIn({
    "Current rent": "15000",
    "Number of units": "0",
    "Link to the listing": "see mail",
  });
  await press("Per year", "radio");
  await press("Save");
  await screen.findByText("Enter a number from 1 to 5000");
  await screen.findByText(/^Enter a web address/);

  await fillIn({ "Number of units": "2", "Link to the listing": "" });
  await save();
  await screen.findByLabelText("Factor 20.0");
  await openTab("Overview");
  await press("Edit");
  await fillIn({ Area: "100" });
  await save();
  expect(await stored("Unit")).toMatchObject([
    { currentRent: 1250, area: 100, standsFor: 2 },
  ]);
});

test("a new property takes the country last used, and a known address leads to its property", async () => {
  await launchDemo();
  // The older one reaches this device last.
  const older = newProperty({ title: "Older", country: "CH" });
  await seed(
    newProperty({ street: "Lindenstraße", number: "12", country: "AT" }),
    older,
  );
  await press("Add property");
  await screen.findByLabelText("Country: Austria");
  await fillIn({ Street: "lindenstr.", Number: "1" });
  expect(screen.queryByText("You already have this address")).toBeNull();

  await fillIn({ Number: "12" });
  await press("Open it");
  expect(navigation.getCurrentRoute().name).toBe("Overview");
  await goBack();
  expect(screen.getByLabelText("Street")).toHaveDisplayValue("lindenstr.");
});
