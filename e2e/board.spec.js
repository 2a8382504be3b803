import { newProperty } from "../test/support/edits.js";
import { seedAccount } from "./support/seed.js";
import { button, card, column, press, shown, signIn } from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { centreOf, dragFinger } from "./support/touch.js";

const cardsIn = (page, stage) => column(page, stage).getByRole("group");

test.beforeEach(async ({ page, server }) => {
  const properties = [
    newProperty({
      title: "First",
      boardOrder: 0,
      city: "München",
      lat: 48.1,
      lng: 11.6,
    }),
    newProperty({ title: "Second", boardOrder: 1024 }),
    newProperty({
      title: "Third",
      boardOrder: 2048,
      street: "Mühlenstraße",
      lat: 52.5,
      lng: 13.4,
    }),
  ];
  await signIn(page, await seedAccount(server, properties));
  await expect(cardsIn(page, "New")).toHaveCount(3);
});

test("a long press and a drag reorder a column for good", async ({ page }) => {
  const [from, to] = [
    await centreOf(card(page, "First")),
    await centreOf(card(page, "Third")),
  ];
  const pushed = page.waitForResponse("**/sync/push");
  await dragFinger(page, from, { ...to, y: to.y + 20 }, { holdMs: 900 });
  await expect(cardsIn(page, "New")).toHaveText([/Second/, /Third/, /First/]);

  expect((await pushed).request().postDataJSON().ops).toHaveLength(1);
  await page.reload();
  await expect(cardsIn(page, "New")).toHaveText([/Second/, /Third/, /First/]);
});

test("a sideways swipe that starts on a card brings the next column", async ({
  page,
}) => {
  const { y } = await centreOf(card(page, "Second"));
  await dragFinger(page, { x: 270, y }, { x: 30, y });
  await expect(column(page, "Viewing planned")).toBeInViewport({ ratio: 0.99 });
});

test("Move down reorders without a drag", async ({ page }) => {
  await button(card(page, "First"), "Move to…").click();
  await expect(button(page, "Move up")).toBeDisabled();
  await press(page, "Move down");
  await expect(cardsIn(page, "New")).toHaveText([/Second/, /First/, /Third/]);
});

test("a search leads to a match in a column out of view", async ({ page }) => {
  await button(card(page, "Second"), "Move to…").click();
  await page.getByRole("radio", { name: "Rejected" }).click();
  await expect(column(page, "Rejected")).toBeInViewport({ ratio: 0.99 });

  await page.getByRole("searchbox").fill("third");
  await expect(card(page, "Third")).toBeInViewport({ ratio: 0.99 });
});

test("a wide window shows whole columns, up to the last", async ({ page }) => {
  await page.setViewportSize({ width: 1024, height: 760 });
  await press(page, "Rejected, 0");
  for (const stage of ["Offer", "Acquired", "Rejected"])
    await expect(column(page, stage)).toBeInViewport({ ratio: 0.99 });
});

test("search finds title and address, whatever the case and accents", async ({
  page,
}) => {
  const search = page.getByRole("searchbox", { name: "Search everything" });
  for (const [query, title] of [
    ["MUNCHEN", /First/],
    ["muhlenstrasse", /Third/],
    ["sec", /Second/],
  ]) {
    await search.fill(query);
    await expect(cardsIn(page, "New")).toHaveText([title]);
  }
  await search.fill("nowhere");
  await expect(shown(page, "Nothing matches your search")).toBeVisible();
});
