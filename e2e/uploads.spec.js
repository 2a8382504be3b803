import sharp from "sharp";
import { fixture, picture } from "../server/test/support/samples.js";
import { storedKeys, withStorage } from "../server/test/support/stores.js";
import {
  describePhoto,
  photoWithPosition,
} from "../test/support/samplePhotos.js";
import { seriousViolations } from "./support/axe.js";
import {
  addProperty,
  agree,
  button,
  fillIn,
  press,
  register,
  shown,
  signIn,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import {
  WITH_CAMERA_AND_MICROPHONE,
  pickFromGallery,
  startViewing,
  takePhotos,
} from "./support/viewingSteps.js";

test.use(WITH_CAMERA_AND_MICROPHONE);

// Of a shot from Chromium's fake camera.
const THUMBNAIL_WIDTH = 462;

const photosThatAre = (page, state) =>
  button(page, new RegExp(`^Roof photo \\d+, ${state}$`));
const asFile = (buffer, name = "photo.jpg") => ({
  name,
  mimeType: "image/jpeg",
  buffer,
});

const widthsOf = (thumbnails) =>
  thumbnails
    .locator("img")
    .evaluateAll((images) => images.map((image) => image.naturalWidth));

async function filesOn(server) {
  const keys = (await storedKeys(server, "")).filter(
    (key) => !key.endsWith(".small.jpg"),
  );
  return withStorage(server, (storage) =>
    Promise.all(
      keys.map(async (key) =>
        Buffer.concat(await (await storage.read(key)).toArray()),
      ),
    ),
  );
}

async function inViewing(page, enter = register) {
  const login = await enter(page);
  await addProperty(page);
  await startViewing(page);
  return login;
}

async function takeThreeOffline(page) {
  await inViewing(page);
  await page.context().setOffline(true);
  await takePhotos(page, 3);
}

async function allThreeArriveOnceOnline(page, server) {
  expect(await filesOn(server)).toHaveLength(0);
  await page.context().setOffline(false);
  await expect(button(page, "No uploads pending")).toBeVisible();
  await expect(photosThatAre(page, "uploaded")).toHaveCount(3);
  expect(await filesOn(server)).toHaveLength(3);
}

/** In the page. */
const countStoredFiles = () =>
  new Promise((resolve) => {
    indexedDB.open("media").onsuccess = ({ target: { result: database } }) => {
      const counting = database
        .transaction("files")
        .objectStore("files")
        .count();
      counting.onsuccess = () => resolve(counting.result);
    };
  });

test("check 7: three photos wait while offline, and upload when the network returns", async ({
  page,
  server,
}) => {
  await takeThreeOffline(page);
  await expect(button(page, "3 uploads pending")).toBeVisible();
  await expect(photosThatAre(page, "waiting to upload")).toHaveCount(3);
  await allThreeArriveOnceOnline(page, server);
});

test("check 7: the photos survive a reload before their upload", async ({
  page,
  context,
  server,
}) => {
  await takeThreeOffline(page);

  // The page itself has to load again, so from here only the uploads have no connection.
  await page.route("**/media", (route) => route.abort());
  await context.setOffline(false);
  await page.reload();
  await expect(button(page, "3 uploads pending")).toBeVisible();
  await expect
    .poll(() => widthsOf(photosThatAre(page, ".*")))
    .toEqual([THUMBNAIL_WIDTH, THUMBNAIL_WIDTH, THUMBNAIL_WIDTH]);

  await context.setOffline(true);
  await page.unroute("**/media");
  await allThreeArriveOnceOnline(page, server);
});

test("a gallery photo reaches the server without its position, and a second device shows it", async ({
  page,
  server,
  secondDevice,
}) => {
  const login = await inViewing(page);
  await pickFromGallery(page, asFile(await photoWithPosition()));
  await expect(photosThatAre(page, "uploaded")).toHaveCount(1);
  const [stored] = await filesOn(server);
  expect(await describePhoto(stored)).toEqual({
    format: "jpeg",
    width: 1810,
    height: 2715,
    hasExif: false,
    hasXmp: false,
  });

  await signIn(secondDevice, login);
  await secondDevice.goto(page.url());
  const thumbnail = photosThatAre(secondDevice, "uploaded");
  await expect.poll(() => widthsOf(thumbnail)).toEqual([283]);
});

test("bad pictures are refused by name, and the queue explains each wait", async ({
  page,
  context,
  server,
}) => {
  await inViewing(page);
  await context.setOffline(true);
  const photo = await picture("jpeg", 256);
  await pickFromGallery(page, [
    asFile(photo),
    asFile(Buffer.alloc(0), "empty.jpg"),
    asFile(Buffer.from("Dear Sir"), "letter.jpg"),
    asFile(photo.subarray(0, 9000), "half.jpg"),
  ]);
  await expect(
    shown(
      page,
      "Added 1 of 4. Empty: empty.jpg. Not a picture: letter.jpg. Cut short: half.jpg.",
    ),
  ).toBeVisible();
  await press(page, "OK");
  await press(page, "1 upload pending");
  await expect(
    shown(page, "Offline. 1 photo is safe on this phone."),
  ).toBeVisible();

  await page.route("**/media", (route) => route.abort());
  await context.setOffline(false);
  await expect(shown(page, /^Attempt 1 of 10 · next in 0:2\d$/)).toBeVisible();
  await expect(shown(page, "The server could not be reached.")).toBeVisible();

  expect(await seriousViolations(page)).toEqual([]);

  await page.unroute("**/media");
  await press(page, "Upload now");
  await expect(shown(page, "Everything is uploaded")).toBeVisible();
  expect(await filesOn(server)).toHaveLength(1);
});

test("a HEIC picked offline arrives as a JPEG without its position, and a long screenshot stays legible", async ({
  page,
  context,
  server,
}) => {
  await inViewing(page);
  await context.setOffline(true);
  const create = {
    width: 1080,
    height: 12_000,
    channels: 3,
    background: "tan",
  };
  await pickFromGallery(page, [
    asFile(fixture("position.heic"), "IMG_0001.HEIC"),
    asFile(await sharp({ create }).png().toBuffer(), "listing.png"),
  ]);
  await press(page, "2 uploads pending");
  await expect(
    shown(page, "This picture is prepared once you are online."),
  ).toBeVisible();

  await context.setOffline(false);
  await expect(shown(page, "Everything is uploaded")).toBeVisible();
  const clean = { format: "jpeg", hasExif: false, hasXmp: false };
  expect(await Promise.all((await filesOn(server)).map(describePhoto))).toEqual(
    [
      { ...clean, width: 320, height: 240 },
      { ...clean, width: 665, height: 7390 },
    ],
  );
});

test("closing the app while 100 picked photos are copied keeps those that were, and names the rest", async ({
  page,
}) => {
  await inViewing(page, tryDemo);
  await page.evaluate((allowed) => {
    const { fetch } = window;
    window.fetch = (url, ...rest) =>
      String(url).startsWith("blob:") && allowed-- <= 0
        ? new Promise(() => {})
        : fetch(url, ...rest);
  }, 12);
  const photo = await picture();
  await pickFromGallery(
    page,
    Array.from({ length: 100 }, (_, index) =>
      asFile(photo, `${index + 1}.jpg`),
    ),
  );
  await expect(
    shown(page, "Saving 12 of 100. Keep the app open."),
  ).toBeVisible();

  await page.reload();
  await expect(
    shown(
      page,
      "Added 12 of 100. Pick these again: 13.jpg, 14.jpg, 15.jpg, 16.jpg and 84 more.",
    ),
  ).toBeVisible();
  await expect(shown(page, "12 photos")).toBeVisible();
});

test("the demo uploads nothing, and registering removes its files", async ({
  page,
  server,
}) => {
  await inViewing(page, tryDemo);
  await takePhotos(page, 1);
  await expect
    .poll(() => widthsOf(photosThatAre(page, "on this device only")))
    .toEqual([THUMBNAIL_WIDTH]);
  await press(page, "On this device only");
  await expect(shown(page, /The demo uploads nothing/)).toBeVisible();
  expect(await filesOn(server)).toHaveLength(0);

  expect(await page.evaluate(countStoredFiles)).toBe(3);

  await page.goto("/more");
  await press(page, "Create account");
  await fillIn(page, {
    "E-mail": "buyer@example.com",
    Password: "correct horse",
  });
  await press(page, "Create account");
  await agree(page, "Clear and register");
  await expect.poll(() => page.evaluate(countStoredFiles)).toBe(0);
});
