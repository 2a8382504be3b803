import { screen, waitFor, within } from "@testing-library/react-native";
import {
  changing,
  newDefect,
  newProperty,
  newUnit,
} from "../../test/support/edits";
import { currentWorkspace } from "../src/services/session";
import {
  agree,
  fillIn,
  goBack,
  launchDemo,
  openTab,
  press,
  relaunch,
  seed,
  stored,
} from "./support/app";
import { typeKeys } from "./support/calculation";
import { goToStep, startViewing, takePhotos } from "./support/viewingSteps";

const limit = () => screen.getByTestId("limit");

/** Achievable at 1,500 a month, which carries 272,727. Gives the edits. */
async function openBuilding(...more) {
  await launchDemo();
  const property = newProperty({ country: "DE" });
  const propertyId = property.id;
  const units = [
    newUnit({ propertyId, label: "Garage 1", type: "garage", currentRent: 0 }),
    newUnit({ propertyId, label: "Left", targetRent: 900 }),
    newUnit({ propertyId, label: "Right", targetRent: 900 }),
  ];
  await seed(property, ...units, ...more.map((make) => make(propertyId)));
  await press(/^Lindenstraße 12,/);
  return { property, units };
}

async function openViewing() {
  const edits = await openBuilding();
  await openTab("Viewings");
  await startViewing();
  return edits;
}

test("the limit follows each keystroke of a defect's cost, and the next viewing continues the list", async () => {
  await openViewing();
  expect(limit()).toHaveTextContent("My limit · Achievable€272,727");
  await press("Add defect");
  await fillIn({ "What is wrong": "Tiles are loose" });
  await typeKeys("Cost", "1100");
  expect(limit()).toHaveTextContent(/€271,727Defects: −€1,000$/);
  await typeKeys("Cost", "0");
  expect(limit()).toHaveTextContent(/€262,727Defects: −€10,000$/);

  await relaunch();
  await press(/^Lindenstraße 12,.*My limit €262,727/);
  await openTab("Viewings");
  await startViewing();
  await press(/^Tiles are loose/);
  await press("Later", "radio");
  expect(limit()).toHaveTextContent(/€272,727$/);
  expect(await stored("Defect")).toMatchObject([
    { cost: 11_000, when: "later", questionKey: "roof" },
  ]);
});

test("a refused cost is not left behind unseen, and changes nothing that is stored", async () => {
  await openBuilding();
  await press("Add defect");
  await fillIn({ Cost: "95.000" });
  await press("Done");
  expect(screen.getByText(/is ambiguous/)).toBeOnTheScreen();
  await goBack();
  await agree("Discard");
  expect(await stored("Defect")).toEqual([]);

  await press("Add defect");
  await fillIn({ Cost: "900000" });
  expect(limit()).toHaveTextContent(/€0Defects: −€272,727$/);
  await press("Done");
  await press(/^Unnamed defect/);
  await fillIn({ Cost: "a lot" });
  expect(await stored("Defect")).toMatchObject([{ cost: 900_000 }]);
});

test("a photo alone makes a defect, without a viewing", async () => {
  await openBuilding();
  await press("Add defect");
  await takePhotos(1);
  await press("Done");

  const [defect] = await stored("Defect");
  expect(defect).toMatchObject({ when: "now" });
  expect(await stored("Media")).toMatchObject([{ defectId: defect.id }]);
  expect(screen.getByRole("button", { name: /No cost yet/ })).toBeOnTheScreen();
});

test("a camera that is closed without a photo leaves no defect, and typing still makes it", async () => {
  await openBuilding();
  await press("Add defect");
  await takePhotos(0);
  expect(await stored("Defect")).toEqual([]);
  expect(await currentWorkspace().bin.list()).toEqual([]);

  await fillIn({ "What is wrong": "Damp" });
  await takePhotos(0);
  expect(await stored("Defect")).toMatchObject([{ title: "Damp" }]);
});

test("a defect that another device deletes is not brought back by its open editor", async () => {
  await openBuilding((propertyId) => newDefect({ propertyId }));
  await press(/^Roof leaks/);
  const [{ id }] = await stored("Defect");
  await seed({ entity: "Defect", id, fields: { deleted: true } });
  expect(screen.queryByLabelText("Cost")).toBeNull();
});

test("the Vacancies step marks each unit, with its own note, photos and defects", async () => {
  const { units } = await openViewing();
  await goToStep("Vacancies");
  const marks = await screen.findAllByRole("radio", { name: /: Seen$/ });
  expect(marks.map(({ props }) => props.accessibilityLabel)).toEqual([
    "Left: Seen",
    "Right: Seen",
    "Garage 1: Seen",
  ]);
  await press("Right: No access", "radio");
  await press(/^Left/);
  await press("Left: Seen", "radio");
  await fillIn({ Note: "Tenant is moving out" });
  await takePhotos(1);
  await press("Add defect");
  await fillIn({ "What is wrong": "Mould", Cost: "2200" });
  await press("Done");
  await goBack();

  expect(screen.getByText("1 of 3 seen, 1 with no access")).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: /^Left/ })).toHaveTextContent(
    /1 defect · 1 photo · Note$/,
  );
  expect(within(limit()).getByText("€270,727")).toBeOnTheScreen();
  expect(await stored("Defect")).toMatchObject([{ unitId: units[1].id }]);

  await seed(changing(units[1], { deleted: true }));
  await press(/^Left \(deleted\)/);
  await waitFor(() =>
    expect(screen.getByLabelText("Note")).toHaveDisplayValue(
      "Tenant is moving out",
    ),
  );
});
