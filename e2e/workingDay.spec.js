import { BROKER } from "../test/support/crmEdits.js";
import { catchLinks } from "./support/otherApps.js";
import {
  addProperty,
  addUnits,
  button,
  card,
  choose,
  column,
  fillIn,
  goBack,
  keyFigure,
  openTab,
  press,
  register,
  shown,
  signIn,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import {
  finishViewing,
  goToStep,
  rate,
  recordNote,
  startViewing,
  takePhotos,
  thumbnails,
} from "./support/viewingSteps.js";
import { said } from "./support/words.js";

const TITLE = "Lindenstraße 12";
const HEARD = "The walls are damp.";
const ROUTE = ["Cellar", "Heating", "Stairwell", "Roof"];

// Twelve flats at 630.50, with targets of 805, offered at 1,800,000 and bought for 1,650,000.
const DAYS = {
  "de-DE": {
    photosPerStop: 20,
    typed: { price: "1.800.000", rent: "630,50", offer: "1.650.000" },
    factors: { asked: "19,83", offered: "18,17", target: "14,23" },
    price: /1\.650\.000\s€/,
  },
  "en-IE": {
    photosPerStop: 2,
    typed: { price: "1,800,000", rent: "630.50", offer: "1,650,000" },
    factors: { asked: "19.83", offered: "18.17", target: "14.23" },
    price: /€1,650,000/,
  },
};

test.use({
  permissions: ["camera", "microphone", "geolocation"],
  geolocation: { latitude: 52.50205, longitude: 13.39524, accuracy: 12 },
  serverStandIns: {
    transcriber: { transcribe: async () => HEARD, close() {} },
  },
});

async function enterBuilding(page, { typed, factors }) {
  await addProperty(page, {
    "Purchase price": typed.price,
    Street: "Lindenstraße",
    Number: "12",
    Postcode: "10969",
    City: "Berlin",
    "Year built": "1908",
  });
  const flat = { Area: "70", "Current rent": typed.rent, "Target rent": "805" };
  await addUnits(page, Array(12).fill(flat));
  await expect(keyFigure(page, `Factor ${factors.asked}`)).toBeVisible();

  await openTab(page, "Contacts");
  await press(page, "Link contact");
  const { name, phone, email } = BROKER;
  await fillIn(page, { Name: name, Phone: phone, "E-mail": email });
  await press(page, "Save");
}

async function moveTo(page, stage) {
  await openTab(page, "Overview");
  await press(page, "Move to…");
  await choose(page, stage);
}

async function tourBuilding(page, { photosPerStop }) {
  await startViewing(page);
  for (const [index, stop] of ROUTE.entries()) {
    await goToStep(page, stop);
    await rate(page, index + 2);
    await fillIn(page, { Comment: `${stop} seen with the broker` });
    await takePhotos(page, photosPerStop);
    await recordNote(page, 1);
  }
  const files = ROUTE.length * (photosPerStop + 1);
  await expect(
    button(page, new RegExp(`^${files} uploads (pending|ausstehend)$`, "i")),
  ).toBeVisible();
  await finishViewing(page);
}

async function negotiate(page, { typed, factors }) {
  await openTab(page, "Calculation");
  await fillIn(page, { "What-if price": typed.offer });
  await expect(keyFigure(page, `Factor ${factors.offered}`)).toBeVisible();
  // A tap, since the session that sends a swipe ends the browser's offline mode as it closes.
  await openTab(page, "Target");
  await expect(keyFigure(page, `Factor ${factors.target}`)).toBeVisible();
  await press(page, "Use as price");
  await moveTo(page, "Offer");
}

async function mailBroker(page) {
  await openTab(page, "Contacts");
  await press(page, new RegExp(`^${BROKER.name} ${said("Real estate agent")}`));
  await press(page, "E-mail");
  await fillIn(page, { Subject: "Our offer", Body: "As agreed on site." });
  await press(page, "Send");
  await expect(page.getByRole("article")).toHaveText([/Our offer/]);
  await goBack(page);
}

async function setTasks(page) {
  await goBack(page);
  await openTab(page, "Tasks");
  for (const title of ["Ring the bank", "Ask for the rent roll"]) {
    await press(page, "Add task");
    await fillIn(page, { Title: title });
    await press(page, `${said("Property")}: ${said("None")}`);
    await press(page, new RegExp(`^${TITLE}`));
    await press(page, "Save");
  }
  await page.getByRole("checkbox", { name: "Ring the bank" }).click();
  await expect(shown(page, "Moved to Done: Ring the bank")).toBeVisible();
}

async function reconnect(page) {
  await openTab(page, "More");
  await expect(
    shown(page, /^Offline · \d+ (changes pending|Änderungen ausstehend)/),
  ).toBeVisible();
  await page.context().setOffline(false);
  await expect(shown(page, "Nothing is waiting")).toBeVisible({
    timeout: 90_000,
  });
  await expect(shown(page, "Up to date")).toBeVisible();
}

const entry = (english) => new RegExp(said(english));

async function findItAll(page, { photosPerStop, factors, price }) {
  await openTab(page, "Tasks");
  await expect(page.getByRole("checkbox")).toHaveAccessibleName(/rent roll/);
  await openTab(page, "Board");
  const offer = card(column(page, "Offer"), TITLE);
  await expect(offer).toContainText(price);
  await expect(offer).toContainText(`${said("Factor")} ${factors.offered}`);

  await offer.click();
  await openTab(page, "Activities");
  await expect(page.getByRole("article")).toHaveText([
    entry("Completed: Ring the bank"),
    /Our offer/,
    entry("Moved from Viewed to Offer"),
    price,
    entry("Moved from Viewing planned to Viewed"),
    new RegExp(
      `${said("4 of 8 rated")}.*${ROUTE.length * photosPerStop} (photos.*4 voice|Fotos.*4 Sprach)`,
    ),
    entry("Moved from New to Viewing planned"),
  ]);

  await openTab(page, "Viewings");
  await press(page, entry("Finished viewing"));
  await expect(shown(page, "All uploaded")).toBeVisible();
  await expect(shown(page, HEARD)).toHaveCount(ROUTE.length);
  await expect(shown(page, "Cellar seen with the broker")).toBeVisible();
  await thumbnails(page).first().click();
  const last = `Roof photo ${photosPerStop} of ${photosPerStop}`;
  await expect(page.getByRole("img", { name: said(last) })).toBeInViewport();
}

for (const [locale, day] of Object.entries(DAYS)) {
  test.describe(locale, () => {
    test.use({ locale });

    test("a day's work, mostly offline, is all there on a second device", async ({
      page,
      secondDevice,
    }) => {
      test.slow();
      const links = await catchLinks(page);
      const login = await register(page);
      await enterBuilding(page, day);
      await moveTo(page, "Viewing planned");

      await page.context().setOffline(true);
      await tourBuilding(page, day);
      await negotiate(page, day);
      await mailBroker(page);
      expect(await links()).toEqual([expect.stringContaining(BROKER.email)]);
      await setTasks(page);

      await reconnect(page);
      await signIn(secondDevice, login);
      await findItAll(secondDevice, day);
    });
  });
}
