import { fireEvent, screen, within } from "@testing-library/react-native";
import { newActivity } from "../../test/support/crmEdits";
import { newProperty } from "../../test/support/edits";
import { logged } from "../src/actions/activities";
import {
  agree,
  fillIn,
  goBack,
  launchSignedIn,
  openTab,
  press,
  relaunch,
  seed,
  stored,
} from "./support/app";

const property = newProperty();

async function openActivities() {
  await press(/^Lindenstraße 12/);
  await openTab("Activities");
}

beforeEach(async () => {
  await launchSignedIn();
  await seed(property);
});

test("check 10: a card moved to Offer is there, and its Activities show the move", async () => {
  await press("Move to…");
  await press("Offer", "radio");
  await screen.findByRole("button", { name: "Offer, 1" });
  // A phone reports the scroll that follows the move, and only then is the column drawn.
  fireEvent.scroll(screen.getByLabelText("Offer column"), {
    nativeEvent: {
      contentOffset: { x: 990 },
      layoutMeasurement: { width: 750 },
    },
  });
  expect(
    await within(screen.getByLabelText("Offer column")).findByText(
      "Lindenstraße 12",
    ),
  ).toBeOnTheScreen();

  await openActivities();
  expect(await screen.findByText("Moved from New to Offer")).toBeOnTheScreen();
});

test("after a restart the tab lists its own property's activities, newest first", async () => {
  const other = newProperty({ title: "Elsewhere" });
  const onDay = (day, type, { id: propertyId } = property) =>
    newActivity({
      type,
      propertyId,
      text: `Entry ${day}`,
      at: `2027-01-0${day}T09:00:00.000Z`,
    });
  await seed(
    other,
    onDay(2, "viewing"),
    onDay(4, "note", other),
    onDay(3, "call"),
    onDay(1, "note"),
  );
  await relaunch();
  await openActivities();

  const entries = await screen.findAllByText(/^Entry/);
  expect(entries.map(({ props }) => props.children)).toEqual([
    "Entry 3",
    "Entry 2",
    "Entry 1",
  ]);
});

test("a note needs text, is not left behind without a question, and joins the list", async () => {
  await openActivities();
  await screen.findByText("No activities yet");
  await press("Add note");
  await fillIn({ Note: " \n" });
  await press("Save");
  expect(screen.getByRole("alert")).toHaveTextContent("Required");

  await fillIn({ Note: "Roof from 1998.\nSeller is in a hurry." });
  await goBack();
  await agree("Keep editing");
  await press("Save");
  expect(await screen.findByText(/Seller is in a hurry/)).toBeOnTheScreen();
  expect(await stored("Activity")).toMatchObject([
    { type: "note", propertyId: property.id },
  ]);
});

test("entries made in one millisecond keep their order, and a corrected clock counts at once", () => {
  const clock = jest.spyOn(Date, "now");
  const times = ["2031-01-01", "2031-01-01", "2027-01-06"].map((day) => {
    clock.mockReturnValue(Date.parse(day));
    return logged("summaryShared", {}, "any id").fields.at;
  });
  clock.mockRestore();
  expect(times).toEqual([
    "2031-01-01T00:00:00.000Z",
    "2031-01-01T00:00:00.001Z",
    "2027-01-06T00:00:00.000Z",
  ]);
});
