import { seriousViolations } from "./support/axe.js";
import {
  addProperty,
  agree,
  button,
  card,
  fillIn,
  openTab,
  press,
  register,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { startViewing } from "./support/viewingSteps.js";

async function syncNow(page) {
  await page.goto("/more");
  await expect(shown(page, "Up to date")).toBeVisible();
  await openTab(page, "Board");
}

async function deleteForGood(page) {
  await openTab(page, "More");
  await press(page, "Recently deleted");
  await press(page, /^Delete for good/);
  await agree(page, "Delete for good");
  await expect(shown(page, "Nothing was deleted recently")).toBeVisible();
  await syncNow(page);
}

test("a comment typed offline survives its property's deletion on another device", async ({
  page,
  context,
  secondDevice,
}) => {
  const login = await register(page);
  await addProperty(page);
  await syncNow(page);
  await press(page, /^Lindenstraße 12/);
  await startViewing(page);
  await context.setOffline(true);
  await fillIn(page, { Comment: "Tiles are loose" });

  await signIn(secondDevice, login);
  await press(secondDevice, /^Lindenstraße 12/);
  await press(secondDevice, "Delete property");
  await agree(secondDevice, "Delete");
  await expect(button(secondDevice, "Undo")).toBeVisible();
  await syncNow(secondDevice);

  await context.setOffline(false);
  await expect(
    shown(page, "Deleted on one device while another worked on it"),
  ).toBeVisible();
  expect(await seriousViolations(page)).toEqual([]);
  await press(page, "Restore");
  await expect(page.getByRole("textbox", { name: "Comment" })).toHaveValue(
    "Tiles are loose",
  );

  await syncNow(page);
  await syncNow(secondDevice);
  await expect(card(secondDevice, "Lindenstraße 12")).toBeVisible();
});

test("“Delete for good” empties Recently deleted on every device", async ({
  page,
  secondDevice,
}) => {
  const login = await register(page);
  await addProperty(page);
  await press(page, "Delete property");
  await agree(page, "Delete");
  await expect(shown(page, "Property deleted")).toBeVisible();
  await syncNow(page);

  await signIn(secondDevice, login);
  await deleteForGood(secondDevice);

  await page.goto("/more/recently-deleted");
  await expect(shown(page, "Nothing was deleted recently")).toBeVisible();
});

test("text in an open form outlasts “Delete for good” on another device", async ({
  page,
  secondDevice,
}) => {
  const login = await register(page);
  await addProperty(page);
  await syncNow(page);
  await press(page, /^Lindenstraße 12/);
  await press(page, "Edit");
  await fillIn(page, { Title: "Corner house" });

  await signIn(secondDevice, login);
  await press(secondDevice, /^Lindenstraße 12/);
  await press(secondDevice, "Delete property");
  await agree(secondDevice, "Delete");
  await deleteForGood(secondDevice);

  const pulled = page.waitForResponse(/sync\/pull/);
  await page.context().setOffline(true);
  await page.context().setOffline(false);
  expect(await (await pulled).text()).toContain('"erased":true');
  await fillIn(page, { City: "Kassel" });
  await press(page, "Save");
  await press(page, "Restore");
  await expect(shown(page, "Restored")).toBeVisible();

  await syncNow(page);
  await syncNow(secondDevice);
  await expect(card(secondDevice, "Corner house")).toContainText("Kassel");
});
