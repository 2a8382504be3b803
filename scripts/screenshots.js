// Takes the README's screenshots from the web build, with an invented deal and drawn photos.
// It needs Poppler's pdftoppm for the report's page.
import { execFileSync } from "node:child_process";
import { chromium, expect } from "@playwright/test";
import sharp from "sharp";
import { openCalculation, swipeTo } from "../e2e/support/calculation.js";
import { PHONE, launchOptions } from "../e2e/support/chromium.js";
import { downloadBy } from "../e2e/support/files.js";
import { seedAccount } from "../e2e/support/seed.js";
import { fillIn, openTab, press, shown } from "../e2e/support/steps.js";
import {
  finishViewing,
  goToStep,
  pickFromGallery,
  rate,
  startViewing,
} from "../e2e/support/viewingSteps.js";
import { startTestServer } from "../server/test/support/testServer.js";
import { startTileServer } from "../server/test/support/tileServer.js";
import { newProperty, newUnit } from "../test/support/edits.js";
import { drawFacade, drawRoof } from "./support/drawnPhotos.js";
import { fromRoot } from "./support/run.js";

const POSITION = { latitude: 51.3412, longitude: 12.3689, accuracy: 9 };

const property = newProperty({
  street: "Lindenstraße",
  number: "12",
  city: "Leipzig",
  country: "DE",
  lat: POSITION.latitude,
  lng: POSITION.longitude,
  purchasePrice: 1_850_000,
  yearBuilt: 1968,
  plotArea: 640,
  landValuePerM2: 520,
});
const propertyId = property.id;
const inputs = {
  entity: "CalcInputs",
  id: propertyId,
  fields: {
    propertyId,
    equity: 520_000,
    mgmtPerMonth: 300,
    reservePerM2Year: 9,
  },
};
const flats = Array.from({ length: 12 }, (_, index) =>
  newUnit({
    propertyId,
    label: `Flat ${index + 1}`,
    area: 70,
    currentRent: 630,
    targetRent: index < 9 ? 805 : null,
  }),
);

const tiles = await startTileServer();
const server = await startTestServer({
  WEB_DIR: process.env.WEB_DIR,
  MAP_TILE_URL: tiles.tileUrl,
});
const browser = await chromium.launch(launchOptions());
const page = await browser.newPage({
  ...PHONE,
  baseURL: server.url,
  permissions: ["geolocation"],
  geolocation: POSITION,
});

const write = (name, picture) =>
  sharp(picture)
    .png({ palette: true })
    .toFile(fromRoot(`docs/screenshots/${name}.png`));

async function save(name) {
  await page.evaluate(() => document.activeElement.blur());
  await page.mouse.move(0, 0);
  await page.waitForTimeout(1000);
  await write(name, await page.screenshot());
}

async function addPhotos(...drawings) {
  await pickFromGallery(page, await Promise.all(drawings));
  await expect(shown(page, `${drawings.length} photos`)).toBeVisible();
}

await openCalculation(
  page,
  await seedAccount(server, [property, inputs, ...flats]),
);
await page.context().setOffline(true);
await page.context().setGeolocation(POSITION);
await startViewing(page);
await rate(page, 2);
await press(page, "Add defect");
await fillIn(page, {
  "What is wrong": "Roof leaks, tiles missing",
  Cost: "95,000",
});
await addPhotos(drawRoof(1), drawRoof(2));
await save("defect");
await press(page, "Done");
await goToStep(page, "Facade");
await rate(page, 4);
await addPhotos(drawFacade("#e6cfa3", 1), drawFacade("#d9b98c", 2));
await finishViewing(page);
await page.context().setOffline(false);

await openTab(page, "Overview");
for (const Amount of ["1,720,000", "1,820,000"]) {
  await press(page, "Add offer");
  await fillIn(page, { Amount });
  await press(page, "Save");
}
await shown(page, "Stage").evaluate((row) => row.scrollIntoView());
await save("offers");

await openTab(page, "Calculation");
await swipeTo(page, "target");
await swipeTo(page, "achievable");
await save("calculation");

await openTab(page, "Overview");
await press(page, "Share");
const { bytes } = await downloadBy(page, /^Deal report/);
const firstPage = ["-png", "-singlefile", "-r", "110", "-"];
await write("report", execFileSync("pdftoppm", firstPage, { input: bytes }));

await browser.close();
await Promise.all([server.close(), tiles.close()]);
