import { newId } from "@acquisition-crm/core";
import { screen } from "@testing-library/react-native";
import { newProperty, newUnit } from "../../test/support/edits";
import { agree, fillIn, launchDemo, press, seed, stored } from "./support/app";
import { pickDate } from "./support/phone/datePicker";

const property = newProperty();
// At the built-in financing, 1,250 a month carries a price of 227,272.
const unit = newUnit({ propertyId: property.id, currentRent: 1250 });

const ladder = () =>
  screen
    .getAllByRole("button", { name: /^Try .* in Calculation$/ })
    .map(({ props }) => props.accessibilityLabel.split(" ")[1]);
const log = async () =>
  (await stored("Activity")).map(({ text }) => text).sort();

async function addOffer(texts, action = "Save") {
  await press("Add offer");
  await fillIn(texts);
  await press(action);
}

beforeEach(async () => {
  await launchDemo();
  await seed(property, unit);
  await press(/^Lindenstraße 12/);
});

test("offers and counter-offers form a short ladder, and the asking price stays", async () => {
  expect(screen.queryByText("Offers")).toBeNull();
  await addOffer({ Amount: "200k", Conditions: "Subject to financing" });
  await addOffer({ Amount: "280,000" });
  await addOffer({ Amount: "220000" }, "Save and use as price");

  expect(ladder()).toEqual(["€300,000", "€280,000", "€220,000"]);
  await press("Show 1 more");
  expect(
    screen.getByRole("button", {
      name: /^My offer.*€27,272 below my limit.*Subject to financing/s,
    }),
  ).toBeOnTheScreen();
  expect(
    screen.getByRole("button", {
      name: /^Seller's offer.*€52,728 above my limit/s,
    }),
  ).toBeOnTheScreen();
  expect(await stored("Property")).toMatchObject([
    { askingPrice: 300_000, purchasePrice: 220_000, stage: "offer" },
  ]);
  expect(await log()).toEqual([
    "Moved from New to Offer",
    "Price changed from €300,000 to €220,000",
  ]);
});

test("an offer is tried in Calculation without changing the price", async () => {
  await addOffer({ Amount: "240000" });
  await press("Try €240,000 in Calculation");
  expect(
    (await screen.findAllByLabelText(/^Factor 16\.0/)).length,
  ).toBeGreaterThan(0);
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 300_000 }]);
});

test("an offer is checked, edited and deleted, and the asking price is corrected", async () => {
  await addOffer({ Amount: "0" });
  expect(screen.getByRole("alert")).toHaveTextContent(
    "Enter an amount above 0",
  );
  await fillIn({ Amount: "205000" });
  await press("Save");

  await press(/^€205,000/);
  await fillIn({ Amount: "250000" });
  await pickDate("Date", new Date(2020, 0, 5));
  await press("Save");
  expect(await stored("Offer")).toMatchObject([
    { amount: 250_000, date: "2020-01-05" },
  ]);
  await press(/^€250,000/);
  await press("Delete offer");
  await agree("Delete");
  expect(await stored("Offer")).toEqual([]);

  await press("Undo");
  await press(/^€300,000/);
  await fillIn({ "Asking price": "310000" });
  await press("Save");
  expect(ladder()).toEqual(["€310,000", "€250,000"]);
});

test("the ladder says until when an offer holds, and which one has expired", async () => {
  const offer = (side, expiresOn) => ({
    entity: "Offer",
    id: newId(),
    fields: {
      propertyId: property.id,
      side,
      amount: 250_000,
      date: "2020-01-05",
      expiresOn,
    },
  });
  await seed(offer("buyer", "2020-01-12"), offer("seller", "2099-01-01"));

  expect(
    screen.getByText(/^My offer.*Expired after 12 Jan 2020$/s),
  ).toBeOnTheScreen();
  expect(
    screen.getByText(/^Seller's offer.*Valid until 1 Jan 2099$/s),
  ).toBeOnTheScreen();
});

test("Property edit logs a change of the price, and only that", async () => {
  for (const texts of [{ City: "Berlin" }, { "Purchase price": "290000" }]) {
    await press("Edit");
    await fillIn(texts);
    await press("Save");
  }
  expect(await log()).toEqual(["Price changed from €300,000 to €290,000"]);
});
