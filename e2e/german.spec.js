import { mangledTexts } from "./support/mangledTexts.js";
import { expect, test } from "./support/test.js";
import { tour } from "./support/tour.js";

test.use({
  locale: "de-DE",
  permissions: ["camera"],
  viewport: { width: 320, height: 568 },
});

test("no German text is cut off on a small phone", async ({ page, server }) => {
  test.slow();
  await tour(page, server, async ({ name }) => {
    await expect(page.locator("html")).toHaveAttribute("lang", "de");
    expect.soft(await page.evaluate(mangledTexts), name).toEqual([]);
  });
});
