// Files that go into the app and come out of it.
import { readFile } from "node:fs/promises";
import { press } from "./steps.js";

/** `files` are paths, or Playwright's `{ name, mimeType, buffer }`. */
export async function chooseFiles(page, buttonName, files) {
  const [chooser] = await Promise.all([
    page.waitForEvent("filechooser"),
    press(page, buttonName),
  ]);
  await chooser.setFiles(files);
}

export async function downloadBy(page, buttonName) {
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    press(page, buttonName),
  ]);
  return {
    name: download.suggestedFilename(),
    bytes: await readFile(await download.path()),
  };
}
