// The web app as it is used from a home screen: closed, and opened again with no server.
import { cp, readFile, readdir, rename, writeFile } from "node:fs/promises";
import path from "node:path";
import { chromium } from "@playwright/test";
import { fromRoot } from "../scripts/support/run.js";
import { writeServiceWorker } from "../scripts/support/serviceWorker.js";
import { makeTempDir, removeDir } from "../server/test/support/testServer.js";
import { PHONE, launchOptions } from "./support/chromium.js";
import {
  addProperty,
  addUnits,
  button,
  card,
  field,
  fillIn,
  goBack,
  openTab,
  press,
  register,
  shown,
  signIn,
} from "./support/steps.js";
import { test as base, collectComplaints, expect } from "./support/test.js";
import {
  WITH_CAMERA_AND_MICROPHONE,
  finishViewing,
  rate,
  startViewing,
  takePhotos,
} from "./support/viewingSteps.js";

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern
  async folder({}, use) {
    const folder = await makeTempDir();
    await use(folder);
    await removeDir(folder);
  },

  /** A copy of the build, which a test may replace with the next release. */
  async serverSettings({ folder }, use) {
    const WEB_DIR = path.join(folder, "web");
    const build = process.env.WEB_DIR ?? fromRoot("app/dist");
    await cp(build, WEB_DIR, { recursive: true });
    await use({ WEB_DIR });
  },

  /** Quits the browser, starts it again on the same profile, and gives its one page. */
  async restartBrowser({ folder, server }, use) {
    const complaints = [];
    let context = null;
    await use(async () => {
      await context?.close();
      context = await chromium.launchPersistentContext(
        path.join(folder, "profile"),
        {
          ...launchOptions(),
          ...PHONE,
          ...WITH_CAMERA_AND_MICROPHONE,
          serviceWorkers: "allow",
          baseURL: server.url,
        },
      );
      const [page] = context.pages();
      collectComplaints(page, complaints);
      return page;
    });
    await context.close();
    expect(complaints).toEqual([]);
  },
});

const buildIsStored = (page) =>
  page.waitForFunction(() => navigator.serviceWorker.controller);

const storedPaths = (page) =>
  page.evaluate(async () => {
    const stores = await Promise.all(
      (await caches.keys()).map((name) => caches.open(name)),
    );
    const requests = await Promise.all(stores.map((store) => store.keys()));
    return requests.flat().map(({ url }) => new URL(url).pathname);
  });

async function filesOf(folder) {
  const entries = await readdir(folder, {
    recursive: true,
    withFileTypes: true,
  });
  return entries
    .filter((entry) => entry.isFile())
    .map(({ parentPath, name }) =>
      path.join(parentPath, name).slice(folder.length),
    );
}

test("closed, and reopened with its server stopped, the app finishes a viewing", async ({
  restartBrowser,
  server,
  secondDevice,
}) => {
  let page = await restartBrowser();
  const login = await register(page);
  await addProperty(page);
  await addUnits(page, [{ "Current rent": "1250" }]);
  await startViewing(page);
  await rate(page, 4);
  await buildIsStored(page);

  await server.stop();
  page = await restartBrowser();
  await page.goto("/");
  await card(page, "Lindenstraße 12").click();
  await openTab(page, "Viewings");
  await press(page, /Resume viewing/);
  await takePhotos(page, 2);
  await finishViewing(page);

  await openTab(page, "Activities");
  const finished = /^Viewing finished: 1 of 8 rated.* 2 photos/;
  await expect(shown(page, finished)).toBeVisible();
  // A screen's own address opens too.
  await page.reload();
  await expect(shown(page, finished)).toBeVisible();

  await server.start();
  await page.goto("/uploads");
  await expect(shown(page, "Everything is uploaded")).toBeVisible();
  await signIn(secondDevice, login);
  await card(secondDevice, "Lindenstraße 12").click();
  await openTab(secondDevice, "Activities");
  await expect(shown(secondDevice, finished)).toBeVisible();
});

test("one visit stores every file of the build and nothing of the API, and the app can be installed", async ({
  restartBrowser,
  serverSettings,
  server,
}) => {
  const page = await restartBrowser();
  await page.goto("/");
  await buildIsStored(page);
  await register(page);

  const notForPages =
    /^\/(\.built|metadata\.json|service-worker\.js|take-over\.js)$/;
  const files = (await filesOf(serverSettings.WEB_DIR)).filter(
    (file) => !notForPages.test(file),
  );
  expect((await storedPaths(page)).sort()).toEqual(files.sort());

  const devTools = await page.context().newCDPSession(page);
  expect(await devTools.send("Page.getInstallabilityErrors")).toEqual({
    installabilityErrors: [],
  });

  const health = await page.goto("/health");
  expect(health.fromServiceWorker()).toBe(false);
  await server.stop();
  expect(
    await page.evaluate(
      (scripts) =>
        Promise.all(scripts.map(async (file) => (await fetch(file)).ok)),
      files,
    ),
  ).not.toContain(false);
  await server.start();
});

/** Changes the page and gives its script a new name, as a release does. Gives the old name. */
async function release(folder) {
  const index = path.join(folder, "index.html");
  const html = await readFile(index, "utf8");
  const [script] = /\/_expo\/[^"]+\/index-[^"]+\.js/.exec(html);
  const renamed = script.replace(".js", "2.js");
  await rename(path.join(folder, script), path.join(folder, renamed));
  await writeFile(
    index,
    html.replace(script, renamed).replace("<body", '<body data-release="2"'),
  );
  await writeServiceWorker(folder);
  return script;
}

test("a new release waits while a form or another tab is open, then starts with the same data", async ({
  restartBrowser,
  serverSettings,
}) => {
  const page = await restartBrowser();
  const isNew = (tab) => tab.locator('body[data-release="2"]');
  await register(page);
  await addProperty(page);
  await buildIsStored(page);
  await goBack(page);
  await press(page, "Add property");
  await fillIn(page, { Title: "Half typed" });

  const oldScript = await release(serverSettings.WEB_DIR);
  await page.evaluate(() =>
    document.dispatchEvent(new Event("visibilitychange")),
  );
  await expect
    .poll(() =>
      page.evaluate(async () =>
        Boolean((await navigator.serviceWorker.ready).waiting),
      ),
    )
    .toBe(true);

  const otherTab = await page.context().newPage();
  await otherTab.goto("/");
  await expect(shown(otherTab, /open in another tab/)).toBeVisible();
  await expect(isNew(otherTab)).toHaveCount(0);
  await otherTab.close();
  await expect(field(page, "Title")).toHaveValue("Half typed");
  expect(await storedPaths(page)).toContain(oldScript);

  await page.goto("/");
  await expect(isNew(page)).toBeAttached();
  await expect(card(page, "Lindenstraße 12")).toBeVisible();
  expect(await storedPaths(page)).not.toContain(oldScript);
});

test("a browser holds more accounts than SQLite's first six files", async ({
  page,
}) => {
  await page.goto("/");
  for (let account = 1; account <= 8; account += 1) {
    await press(page, "Create account");
    await fillIn(page, {
      "E-mail": `buyer${account}@example.com`,
      Password: "correct horse",
    });
    await press(page, "Create account");
    await openTab(page, "More");
    await press(page, "Sign out");
    await expect(button(page, "Try demo")).toBeVisible();
  }
});
