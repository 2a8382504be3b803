import { act, screen } from "@testing-library/react-native";
import {
  changing,
  newContact,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  agree,
  boardIsOpen,
  fillIn,
  goBack,
  launchDemo,
  launchSignedIn,
  navigation,
  openTab,
  press,
  relaunch,
  seed,
  stored,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { saveElsewhere } from "./support/otherDevice";
import { openViewings, startViewing, takePhotos } from "./support/viewingSteps";

const OVERTAKEN = "Deleted on one device while another worked on it";

async function deleteBuilding() {
  const property = newProperty();
  const about = { propertyId: property.id };
  await seed(property, newUnit(about), newUnit(about), newViewing(about));
  await press(/^Lindenstraße 12/);
  await press("Delete property");
  await screen.findByText(
    /Deleted with it: 2 units, 1 viewing\.\s+You can restore it for 30 days/,
  );
  await agree("Delete");
  await screen.findByText("Property deleted");
  expect(await stored("Unit")).toEqual([]);
}

async function openBin() {
  await openTab("More");
  await press("Recently deleted");
}

test("the dialog says what goes, and “Undo” brings it all back", async () => {
  await launchDemo();
  await deleteBuilding();
  await press("Undo");
  await screen.findByRole("button", { name: /^Lindenstraße 12/ });
  expect(await stored("Unit")).toHaveLength(2);
});

test("Recently deleted restores a property with what went with it, also after a restart", async () => {
  await launchDemo();
  await deleteBuilding();
  await relaunch();
  await openBin();
  await screen.findByText(/^2 units, 1 viewing · Deleted on/);
  await press("Restore: Property: Lindenstraße 12");
  await screen.findByText("Nothing was deleted recently");
  expect(await stored("Viewing")).toHaveLength(1);
});

test("“Delete for good” asks, and leaves the server a bare tombstone", async () => {
  await launchSignedIn();
  const contact = newContact({ phone: "+49 30 23125000" });
  await seed(contact);
  await syncNow();
  await seed(changing(contact, { deleted: true }));
  await openBin();
  await press("Delete for good: Contact: Broker");
  await agree("Delete for good");
  await screen.findByText("Nothing was deleted recently");
  await syncNow();
  const { records } = backend.accountOf("buyer@example.com");
  expect(JSON.stringify([...records])).not.toMatch(/23125000|Broker/);
});

test("a viewing finished offline and deleted elsewhere is reported on any screen, and restored whole", async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await syncNow();
  const [{ id }] = await stored("Viewing");
  await saveElsewhere({ entity: "Viewing", id, fields: { deleted: true } });

  backend.failure = "network";
  await fillIn({ Comment: "Tiles are loose" });
  await takePhotos(1);
  await press("Summary");
  await press("Finish");
  while (navigation.canGoBack()) await goBack();
  await act(async () => navigation.navigate("Main", { screen: "Tasks" }));
  backend.failure = null;
  await syncNow();
  await screen.findByText(OVERTAKEN);

  await relaunch();
  await boardIsOpen();
  await screen.findByText(OVERTAKEN);
  await press("Restore");
  await screen.findByText("Restored");
  await syncNow();
  expect(screen.queryByText(OVERTAKEN)).toBeNull();
  expect(await stored("Viewing")).toMatchObject([{ status: "done" }]);
  expect(await stored("Answer")).toMatchObject([
    { comment: "Tiles are loose" },
  ]);
  expect(await stored("Media")).toHaveLength(1);
});

test("“Finish” does not pull back a card that another device has moved to Offer", async () => {
  await launchSignedIn();
  const id = await openViewings({ stage: "viewingPlanned" });
  await startViewing();
  await syncNow();
  await saveElsewhere({ entity: "Property", id, fields: { stage: "offer" } });
  await press("Summary");
  await press("Finish");
  await screen.findByRole("button", { name: "Start viewing" });
  await syncNow();
  expect(await stored("Property")).toMatchObject([{ stage: "offer" }]);
});
