import { newProperty, newUnit } from "../test/support/edits.js";
import { seriousViolations } from "./support/axe.js";
import { scenarioPage, swipeTo, unfold } from "./support/calculation.js";
import { seedAccount } from "./support/seed.js";
import {
  button,
  card,
  field,
  openTab,
  press,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import {
  WITH_CAMERA_AND_MICROPHONE,
  finishViewing,
  startViewing,
  takePhotos,
} from "./support/viewingSteps.js";

test.use(WITH_CAMERA_AND_MICROPHONE);

// With 95,000 of works. The rents are 7,560, 9,660 and 9,072 a month.
const LIMITS = {
  current: "€1,288,181",
  target: "€1,670,000",
  achievable: "€1,563,090",
};

async function expectThreeLimits(page) {
  await openTab(page, "Calculation");
  for (const [scenario, limit] of Object.entries(LIMITS)) {
    if (scenario !== "current") await swipeTo(page, scenario);
    const answer = button(scenarioPage(page, scenario), /^My limit/);
    await expect(answer).toContainText(limit);
    await expect(answer).toBeInViewport();
  }
}

test("offline, a photo of the roof and its cost lower the limit, and a second device finds the same", async ({
  page,
  server,
  secondDevice,
}) => {
  const property = newProperty({ country: "DE", purchasePrice: 1_800_000 });
  const flats = Array.from({ length: 12 }, (_, index) =>
    newUnit({
      propertyId: property.id,
      label: `Flat ${index + 1}`,
      currentRent: 630,
      targetRent: 805,
    }),
  );
  const login = await seedAccount(server, [property, ...flats]);
  await signIn(page, login);
  await press(page, /^Lindenstraße 12,.*My limit €1,649,454/);
  await page.context().setOffline(true);

  await startViewing(page);
  await press(page, "Add defect");
  await field(page, "What is wrong").fill("The roof leaks");
  await takePhotos(page, 1);
  await field(page, "Cost").pressSequentially("95000");
  const limit = page.getByTestId("limit").filter({ visible: true });
  await expect(limit).toContainText(LIMITS.achievable);
  await expect(limit).toContainText("Defects: −€86,364");
  await expect(limit).toBeInViewport();
  expect(await seriousViolations(page)).toEqual([]);
  await press(page, "Done");
  await expect(limit).toContainText(LIMITS.achievable);
  await finishViewing(page);
  await expectThreeLimits(page);
  await unfold(page, "Rents per month");
  await expect(shown(page, "Capped at +20% (§ 558)")).toHaveCount(12);
  expect(await seriousViolations(page)).toEqual([]);

  expect(await page.evaluate(() => navigator.onLine)).toBe(false);
  await page.context().setOffline(false);
  await signIn(secondDevice, login);
  await expect(async () => {
    await secondDevice.reload();
    await expect(card(secondDevice, "Lindenstraße 12")).toContainText(
      LIMITS.achievable,
      { timeout: 3000 },
    );
  }).toPass();
  await press(secondDevice, /^Lindenstraße 12,/);
  await expectThreeLimits(secondDevice);
  await openTab(secondDevice, "Overview");
  await press(secondDevice, /^The roof leaks/);
  await expect(field(secondDevice, "Cost")).toHaveValue("95,000");
  await expect(
    button(secondDevice, /^The roof leaks photo 1/)
      .locator("img")
      .first(),
  ).toHaveJSProperty("complete", true);
});
