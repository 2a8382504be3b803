import { answerId, newId } from "@acquisition-crm/core";
import { screen } from "@testing-library/react-native";
import {
  BROKER,
  newActivity,
  newLink,
  newTask,
} from "../../test/support/crmEdits";
import {
  changing,
  newContact,
  newProperty,
  newViewing,
} from "../../test/support/edits";
import {
  agree,
  fillIn,
  goBack,
  launchDemo,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";

const property = newProperty();
const propertyId = property.id;
const contact = newContact(BROKER);

const texts = async () =>
  (await stored("Activity")).map(({ text }) => text).sort();

beforeEach(async () => {
  await launchDemo();
  await seed(property, contact, newLink(property, contact));
  await press(/^Lindenstraße 12/);
});

test("a note is edited, deleted and brought back", async () => {
  await seed(newActivity({ propertyId, text: "Roof from 1989" }));
  await openTab("Activities");
  await press(/Roof from 1989/);
  await fillIn({ Note: "Roof from 1998" });
  await press("Save");
  await press(/Roof from 1998/);
  await press(/^Delete /);
  await agree("Delete");
  await screen.findByText("No activities yet");
  await press("Undo");
  expect(await screen.findByText("Roof from 1998")).toBeOnTheScreen();
});

test("a call from the Overview takes what was said and can be deleted, and a contact takes a note", async () => {
  await press("Call Jürgen Müller");
  await press(/^Jürgen Müller/);
  await press(/Add what was said/);
  await fillIn({ "What was said": "Would take 280" });
  await press("Save");
  await press("Add note");
  await fillIn({ Note: "Away in May" });
  await press("Save");
  await screen.findByText("Away in May");
  expect(await texts()).toEqual([
    "Away in May",
    "Called Jürgen Müller\nWould take 280",
  ]);

  await press(/Would take 280/);
  await press(/^Delete /);
  await agree("Delete");
  expect(await texts()).toEqual(["Away in May"]);
});

test("a reopened task leaves the history, also one of 0.2.1, and checked again it is there once", async () => {
  await seed(
    newTask({ propertyId, title: "Keys", status: "done" }),
    newActivity({ propertyId, type: "task", text: "Completed: Keys" }),
  );
  await goBack();
  await openTab("Tasks");
  for (const round of [1, 2]) {
    await press("Done", "radio");
    await press("Keys", "checkbox");
    expect([round, await texts()]).toEqual([round, []]);
    await press("Open", "radio");
    await press("Keys", "checkbox");
    expect([round, await texts()]).toEqual([round, ["Completed: Keys"]]);
  }
  await press("Undo");
  expect(await texts()).toEqual([]);
});

test("an entry opens its viewing, counts what is there now, and nothing of a deleted one", async () => {
  const viewing = newViewing({ propertyId });
  const viewingId = viewing.id;
  const photos = [1, 2].map(() => ({
    entity: "Media",
    id: newId(),
    fields: { viewingId, kind: "photo" },
  }));
  const answer = {
    entity: "Answer",
    id: answerId(viewingId, "roof"),
    fields: { viewingId, questionKey: "roof", rating: 4 },
  };
  await seed(viewing, answer, ...photos);
  await press(/^Viewing begun/);
  await press("Summary");
  await press("Finish");
  await openTab("Activities");
  await screen.findByText(/^Viewing finished: 1 of 8 rated.*2 photos$/);

  await seed(changing(photos[0], { deleted: true }));
  await press(/Viewing finished.*1 photo/);
  await screen.findByRole("button", { name: "Delete viewing" });
  await goBack();
  await seed(changing(viewing, { deleted: true }));
  expect(screen.getByText("Viewing finished")).toBeOnTheScreen();
  expect(screen.getByText(/The viewing was deleted/)).toBeOnTheScreen();
});

test("a deleted property's own notes go with it, and a call stays with its contact", async () => {
  await seed(newActivity({ propertyId, text: "Own note" }));
  await press("Call Jürgen Müller");
  await press("Delete property");
  await agree("Delete");
  expect(await texts()).toEqual(["Called Jürgen Müller"]);
  await openTab("Contacts");
  await press(/^Jürgen Müller/);
  expect(
    await screen.findByText(/Lindenstraße 12 \(deleted\)$/),
  ).toBeOnTheScreen();
});

test("Rejected takes one tap, and a reason then or later", async () => {
  await press("Move to…");
  await press("Rejected", "radio");
  await press("Add a reason");
  await fillIn({ Reason: "Too dear" });
  await press("Save");
  expect(await screen.findByText("Too dear")).toBeOnTheScreen();

  await press("Move to…");
  await press("New", "radio");
  await press("Move to…");
  await press("With a reason");
  await fillIn({ Reason: "Damp" });
  await press("Move to Rejected");
  expect(await screen.findByText("Damp")).toBeOnTheScreen();
  expect(await texts()).toEqual([
    "Moved from New to Rejected\nDamp",
    "Moved from New to Rejected\nToo dear",
    "Moved from Rejected to New",
  ]);
});
