import { signIn as signInByApi } from "../server/test/support/api.js";
import { storedIn } from "./support/browserStores.js";
import {
  addProperty,
  agree,
  button,
  card,
  goBack,
  openTab,
  press,
  register,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { recordNote, startViewing } from "./support/viewingSteps.js";

test("unsent work shows as pending, outlives a sign-out, and goes out afterwards", async ({
  page,
  server,
}) => {
  const login = await register(page);
  await server.stop();
  await addProperty(page);
  await goBack(page);
  await openTab(page, "More");
  await press(page, /^Sync status/);
  await press(page, "Sync now");
  await expect(shown(page, /^The server could not be reached/)).toBeVisible();
  await expect(page.getByRole("status").first()).toHaveText("1 change pending");

  await goBack(page);
  await press(page, "Sign out");
  await expect(shown(page, "Sign out with work not sent?")).toBeVisible();
  await agree(page, "Sign out");
  await expect(button(page, "Try demo")).toBeVisible();

  await server.start();
  await signIn(page, login);
  await expect(card(page, "Lindenstraße 12")).toBeVisible();
  await openTab(page, "More");
  await expect(shown(page, "Up to date")).toBeVisible();
});

test("a deleted account cannot sign in, and its address starts empty again", async ({
  page,
  server,
}) => {
  const login = await register(page);
  await addProperty(page);
  await goBack(page);
  await openTab(page, "More");
  await expect(shown(page, "Up to date")).toBeVisible();
  await press(page, "Delete account");
  await agree(page, "Delete account");
  await expect(button(page, "Try demo")).toBeVisible();

  const { status } = await signInByApi(server, login.email, login.password);
  expect(status).toBe(401);
  await register(page, login);
  await expect(shown(page, "No properties yet – add your first")).toBeVisible();
});

test("a deletion whose reply is lost still removes the account from the device", async ({
  page,
  context,
}) => {
  await context.grantPermissions(["microphone"]);
  await register(page);
  await addProperty(page);
  await startViewing(page);
  await recordNote(page, 1);
  await page.goto("/");
  await openTab(page, "More");
  expect(await storedIn(page, "media", "files")).toBe(1);

  await page.route("**/account", async (route) => {
    await route.fetch();
    await route.abort();
  });
  await press(page, "Delete account");
  await agree(page, "Delete account");
  await expect(
    shown(page, "The account is deleted, also from this device."),
  ).toBeVisible();
  expect(await storedIn(page, "media", "files")).toBe(0);
  expect(await page.evaluate(() => Object.keys(localStorage))).toEqual([
    "session/1",
  ]);
});

test("More leads to Privacy and to the upload queue", async ({ page }) => {
  await register(page);
  await openTab(page, "More");
  for (const name of ["Privacy", "Uploads"]) {
    await press(page, new RegExp(`^${name}`));
    await expect(
      page.getByRole("heading", { name, exact: true }),
    ).toBeVisible();
    await goBack(page);
  }
});
