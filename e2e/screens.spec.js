import { seriousViolations } from "./support/axe.js";
import {
  addProperty,
  agree,
  goBack,
  openTab,
  press,
  shown,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { tour } from "./support/tour.js";
import { startViewing, takePhotos } from "./support/viewingSteps.js";

test.use({ permissions: ["camera"], viewport: { width: 320, height: 568 } });

test("no screen has a serious accessibility violation or a missing icon", async ({
  page,
  server,
}) => {
  test.slow();
  await tour(page, server, async ({ name }) => {
    expect.soft(await seriousViolations(page), name).toEqual([]);
    // What the icon library shows for a name that the build has left out.
    await expect
      .soft(page.getByText("?", { exact: true }), name)
      .toHaveCount(0);
  });
});

test("nor has a sheet, a dialog, a picker or a viewing's summary", async ({
  page,
}) => {
  async function check(text) {
    await expect(shown(page, text).first()).toBeInViewport();
    // Contrast is measured once it has faded in.
    await expect.poll(() => seriousViolations(page), text).toEqual([]);
  }
  await tryDemo(page);
  await addProperty(page);

  await press(page, "Move to…");
  await check("Viewing planned");
  await page.getByRole("radio", { name: "Offer" }).click();

  await press(page, "Delete property");
  await check("Delete this property?");
  await agree(page, "Cancel");

  await press(page, "Edit");
  await press(page, /^Country/);
  await check("Albania");
  await press(page, "Close");
  await goBack(page);

  await openTab(page, "Calculation");
  await press(page, /^Factor —, /);
  await check("price ÷ annual rent");
  await press(page, "Close");

  await startViewing(page);
  await takePhotos(page, 1);
  await press(page, "Summary");
  await check("Started");
});
