import { newProperty } from "../test/support/edits.js";
import { seedAccount } from "./support/seed.js";
import { card, column, signIn } from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { centreOf, dragFinger } from "./support/touch.js";

const HOLD_MS = 900;

const cards = (page) => column(page, "New").getByRole("group");
const topThree = async (page) =>
  (
    await cards(page).evaluateAll((all) =>
      all.map((each) => [each.getBoundingClientRect().top, each.ariaLabel]),
    )
  )
    .sort(([a], [b]) => a - b)
    .slice(0, 3)
    .map(([, title]) => title);

test.beforeEach(async ({ page, server }) => {
  const properties = Array.from({ length: 30 }, (_, index) =>
    newProperty({ title: `House ${index + 1}`, boardOrder: index * 1024 }),
  );
  await signIn(page, await seedAccount(server, properties));
  await expect(card(page, "House 3")).toBeVisible();
});

async function dropOn(page, title, other) {
  const from = await centreOf(card(page, title));
  const to = await centreOf(card(page, other));
  const pushed = page.waitForResponse("**/sync/push");
  await dragFinger(page, from, to, { holdMs: HOLD_MS });
  await pushed;
}

test("a card dropped exactly on another's slot is saved, and can be dragged again", async ({
  page,
}) => {
  await dropOn(page, "House 1", "House 2");
  await expect
    .poll(() => topThree(page))
    .toEqual(["House 2", "House 1", "House 3"]);
  await dropOn(page, "House 1", "House 3");
  const order = ["House 2", "House 3", "House 1"];
  await expect.poll(() => topThree(page)).toEqual(order);

  await page.reload();
  await expect.poll(() => topThree(page)).toEqual(order);
});

test("a long column scrolls down under a dragged card", async ({ page }) => {
  // Not one of the first cards, which a list always keeps.
  await card(page, "House 8").scrollIntoViewIfNeeded();
  const from = await centreOf(card(page, "House 8"));
  const { y, height } = await column(page, "New").boundingBox();
  const pushed = page.waitForResponse("**/sync/push", { timeout: 60_000 });
  await dragFinger(
    page,
    from,
    { x: from.x, y: y + height - 30 },
    {
      holdMs: HOLD_MS,
      async midway() {
        await expect(card(page, "House 28")).toBeInViewport();
        await expect(card(page, "House 8")).toBeInViewport();
      },
    },
  );

  const [{ payload }] = (await pushed).request().postDataJSON().ops;
  expect(payload.title).toBe("House 8");
  expect(payload.boardOrder).toBeGreaterThan(24 * 1024);
});

test("a long column scrolls to its last card", async ({ page }) => {
  await card(page, "House 3").hover();
  await expect(async () => {
    await page.mouse.wheel(0, 500);
    await expect(card(page, "House 30")).toBeInViewport({ timeout: 500 });
  }).toPass({ timeout: 30_000 });
});
