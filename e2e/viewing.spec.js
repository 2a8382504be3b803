import { randomUUID } from "node:crypto";
import { picture } from "../server/test/support/samples.js";
import { newProperty, newViewing } from "../test/support/edits.js";
import { seedAccount } from "./support/seed.js";
import {
  addProperty,
  agree,
  button,
  card,
  field,
  fillIn,
  openTab,
  press,
  shown,
  signIn,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { dragFinger } from "./support/touch.js";
import {
  WITH_CAMERA_AND_MICROPHONE,
  finishViewing,
  goToStep,
  pickFromGallery,
  rate,
  ratingButton,
  recordNote,
  startViewing,
  takePhotos,
  thumbnails,
} from "./support/viewingSteps.js";

test.use(WITH_CAMERA_AND_MICROPHONE);

async function startInDemo(page) {
  await tryDemo(page);
  await addProperty(page);
  await startViewing(page);
}

test("a draft survives a reload on its step, and Finish moves the card and logs it", async ({
  page,
}) => {
  await tryDemo(page);
  await addProperty(page);
  await press(page, "Move to…");
  await page.getByRole("radio", { name: "Viewing planned" }).click();
  await startViewing(page);
  await goToStep(page, "Heating");
  await rate(page, 2);
  await fillIn(page, { Comment: "Oil, from <1988>" });
  await takePhotos(page, 2);

  await page.reload();
  await expect(shown(page, "Step 4 of 8")).toBeVisible();
  await expect(ratingButton(page, 2)).toBeChecked();
  await expect(field(page, "Comment")).toHaveValue("Oil, from <1988>");
  await expect(thumbnails(page)).toHaveCount(2);

  await finishViewing(page);
  await openTab(page, "Activities");
  await expect(
    shown(page, "Viewing finished: 1 of 8 rated, average 2 of 5, 2 photos"),
  ).toBeVisible();
  await expect(
    shown(page, "Moved from Viewing planned to Viewed"),
  ).toBeVisible();
});

test("a double tap on “Start viewing” makes one viewing", async ({ page }) => {
  await tryDemo(page);
  await addProperty(page);
  await openTab(page, "Viewings");
  await button(page, "Start viewing").dblclick();
  await expect(shown(page, /^Step \d of 8/)).toBeVisible();
  await page.goBack();
  await expect(button(page, /Resume viewing/)).toHaveCount(1);
});

test("picked photos open in the strip’s order and take a caption, and Delete means the one swiped to", async ({
  page,
}) => {
  await startInDemo(page);
  const file = async (side) => ({
    name: `${side}.jpg`,
    mimeType: "image/jpeg",
    buffer: await picture("jpeg", side),
  });
  await pickFromGallery(page, await Promise.all([100, 200, 300].map(file)));
  await expect(thumbnails(page)).toHaveCount(3);

  await press(page, /^Roof photo 3/);
  await expect(page.getByTestId("Roof photo 3 of 3")).toBeInViewport();
  await dragFinger(page, { x: 350, y: 400 }, { x: 40, y: 400 });
  const second = page.getByTestId("Roof photo 2 of 3");
  await expect(second).toBeInViewport({ ratio: 0.99 });
  await page.setViewportSize({ width: 700, height: 400 });
  await expect
    .poll(() => second.boundingBox())
    .toEqual({ x: 0, y: 0, width: 700, height: 400 });
  await press(second, "Delete photo");
  await agree(page, "Delete");

  const next = page.getByTestId("Roof photo 1 of 2");
  await expect(next).toBeInViewport({ ratio: 0.99 });
  await expect(next.getByRole("img")).toHaveJSProperty("naturalWidth", 100);

  await press(next, "Add a caption");
  await fillIn(page, { Caption: "Gutter <north>" });
  await press(page, "Done");
  await expect(button(next, "Gutter <north>")).toBeInViewport();
  await button(next, "Close").dblclick({ delay: 60 });
  await expect(shown(page, "Step 1 of 8")).toBeVisible();
  await expect(shown(page, "Gutter <north>")).toBeVisible();

  await expect(thumbnails(page)).toHaveCount(2);
  await press(page, /^Roof photo 2/);
  await expect(
    page.getByRole("img", { name: "Roof photo 2 of 2" }),
  ).toHaveJSProperty("naturalWidth", 300);
});

test("four quick taps and Done on a busy device keep four photos", async ({
  page,
  context,
}) => {
  await startInDemo(page);
  await press(page, "Take photo");
  await expect(button(page, "Capture")).toBeEnabled();
  const devtools = await context.newCDPSession(page);
  await devtools.send("Emulation.setCPUThrottlingRate", { rate: 10 });
  await button(page, "Capture").click({ clickCount: 4 });
  await press(page, "Done");
  await devtools.send("Emulation.setCPUThrottlingRate", { rate: 1 });
  await expect(button(page, "Take photo")).toBeVisible();
  await expect(shown(page, "4 photos")).toBeVisible();
});

test("on a small phone a saved photo and a saved voice note come into view", async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await startInDemo(page);
  await takePhotos(page, 1);
  await expect(thumbnails(page)).toBeInViewport({ ratio: 0.99 });
  await recordNote(page, 1);
  await expect(button(page, "Play voice note 1")).toBeInViewport({
    ratio: 0.99,
  });
});

test("at 320 px each step is a thumb wide and named, and the chosen one is in view", async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await startInDemo(page);
  const dot = (name) => page.getByRole("tab", { name });
  expect((await dot("Roof").boundingBox()).width).toBeGreaterThanOrEqual(44);
  await goToStep(page, "Cellar");
  await press(page, "Next");
  await expect(dot("Vacancies")).toContainText("Vacancies");
  await expect(dot("Vacancies")).toBeInViewport({ ratio: 0.99 });
});

test("a refused camera or microphone gets its reason, and the viewing goes on", async ({
  page,
  context,
}) => {
  await context.clearPermissions();
  await context.grantPermissions([]);
  await startInDemo(page);
  await press(page, "Take photo");
  await expect(shown(page, "Photos need the camera")).toBeVisible();
  await press(page, "Done");
  await press(page, "Record");
  await expect(shown(page, "Voice notes need the microphone.")).toBeVisible();
  await press(page, "Open settings");
  await expect(shown(page, /site settings/)).toBeVisible();
  await finishViewing(page);
});

test("300 photos scroll to their end with few mounted, and any of them opens", async ({
  page,
  server,
}) => {
  const property = newProperty();
  const viewing = newViewing({ propertyId: property.id });
  const photos = Array.from({ length: 300 }, () => ({
    entity: "Media",
    id: randomUUID(),
    fields: { viewingId: viewing.id, kind: "photo", questionKey: "roof" },
  }));
  await signIn(page, await seedAccount(server, [property, viewing, ...photos]));
  await expect(card(page, "Lindenstraße 12")).toBeVisible();
  await page.goto(`/viewings/${property.id}/${viewing.id}`);
  await expect(shown(page, "300 photos")).toBeVisible();

  const strip = page.getByTestId("roof-photos");
  for (const number of [150, 1]) {
    await strip.evaluate(
      (list, left) => {
        list.scrollLeft = left;
      },
      (300 - number) * 96,
    );
    await press(page, new RegExp(`^Roof photo ${number},`));
    const opened = page.getByTestId(`Roof photo ${number} of 300`);
    // The pages around it mount later, which must not move it.
    await expect(
      page.getByTestId(`Roof photo ${number + 1} of 300`),
    ).toBeAttached();
    await expect(opened).toBeInViewport({ ratio: 0.99 });
    await press(opened, "Close");
    expect(await thumbnails(page).count()).toBeLessThan(50);
  }
});
