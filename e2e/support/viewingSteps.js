// What a person does in a viewing, by the names that they see.
import { expect } from "@playwright/test";
import { chooseFiles } from "./files.js";
import { button, openTab, press, shown } from "./steps.js";
import { said } from "./words.js";

/** For `test.use`: the fake camera and microphone, allowed. */
export const WITH_CAMERA_AND_MICROPHONE = {
  permissions: ["camera", "microphone"],
};

/** From any tab of a property to the first step of a new viewing. */
export async function startViewing(page) {
  await openTab(page, "Viewings");
  await press(page, "Start viewing");
  await expect(shown(page, "Step 1 of 8")).toBeVisible();
}

/** Jumps to a question, such as "Cellar". */
export const goToStep = openTab;

export const ratingButton = (page, rating) =>
  page.getByRole("radio", { name: said(`${rating} of 5`) });

export const rate = (page, rating) => ratingButton(page, rating).click();

/** Opens the camera, takes the photos, waits until they are stored, and returns to the step. */
export async function takePhotos(page, count) {
  await press(page, "Take photo");
  await expect(button(page, "Capture")).toBeEnabled();
  const before = parseInt(
    await shown(page, /^\d+ (photo|Foto)s?$/).textContent(),
  );
  for (let shot = 0; shot < count; shot += 1) await press(page, "Capture");
  await expect(
    shown(page, new RegExp(`^${before + count} (photo|Foto)s?$`)),
  ).toBeVisible();
  await press(page, "Done");
  await expect(button(page, "Take photo")).toBeVisible();
}

export const pickFromGallery = (page, files) =>
  chooseFiles(page, "Gallery", files);

export async function recordNote(page, seconds) {
  await press(page, "Record");
  await expect(page.getByRole("timer")).toBeVisible();
  await page.waitForTimeout(seconds * 1000);
  await press(page, "Stop");
  await expect(button(page, "Record")).toBeVisible();
}

/** The thumbnails that are mounted, of all questions. */
export const thumbnails = (page) => button(page, /^\w+(, Foto| photo) \d+/);

export async function finishViewing(page) {
  await press(page, "Summary");
  await press(page, "Finish");
  await expect(button(page, "Start viewing")).toBeVisible();
}
