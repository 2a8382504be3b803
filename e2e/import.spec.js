import {
  brokersRows,
  germanText,
  workbook,
} from "../core/test/support/workbooks.js";
import { chooseFiles } from "./support/files.js";
import {
  addProperty,
  button,
  field,
  fillIn,
  keyFigure,
  openTab,
  press,
  shown,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";

// It keeps the workbook reader for use offline.
test.use({ serviceWorkers: "allow" });

async function choose(page, name, content) {
  await chooseFiles(page, "Choose a file", {
    name,
    mimeType: "application/octet-stream",
    buffer: Buffer.from(content),
  });
}

async function openImport(page) {
  await openTab(page, "Units");
  await press(page, "Import rent roll");
}

test("a workbook of 25 units goes in with five taps and no key, offline in the demo", async ({
  page,
  context,
}) => {
  await tryDemo(page);
  await addProperty(page, { "Purchase price": "2307000" });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await context.setOffline(true);
  await page.evaluate(() => {
    window.touches = { pointerdown: 0, keydown: 0 };
    for (const kind of Object.keys(window.touches))
      window.addEventListener(kind, () => (window.touches[kind] += 1), true);
  });

  await openImport(page);
  await choose(
    page,
    "Mieterliste.xlsx",
    await workbook({ Liste: brokersRows(25) }),
  );
  await expect(keyFigure(page, "Factor 20.0")).toBeVisible();
  await press(page, "Import 25 units");
  await expect(button(page, /^WE 1\b/)).toBeVisible();
  await expect(keyFigure(page, "Factor 20.0")).toBeVisible();

  // The fifth tap is on the file, in the system's own picker.
  expect(await page.evaluate(() => window.touches)).toEqual({
    pointerdown: 4,
    keydown: 0,
  });
  await press(page, "Undo");
  await expect(shown(page, "No units yet")).toBeVisible();
});

test("a PDF is refused, and a warm rent is taken only when it is chosen", async ({
  page,
}) => {
  await tryDemo(page);
  await addProperty(page);
  await openImport(page);
  await choose(page, "Mieterliste.xlsx", "%PDF-1.7");
  await expect(page.getByRole("alert")).toContainText("This is a PDF");

  await field(page, "Or paste cells").fill(
    germanText(
      [
        ["Wohnung", "Warmmiete", "NK"],
        ["WE 1", 1500, 250],
      ],
      "\t",
    ),
  );
  await press(page, "Show preview");
  await expect(shown(page, /not taken as the cold rent/)).toBeVisible();
  await expect(keyFigure(page, "Factor —")).toBeVisible();
  await press(page, /^Warmmiete/);
  await press(page, "Current rent per month");
  await press(page, /^NK/);
  await press(page, "Service charges to take off the rent");
  await expect(keyFigure(page, "Factor 20.0")).toBeVisible();
});

test("a pasted listing gives a deal with its factor", async ({ page }) => {
  await tryDemo(page);
  await press(page, "Add property");
  await press(page, "Paste from a listing");
  await fillIn(page, {
    "The listing's text and link":
      "Lindenstraße 12, 04109 Leipzig\nKaufpreis: 720.000 €\nJahresnettokaltmiete: 36.000 €\n8 Wohnungen",
  });
  await press(page, "Fill in the form");
  await expect(field(page, "Purchase price")).toHaveValue("720,000");
  await press(page, "Save");
  await openTab(page, "Units");
  await expect(button(page, /^All units.*8 units/)).toBeVisible();
  await expect(keyFigure(page, "Factor 20.0")).toBeVisible();
});
