import { newProperty } from "../test/support/edits.js";
import { seedAccount } from "./support/seed.js";
import {
  fillIn,
  openTab,
  press,
  shown,
  signIn,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";

const group = (page, name) => page.getByRole("heading", { name });

for (const [timezoneId, time, untilMidnight] of [
  ["Europe/Berlin", "2027-01-06T00:30:00+01:00", "23:30:00"],
  ["America/Los_Angeles", "2027-01-06T23:30:00-08:00", "30:00"],
]) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test(`at ${time} a task due today is under Today, and overdue at midnight`, async ({
      page,
    }) => {
      await page.clock.install({ time: new Date(time) });
      await tryDemo(page);
      await openTab(page, "Tasks");
      await press(page, "Add task");
      await expect(page.getByLabel("Due date")).toHaveValue("2027-01-06");
      await fillIn(page, { Title: "Call the bank" });
      await press(page, "Save");
      await expect(group(page, "Today")).toBeVisible();

      await page.clock.fastForward(untilMidnight);
      await expect(group(page, "Overdue")).toBeVisible();
      await expect(group(page, "Today")).toBeHidden();
      await expect(shown(page, "Overdue since 6 Jan 2027")).toBeVisible();
    });
  });
}

test("a task is in its property's Activities only while it is done", async ({
  page,
  server,
}) => {
  await signIn(page, await seedAccount(server, [newProperty()]));
  await openTab(page, "Tasks");
  await press(page, "Add task");
  await fillIn(page, { Title: "Send the offer" });
  await page.getByLabel("Due date").fill("");
  await press(page, "Save");
  await expect(page.getByRole("alert")).toHaveText("Required");
  await page.getByLabel("Due date").fill("2099-12-31");
  await press(page, "Property: None");
  await press(page, "Lindenstraße 12");
  await press(page, "Save");
  await expect(group(page, "Later")).toBeVisible();

  const checkbox = page.getByRole("checkbox", { name: "Send the offer" });
  await checkbox.click();
  await expect(shown(page, "No open tasks")).toBeVisible();
  await page.getByRole("radio", { name: "Done" }).click();
  await checkbox.click();
  await expect(shown(page, "No done tasks yet")).toBeVisible();

  await openTab(page, "Board");
  await press(page, /^Lindenstraße 12/);
  await openTab(page, "Activities");
  await expect(shown(page, "No activities yet")).toBeVisible();
  await openTab(page, "Overview");
  await checkbox.filter({ visible: true }).click();
  await openTab(page, "Activities");
  await expect(page.getByRole("article")).toHaveText([
    /Completed: Send the offer/,
  ]);
});
