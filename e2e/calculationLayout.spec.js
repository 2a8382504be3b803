import { generatedUnits } from "../bench/support/largeAccount.js";
import { newProperty } from "../test/support/edits.js";
import { seriousViolations } from "./support/axe.js";
import {
  openCalculation,
  swipeTo,
  unfold,
  unfoldAll,
} from "./support/calculation.js";
import { mangledTexts } from "./support/mangledTexts.js";
import { seedAccount } from "./support/seed.js";
import { button, field, fillIn, keyFigure, press } from "./support/steps.js";
import { expect, test } from "./support/test.js";

test.use({ locale: "de-DE", viewport: { width: 320, height: 568 } });

async function openLargeDeal(page, server, units = 12) {
  const deal = newProperty({
    purchasePrice: 3_800_000,
    country: "DE",
    yearBuilt: 1970,
    plotArea: 900,
    landValuePerM2: 800,
  });
  await openCalculation(
    page,
    await seedAccount(server, [deal, ...generatedUnits(deal.id, units)]),
  );
}

const heightsOf = (page) =>
  page
    .getByTestId(/ sections$/)
    .evaluateAll((views) =>
      views.map((view) => `${view.clientHeight} of ${view.scrollHeight}`),
    );

test("at 320 px no figure is cut off, and all pages are equally high", async ({
  page,
  server,
}) => {
  await openLargeDeal(page, server);
  await unfoldAll(page);
  await fillIn(page, {
    "Ancillary costs": "10",
    "What-if price": "11.800.000",
    Equity: "1.800.000",
    "Management per month": "345,67",
    "Current rent of Flat 1": "625,555",
  });
  await expect(page.getByRole("alert")).toContainText("625,555");
  await expect(keyFigure(page, "Cashflow −48.443,67\u00a0€")).toBeVisible();
  expect(await page.evaluate(mangledTexts)).toEqual([]);

  for (const scenario of ["target", "achievable"]) {
    await swipeTo(page, scenario);
    expect(await page.evaluate(mangledTexts)).toEqual([]);
  }
  expect(new Set(await heightsOf(page)).size).toBe(1);
});

test("a long list of rents starts short, and grows on all pages", async ({
  page,
  server,
}) => {
  await openLargeDeal(page, server, 40);
  await unfold(page, "Rents per month");
  await expect(field(page, "Current rent of Flat 13")).toHaveCount(0);
  await press(page, "Show all 40");
  await swipeTo(page, "target");
  await expect(field(page, "Target rent of Flat 40")).toBeVisible();
});

test("the charts are drawn, and axe finds nothing serious", async ({
  page,
  server,
}) => {
  await openLargeDeal(page, server);
  await unfold(page, "Refinancing");
  await expect(
    page.getByRole("img", { name: /^Restschuld je Jahr/ }).locator("path"),
  ).toHaveCount(29);
  await expect(page.getByTestId("donut").first().locator("path")).toHaveCount(
    4,
  );
  await press(page, "Lower the price");
  expect(await seriousViolations(page)).toEqual([]);
  await press(page, /^Mein Limit ·/);
  await expect(button(page, "Close")).toBeVisible();
  await expect.poll(() => seriousViolations(page)).toEqual([]);
});
