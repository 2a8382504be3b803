import { picture } from "../server/test/support/samples.js";
import { newTask } from "../test/support/crmEdits.js";
import { seriousViolations } from "./support/axe.js";
import { downloadBy } from "./support/files.js";
import { seedAccount } from "./support/seed.js";
import { DEALS, LONG_ADDRESS, LONG_TITLE } from "./support/standingDeals.js";
import {
  addProperty,
  button,
  card,
  column,
  fillIn,
  goBack,
  openTab,
  press,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";

const { bare, usual, crowded } = DEALS;

const overviewOf = ({ propertyId }) => `/properties/${propertyId}/overview`;
const heading = (page, name) =>
  page.getByRole("heading", { name, exact: true });
const isCutOff = (element) =>
  element.scrollHeight > element.clientHeight + 1 ||
  element.scrollWidth > element.clientWidth + 1;

async function enter(page, server, ...edits) {
  const login = await seedAccount(server, edits.flat());
  await signIn(page, login);
  return login;
}

test.use({
  viewport: { width: 320, height: 568 },
});

test("the Overview and the card say where a deal stands, and a bare one has no empty part", async ({
  page,
  server,
}) => {
  const login = await enter(page, server, bare.edits, usual.edits);
  const { token } = await (
    await page.request.post("/auth/login", { data: login })
  ).json();
  await page.request.post("/media", {
    headers: { authorization: `Bearer ${token}` },
    multipart: {
      ...usual.photo,
      kind: "photo",
      file: {
        name: "a.jpg",
        mimeType: "image/jpeg",
        buffer: await picture("jpeg", 640),
      },
    },
  });
  await page.reload();
  await press(page, "Offer, 1");
  await expect(card(page, "Lindenstraße 12")).toContainText(
    "14:30 · Second viewing",
  );
  await expect(
    card(page, "Lindenstraße 12").getByTestId("cover"),
  ).toBeVisible();

  await press(page, /^Lindenstraße 12/);
  await expect(button(page, "Cover photo").locator("img")).toBeInViewport();
  await expect(shown(page, /below the price$/)).toBeInViewport();
  for (const text of [
    "Second viewing",
    "Rated poor: Roof",
    "Roof 2",
    /^Asking price/,
  ])
    await expect(shown(page, text)).toBeVisible();
  await expect(button(page, /^Call Agent/)).toBeVisible();
  await press(page, "Cover photo");
  await expect(shown(page, "Facade photo 1 of 1")).toBeVisible();

  await page.goto(overviewOf(bare));
  await expect(button(page, "Add defect")).toBeVisible();
  for (const name of [
    "Next step",
    "Offers",
    "People",
    "Condition",
    "Documents",
    "Key figures",
    "Building",
  ])
    await expect(heading(page, name)).toBeHidden();
});

test("offline, the search opens a comment's step, and its results and the table are accessible", async ({
  page,
  server,
  context,
}) => {
  await enter(page, server, usual.edits);
  await expect(card(page, "Lindenstraße 12")).toBeVisible();
  await context.setOffline(true);
  await press(page, "Compare in a table");
  await press(page, "Sort by Limit");
  expect(await seriousViolations(page)).toEqual([]);

  await page.getByRole("searchbox").fill("nordwand schaden");
  await expect(shown(page, "Wasserschaden")).toHaveCount(3);
  expect(await seriousViolations(page)).toEqual([]);
  await press(page, /Cellar · Lindenstraße 12/);
  await expect(shown(page, "Step 6 of 8")).toBeVisible();
});

test("a planned viewing refuses a half-typed time, and gives a calendar file", async ({
  page,
  server,
}) => {
  await enter(page, server, bare.edits);
  await press(page, /^Hafenweg 3/);
  await press(page, "Plan viewing");
  await page.getByLabel("Due date").fill("2031-07-01");
  await page.getByLabel("Time").pressSequentially("10");
  await press(page, "Save");
  await expect(page.getByRole("alert")).toHaveText("Enter hours and minutes");

  await page.getByLabel("Time").fill("14:30");
  const { name, bytes } = await downloadBy(page, "Add to calendar");
  expect(name).toBe("Viewing · Hafenweg 3.ics");
  expect(String(bytes)).toContain("DTSTART:20310701T123000Z");
  await expect(shown(page, "1 Jul 2031, 14:30")).toBeVisible();
});

test("a task that two devices check offline is in the history once", async ({
  page,
  secondDevice,
  server,
}) => {
  const { propertyId } = bare;
  const login = await enter(
    page,
    server,
    bare.edits,
    newTask({ propertyId, title: "Keys" }),
  );
  await signIn(secondDevice, login);
  const devices = [page, secondDevice];
  for (const device of devices) await press(device, /^Hafenweg 3/);
  for (const device of devices) await device.context().setOffline(true);
  for (const device of devices)
    await device.getByRole("checkbox", { name: "Keys" }).click();

  for (const device of devices) {
    const pulled = device
      .waitForResponse("**/sync/push")
      .then(() => device.waitForResponse("**/sync/pull*"));
    await device.context().setOffline(false);
    await pulled;
  }
  await secondDevice.goto(`/properties/${propertyId}/activities`);
  await expect(secondDevice.getByRole("article")).toHaveText([
    /Completed: Keys/,
  ]);
});

test("a long task title and a long e-mail address can be read in full", async ({
  page,
  server,
}) => {
  await enter(page, server, crowded.edits);
  await openTab(page, "Tasks");
  expect(await shown(page, LONG_TITLE).first().evaluate(isCutOff)).toBe(false);
  await page.goto(`/contacts/${crowded.contactId}`);
  expect(await shown(page, LONG_ADDRESS).evaluate(isCutOff)).toBe(false);
  await press(page, "E-mail");
  await expect(heading(page, "New e-mail")).toBeVisible();
  expect(await shown(page, LONG_ADDRESS).evaluate(isCutOff)).toBe(false);
});

test("a notice and “+” cover no control and no row", async ({
  page,
  server,
}) => {
  const bottomOf = async (locator) =>
    locator.boundingBox().then(({ y, height }) => y + height);
  const topOf = async (locator) => (await locator.boundingBox()).y;
  await enter(page, server, usual.edits);
  await openTab(page, "Tasks");
  await page.getByRole("checkbox").click();
  const undo = button(page, "Undo");
  expect(await topOf(undo)).toBeGreaterThan(
    await bottomOf(button(page, "Add task")),
  );
  expect(await bottomOf(undo)).toBeLessThanOrEqual(
    await topOf(page.getByRole("tab", { name: "Board" })),
  );

  await page.goto(`/properties/${usual.propertyId}/units`);
  const list = await shown(page, "Flat 1").evaluate((row) => {
    while (getComputedStyle(row).overflowY !== "auto") row = row.parentElement;
    return row.getBoundingClientRect().bottom;
  });
  expect(await topOf(button(page, "Add unit"))).toBeGreaterThanOrEqual(list);
});

test("a new property is in view when the board was on another column", async ({
  page,
  server,
}) => {
  await enter(page, server, usual.edits);
  await expect(column(page, "Offer")).toBeInViewport({ ratio: 0.99 });
  await addProperty(page, { Title: "Hafenweg 3" });
  await goBack(page);
  await expect(card(page, "Hafenweg 3")).toBeInViewport({ ratio: 0.99 });
});

test("back from a deal, the board shows its card and not an empty column", async ({
  page,
  server,
}) => {
  await enter(page, server, bare.edits);
  await press(page, /^Hafenweg 3/);
  await press(page, "Plan viewing");
  await press(page, "Save");
  await expect(heading(page, "Next step")).toBeVisible();
  await goBack(page);
  await expect(card(page, "Hafenweg 3")).toBeInViewport({ ratio: 0.99 });

  await page.goto(overviewOf(bare));
  await goBack(page);
  await expect(card(page, "Hafenweg 3")).toBeInViewport({ ratio: 0.99 });
});

test.describe(() => {
  // Playwright's own setting would hold the zone.
  test.use({ timezoneId: "" });

  test("after a change of time zone, times follow and due dates stay", async ({
    page,
    server,
  }) => {
    const devTools = await page.context().newCDPSession(page);
    const travelTo = (timezoneId) =>
      devTools.send("Emulation.setTimezoneOverride", { timezoneId });
    await travelTo("Pacific/Auckland");
    await page.clock.install();
    const task = newTask({
      propertyId: usual.propertyId,
      title: "Notary",
      dueDate: "2031-07-01",
      dueTime: "09:00",
    });
    await enter(page, server, usual.edits, task);
    await press(page, /^Lindenstraße 12/);
    await press(page, "Show 1 more");
    await expect(shown(page, /^1 Jul 2031, 0?9:00$/)).toBeVisible();
    await openTab(page, "Activities");
    await expect(shown(page, "Note · 6 Jan 2027, 22:00")).toBeVisible();

    await travelTo("Pacific/Honolulu");
    await page.clock.fastForward("01:00");
    await expect(shown(page, "Note · 5 Jan 2027, 23:00")).toBeVisible();
    await openTab(page, "Overview");
    await press(page, /^Notary/);
    await expect(page.getByLabel("Due date")).toHaveValue("2031-07-01");
    await fillIn(page, { Title: "Notary, signing" });
    await press(page, "Save");
    await expect(shown(page, /^1 Jul 2031, 0?9:00$/)).toBeVisible();
  });
});
