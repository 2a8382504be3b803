import { BROKER, newTask } from "../test/support/crmEdits.js";
import { newContact, newProperty } from "../test/support/edits.js";
import { catchLinks } from "./support/otherApps.js";
import { seedAccount } from "./support/seed.js";
import {
  button,
  field,
  fillIn,
  openTab,
  press,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { doubleTap } from "./support/touch.js";
import {
  goToStep,
  ratingButton,
  startViewing,
} from "./support/viewingSteps.js";

test("a double tap on a card, on “Save and add next” or on “Save” acts once", async ({
  page,
  server,
}) => {
  await signIn(page, await seedAccount(server, [newProperty()]));
  await doubleTap(button(page, /^Lindenstraße 12,/));
  await openTab(page, "Units");
  await press(page, "Add unit");
  await fillIn(page, { "Current rent": "625" });
  await doubleTap(button(page, "Save and add next"));
  await expect(field(page, "Label")).toHaveValue("Unit 2");

  await fillIn(page, { "Current rent": "625" });
  await doubleTap(button(page, "Save"));
  await expect(shown(page, "2 units")).toBeVisible();
  await expect(page).toHaveURL(/\/units$/);
});

test("a double tap keeps its rating, and does not reach “Finish”", async ({
  page,
  server,
}) => {
  await signIn(page, await seedAccount(server, [newProperty()]));
  await press(page, /^Lindenstraße 12,/);
  await startViewing(page);
  await goToStep(page, "Notes");
  await doubleTap(ratingButton(page, 4));
  await doubleTap(button(page, "Next"));
  await expect(shown(page, /^1 of 8 rated/)).toBeVisible();
  await expect(button(page, "Finish")).toBeVisible();
});

test("a double tap completes one task, and makes one call", async ({
  page,
  server,
}) => {
  const links = await catchLinks(page);
  const tasks = ["Bank", "Notary", "Surveyor"].map((title) =>
    newTask({ title }),
  );
  await signIn(page, await seedAccount(server, [newContact(BROKER), ...tasks]));
  await openTab(page, "Tasks");
  await doubleTap(page.getByRole("checkbox").first());
  await expect(page.getByRole("checkbox")).toHaveCount(2);

  await openTab(page, "Contacts");
  await press(page, /^Jürgen Müller/);
  await doubleTap(button(page, "Call"));
  expect(await links()).toHaveLength(1);
});
