import path from "node:path";
import { importAddresses } from "../server/geocoding/index.js";
import {
  SAMPLE_ADDRESSES,
  writeOsmExtract,
} from "../server/test/support/osmExtract.js";
import { startTileServer } from "../server/test/support/tileServer.js";
import {
  addProperty,
  button,
  fillIn,
  press,
  register,
  shown,
} from "./support/steps.js";
import { test as base, expect } from "./support/test.js";

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async serverSettings({}, use) {
    const tiles = await startTileServer();
    await use({
      MAP_TILE_URL: tiles.tileUrl,
      STREET_VIEW_URL: "http://127.0.0.1/{lat},{lng}",
    });
    await tiles.close();
  },
});
// The region makes Germany the country of a new property.
test.use({ locale: "en-DE" });

const map = (page) => page.getByRole("img", { name: "Map of the property" });

test("check 2: a saved address gets coordinates, a map and a street view", async ({
  page,
  server,
}) => {
  const { dataDir } = server;
  await importAddresses({
    file: await writeOsmExtract(path.join(dataDir, "town.osm.pbf")),
    dataDir,
  });
  await register(page);
  const located = page.waitForRequest((request) =>
    request.postData()?.includes('"precision":"house"'),
  );
  await addProperty(page, { Street: "lindenstr. 12", City: "Berlin" });

  await expect
    .poll(() => map(page).evaluate((image) => image.naturalWidth))
    .toBeGreaterThan(300);
  await expect(button(page, "Street view")).toBeEnabled();
  await expect(shown(page, /Approximate/)).toHaveCount(0);
  const [{ payload }] = (await located).postDataJSON().ops;
  expect(payload.lat).toBeCloseTo(SAMPLE_ADDRESSES[0].lat, 4);
  expect(payload.lng).toBeCloseTo(SAMPLE_ADDRESSES[0].lng, 4);
});

test("an unknown address still saves, and a corrected one is marked as approximate", async ({
  page,
}) => {
  await register(page);
  await addProperty(page, { City: "Nirgendheim" });
  await expect(
    shown(page, "Address not found – check and retry"),
  ).toBeVisible();
  await expect(button(page, "Street view")).toBeDisabled();

  await press(page, "Edit");
  await fillIn(page, { City: "Muenster" });
  await press(page, "Save");
  await expect(shown(page, /^Approximate position.*Münster/)).toBeVisible();
  await press(page, "Street view");
  await expect(button(page, "Open street view")).toBeVisible();
  await expect(shown(page, /^Approximate position.*Münster/)).toBeVisible();
});

test("an address saved offline is located once the network is back", async ({
  page,
  context,
}) => {
  await register(page);
  await context.setOffline(true);
  await addProperty(page, { City: "Leipzig" });
  await expect(shown(page, /The server could not be reached/)).toBeVisible();

  await context.setOffline(false);
  await expect(map(page)).toBeVisible();
});
