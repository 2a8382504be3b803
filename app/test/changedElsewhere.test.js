// A screen is open, or the phone is offline, while another device changes the same deal.
import { act, screen } from "@testing-library/react-native";
import { newActivity } from "../../test/support/crmEdits";
import {
  changing,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  agree,
  fillIn,
  launchSignedIn,
  navigation,
  press,
  seed,
  stored,
  syncNow,
} from "./support/app";
import { saveElsewhere } from "./support/otherDevice";
import { setNetwork } from "./support/phone/network";

const property = newProperty();
const propertyId = property.id;

const open = (name, params) =>
  act(async () => navigation.navigate(name, { propertyId, ...params }));
const goOnline = (isOnline) => act(async () => setNetwork(isOnline));
const texts = async () => (await stored("Activity")).map(({ text }) => text);

async function arrives(...edits) {
  await syncNow();
  await saveElsewhere(...edits);
  await syncNow();
}

beforeEach(async () => {
  await launchSignedIn();
  await seed(property);
  await syncNow();
});

test("an offer does not overwrite an asking price that this phone has not seen", async () => {
  await goOnline(false);
  await saveElsewhere(changing(property, { askingPrice: 320_000 }));
  await open("OfferEdit");
  await fillIn({ Amount: "250000" });
  await press("Save and use as price");
  await goOnline(true);
  await syncNow();
  expect(await stored("Property")).toMatchObject([
    { askingPrice: 320_000, purchasePrice: 250_000 },
  ]);
});

test("Save on an untouched asking price or note keeps what arrived meanwhile", async () => {
  const note = newActivity({ propertyId, text: "Roof" });
  await seed(note);
  await open("AskingPriceEdit");
  await screen.findByLabelText("Asking price");
  await arrives(changing(property, { askingPrice: 320_000 }));
  await press("Save");

  await open("ActivityEdit", { activityId: note.id });
  await screen.findByLabelText("Note");
  await arrives(changing(note, { text: "Roof from 1989" }));
  await press("Save");

  expect(await stored("Property")).toMatchObject([{ askingPrice: 320_000 }]);
  expect(await texts()).toEqual(["Roof from 1989"]);
});

test("a reason is kept when the deal was rejected meanwhile", async () => {
  await open("Rejection");
  await fillIn({ Reason: "Damp" });
  await arrives(changing(property, { stage: "rejected" }));
  await press("Move to Rejected");
  expect(await texts()).toEqual(["Damp"]);
});

test("totals are not added to a rent roll that arrived while they were typed", async () => {
  await open("PropertyEdit");
  await fillIn({ Title: "Corner house", "Current rent": "1250" });
  await arrives(newUnit({ propertyId }), newUnit({ propertyId }));
  await press("Save");
  expect(await screen.findByText(/totals were not saved/)).toBeOnTheScreen();
  expect(await stored("Unit")).toHaveLength(2);
  expect(await stored("Property")).toMatchObject([{ title: "Corner house" }]);
});

test("Units warns of totals that count on top of single flats", async () => {
  await open("PropertyEdit");
  await fillIn({ "Current rent": "1250" });
  await press("Save");
  await open("Property", { screen: "Units" });
  await seed(newUnit({ propertyId, type: "garage" }));
  await screen.findByRole("button", { name: "Add unit" });
  expect(screen.queryByText(/count on top/)).toBeNull();
  await arrives(newUnit({ propertyId }));
  expect(await screen.findByText(/count on top/)).toBeOnTheScreen();
});

test("a second rent roll from another device is shown on any screen, until one is chosen", async () => {
  const imported = (label, day) =>
    newUnit({ propertyId, label, importedAt: `2027-01-0${day}T09:00:00.000Z` });
  const warning = "Two rent rolls count together in Lindenstraße 12";
  await seed(imported("WE 1", 5));
  expect(screen.queryByText(warning)).toBeNull();
  await arrives(imported("Ground floor", 6));
  await screen.findByText(warning);
  await press("Keep the later");
  await screen.findByText("Earlier rent roll deleted");
  expect(await stored("Unit")).toMatchObject([{ label: "Ground floor" }]);
  expect(screen.queryByText(warning)).toBeNull();
});

test("Delete for good spares what was restored while it was asking", async () => {
  await seed(newUnit({ propertyId }), changing(property, { deleted: true }));
  await open("RecentlyDeleted");
  await press(/^Delete for good: Property/);
  await arrives(changing(property, { deleted: false }));
  await agree("Delete for good");
  await syncNow();
  expect(await stored("Property")).toMatchObject([
    { title: "Lindenstraße 12" },
  ]);
  expect(await stored("Unit")).toMatchObject([{ currentRent: 625 }]);
});

test("a viewing that is finished a second time is logged once", async () => {
  const viewing = newViewing({ propertyId });
  await seed(viewing);
  for (const time of [1, 2]) {
    await open("Viewing", { viewingId: viewing.id, step: "summary" });
    await press("Finish");
    await screen.findByRole("button", { name: "Start viewing" });
    // As on a device that has not heard of the first time.
    if (time === 1) await seed(changing(viewing, { status: "draft" }));
  }
  expect(await stored("Activity", { type: "viewing" })).toHaveLength(1);
});
