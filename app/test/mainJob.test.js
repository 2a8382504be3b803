import { STAGES } from "@acquisition-crm/core";
import { act, screen, within } from "@testing-library/react-native";
import { newProperty, newUnit } from "../../test/support/edits";
import { currentWorkspace } from "../src/services/session";
import {
  LOGIN,
  addProperty,
  agree,
  boardIsOpen,
  fillIn,
  goBack,
  launchDemo,
  launchSignedIn,
  openTab,
  press,
  relaunch,
  seed,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { setNetwork } from "./support/phone/network";
import { databaseFiles } from "./support/phone/sqlite";

test("check 1: a new account has six empty columns and the hint", async () => {
  await launchSignedIn();
  for (const name of Object.values(STAGES)) {
    expect(
      within(screen.getByLabelText(`${name} column`)).queryByRole("button"),
    ).toBeNull();
  }
  expect(
    screen.getByText("No properties yet – add your first"),
  ).toBeOnTheScreen();
});

test("check 3: figures follow the rent as it is typed", async () => {
  await launchSignedIn();
  await addProperty({ "Purchase price": "300,000" });
  await openTab("Units");
  await press("Add unit");
  await fillIn({ "Current rent": "625" });
  await press("Save and add next");
  await screen.findByDisplayValue("Unit 2");
  await fillIn({ "Current rent": "625" });

  expect(screen.getByLabelText("Factor 20.0")).toBeOnTheScreen();
  expect(screen.getByLabelText("Gross yield 4.55%")).toBeOnTheScreen();
  expect(await stored("Unit")).toHaveLength(1);
});

test("a saved 1.800.000 that is opened and saved again writes nothing", async () => {
  await launchSignedIn();
  await addProperty({ "Purchase price": "1.800.000" });
  await syncNow();
  await press("Edit");
  await press("Save");

  expect(await screen.findByText("€1,800,000")).toBeOnTheScreen();
  expect(await currentWorkspace().outbox.counts()).toEqual({
    pending: 0,
    failed: 0,
  });
});

test("a form saves only what was touched, so another device's edit survives", async () => {
  await launchSignedIn();
  await addProperty();
  await press("Edit");
  const [{ id }] = await stored("Property");
  await seed({ entity: "Property", id, fields: { purchasePrice: 280_000 } });
  await fillIn({ Title: "Renamed" });
  await press("Save");

  expect(await stored("Property")).toMatchObject([
    { title: "Renamed", purchasePrice: 280_000 },
  ]);
});

test("a failed write tells the person, and the form keeps what was typed", async () => {
  await launchDemo();
  await press("Add property");
  await fillIn({ Title: "Cellar", "Purchase price": "1" });
  jest
    .spyOn(databaseFiles.get("demo.db"), "runAsync")
    .mockRejectedValueOnce(new Error("The disk is full."));
  await press("Save");
  expect(
    await screen.findByText(
      "Not saved. This device is full. Free some storage.",
    ),
  ).toBeOnTheScreen();

  await press("Save");
  expect(await stored("Property")).toMatchObject([{ title: "Cellar" }]);
});

test("deleting a unit, and then its property, asks first", async () => {
  await launchDemo();
  const property = newProperty();
  await seed(
    property,
    newUnit({ propertyId: property.id }),
    newUnit({ propertyId: property.id, label: "Shop" }),
  );
  await press(/^Lindenstraße 12/);
  await openTab("Units");
  await press(/Shop/);
  await press("Delete unit");
  await agree("Delete");
  expect(await stored("Unit")).toMatchObject([{ label: "Flat 1" }]);

  await openTab("Overview");
  await press("Delete property");
  await agree("Delete");
  await boardIsOpen();
  expect(await stored("Unit")).toEqual([]);
});

test("the app starts offline with an expired token, and the Board opens", async () => {
  await launchSignedIn();
  await seed(newProperty());
  backend.expireTokens();
  await act(async () => setNetwork(false));
  await relaunch();
  expect(await screen.findByText("Lindenstraße 12")).toBeOnTheScreen();
});

test("an expired sign-in leads to Welcome, and unsent work goes out after signing in again", async () => {
  await launchSignedIn();
  await addProperty();
  await goBack();
  backend.failure = 401;
  await syncNow();
  await screen.findByRole("button", { name: "Try demo" });

  backend.failure = null;
  await submitLogin("Sign in");
  await boardIsOpen();
  await syncNow();
  expect(backend.accountOf(LOGIN.email).records.size).toBe(1);
});
