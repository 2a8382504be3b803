import { seriousViolations } from "./support/axe.js";
import { mangledTexts } from "./support/mangledTexts.js";
import { smallTargets } from "./support/smallTargets.js";
import { OVERLONG } from "./support/standingDeals.js";
import { expect, test } from "./support/test.js";
import { WITH_CAMERA_AND_MICROPHONE } from "./support/viewingSteps.js";
import { WALKS } from "./support/walks.js";

test.use({
  ...WITH_CAMERA_AND_MICROPHONE,
  viewport: { width: 320, height: 568 },
});

// Polled, since sizes and contrast are right only once a sheet or dialog has come to rest.
const expectNone = (find, name) =>
  expect.configure({ soft: true }).poll(find, name).toEqual([]);

const cutOffWords = async (page) =>
  (await page.evaluate(mangledTexts)).filter((text) => !OVERLONG.test(text));

for (const [title, walk] of Object.entries(WALKS)) {
  test(`${title}: all is accessible, and no icon is missing`, async ({
    page,
    server,
  }) => {
    test.slow();
    await walk({ page, server }, async (name) => {
      await expectNone(() => seriousViolations(page), name);
      await expectNone(() => page.evaluate(smallTargets), name);
      await expectNone(() => cutOffWords(page), name);
      // What the icon library shows for a name that the build has left out.
      await expect
        .soft(page.getByText("?", { exact: true }), name)
        .toHaveCount(0);
    });
  });

  test.describe(() => {
    test.use({ locale: "de-DE" });

    test(`${title}: no German text is cut off`, async ({ page, server }) => {
      test.slow();
      await walk({ page, server }, async (name) => {
        await expect(page.locator("html")).toHaveAttribute("lang", "de");
        await expectNone(() => cutOffWords(page), name);
      });
    });
  });
}
