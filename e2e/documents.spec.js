import { readFile } from "node:fs/promises";
import { chooseFiles } from "./support/files.js";
import {
  addProperty,
  press,
  register,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";

const PAGE = Buffer.from("<script>localStorage.setItem('ran', 'yes')</script>");

test("a kept deal's document opens offline on a second device, as a file and never as a page", async ({
  page,
  secondDevice,
}) => {
  const login = await register(page);
  await addProperty(page);
  await chooseFiles(page, "Add document", {
    name: "Exposé.html",
    mimeType: "text/html",
    buffer: PAGE,
  });
  await expect(
    page.getByRole("img", { name: "Document, uploaded" }),
  ).toBeVisible();
  await page.goto("/more");
  await expect(shown(page, "Up to date")).toBeVisible();
  await expect(shown(page, "1\u00a0kB on this device")).toBeVisible();

  await signIn(secondDevice, login);
  await press(secondDevice, /^Lindenstraße 12/);
  await secondDevice
    .getByRole("checkbox", { name: /^Keep on this device/ })
    .click();
  await expect(
    shown(secondDevice, "All its files open without reception."),
  ).toBeVisible();
  await secondDevice.context().setOffline(true);

  const download = secondDevice.waitForEvent("download");
  await shown(secondDevice, "Exposé.html").click();
  expect((await download).suggestedFilename()).toBe("Exposé.html");
  expect(await readFile(await (await download).path())).toEqual(PAGE);
  expect(
    await secondDevice.evaluate(() => localStorage.getItem("ran")),
  ).toBeNull();
});
