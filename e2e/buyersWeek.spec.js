// A buyer's week, from four offers to a counter-offer. The figures were worked out from the rules
// in docs/formulas.md, without the app.
import { fileURLToPath } from "node:url";
import { pdfText } from "../core/test/support/pdfText.js";
import { BROKER } from "../test/support/crmEdits.js";
import { scenarioPage, swipeTo, unfold } from "./support/calculation.js";
import { chooseFiles, downloadBy } from "./support/files.js";
import { catchLinks } from "./support/otherApps.js";
import {
  addProperty,
  button,
  card,
  choose,
  column,
  field,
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
  WITH_CAMERA_AND_MICROPHONE,
  finishViewing,
  goToStep,
  rate,
  recordNote,
  startViewing,
  takePhotos,
} from "./support/viewingSteps.js";
import { said } from "./support/words.js";

const LISTING = `Mehrfamilienhaus mit 8 Wohnungen
Gartenstraße 8, 06108 Halle
Kaufpreis: 720.000 €
Jahresnettokaltmiete: 36.000 €
Wohnfläche: 480 m²
Baujahr: 1962`;
const HEARD = "The pump failed in March.";

// Of Lindenstraße 12, by what is to be mended at purchase.
const LIMIT_UNSEEN = 921_370;
const LIMIT_WITH_ROOF = 877_733;
const LIMITS = { current: 707_797, target: 938_988, achievable: 866_824 };

test.use({
  ...WITH_CAMERA_AND_MICROPHONE,
  serverStandIns: {
    transcriber: { transcribe: async () => HEARD, close() {} },
  },
});

let locale;
const number = (value) => value.toLocaleString(locale);
const euros = (amount) =>
  locale === "de-DE" ? `${number(amount)} €` : `€${number(amount)}`;

/** Matches a text that has these parts, in this order. */
const having = (...parts) =>
  new RegExp(
    parts.map((part) => said(part).replace(/\s/g, "\\s")).join(".*"),
    "s",
  );

async function setAssumptions(page) {
  await openTab(page, "More");
  await press(page, having("My assumptions"));
  await fillIn(page, {
    "Highest factor": "20",
    Equity: "20",
    "Management per month": "30",
    "Reserve per m² and year": "10",
    "Rent loss": "2",
  });
  await goBack(page);
  await openTab(page, "Board");
}

async function addFromListing(page) {
  await press(page, "Add property");
  await press(page, "Paste from a listing");
  await fillIn(page, { "The listing's text and link": LISTING });
  await press(page, "Fill in the form");
  await expect(field(page, "Purchase price")).toHaveValue(number(720_000));
  await press(page, "Save");
  await expect(button(page, "Move to…")).toBeVisible();
  await goBack(page);
}

async function addFromTotals(page) {
  await press(page, "Add property");
  await fillIn(page, {
    Title: "Am Markt 5",
    "Purchase price": number(1_250_000),
    "Current rent": number(50_000),
    Area: "610",
    "Number of units": "9",
  });
  await choose(page, "Per year");
  await press(page, "Save");
  await expect(button(page, "Move to…")).toBeVisible();
  await goBack(page);
}

async function addFromRentRoll(page, file, factor, texts) {
  await addProperty(page, texts);
  await openTab(page, "Units");
  await press(page, "Import rent roll");
  const url = new URL(`../core/test/cases/rent-rolls/${file}`, import.meta.url);
  await chooseFiles(page, "Choose a file", fileURLToPath(url));
  await press(page, /^(Import 7 units|7 Einheiten importieren)$/);
  await expect(button(page, "Add unit")).toBeVisible();
  await expect(keyFigure(page, `Factor ${number(factor)}`)).toBeVisible();
  await goBack(page);
}

async function screenFourOffers(page) {
  await addFromListing(page);
  await addFromTotals(page);
  await addFromRentRoll(page, "sections.xlsx", 21.25, {
    Title: "Hafenweg 3",
    "Purchase price": number(740_000),
  });
  await addFromRentRoll(page, "excel-german.csv", 18.98, {
    Title: "Lindenstraße 12",
    "Purchase price": number(890_000),
    Street: "Lindenstraße",
    Number: "12",
    Postcode: "04109",
    City: "Leipzig",
    "Year built": "1908",
  });
}

async function rejectTheDearest(page) {
  await press(page, "Compare in a table");
  await press(page, "Sort by Factor");
  const rows = page
    .getByRole("region", { name: said("Comparison") })
    .getByRole("button");
  await expect(rows).toHaveText([
    having("Lindenstraße 12", euros(890_000), euros(762_342)),
    having("Gartenstraße 8", euros(720_000), euros(522_727)),
    having("Hafenweg 3", euros(740_000), euros(750_363)),
    having("Am Markt 5", euros(1_250_000), euros(751_137)),
  ]);

  await rows.last().click();
  await press(page, "Move to…");
  await press(page, "With a reason");
  await fillIn(page, { Reason: "Far too dear" });
  await press(page, "Move to Rejected");
  await expect(button(page, "Move to…")).toBeVisible();
  await goBack(page);
  await press(page, "Show as board");
}

async function setTargets(page) {
  await press(page, /^Lindenstraße 12,/);
  await openTab(page, "Calculation");
  await expect(scenarioPage(page, "target")).toBeAttached();
  await swipeTo(page, "target");
  await unfold(page, "Rents per month");
  await fillIn(page, { "Target per m²": "10" });
  await press(page, /^Fill 4 flats|4 Wohnungen/);
  await expect(shown(page, `Limit ${euros(993_533)}`)).toBeVisible();
}

async function planViewing(page) {
  await openTab(page, "Contacts");
  await press(page, "Link contact");
  const { name, phone, email } = BROKER;
  await fillIn(page, { Name: name, Phone: phone, "E-mail": email });
  await press(page, "Save");

  await openTab(page, "Overview");
  await press(page, "Plan viewing");
  await page.getByLabel(said("Time")).fill("14:30");
  const { bytes } = await downloadBy(page, "Add to calendar");
  expect(String(bytes)).toMatch(having("Viewing", "04109 Leipzig", name));
  await expect(shown(page, "Viewing planned")).toBeVisible();
}

async function noteDefect(page, title, cost, timing = "At purchase") {
  await press(page, "Add defect");
  await fillIn(page, { "What is wrong": title, Cost: number(cost) });
  await choose(page, timing);
  await takePhotos(page, 1);
  await press(page, "Done");
}

async function tourOffline(page) {
  await page.context().setOffline(true);
  await startViewing(page);
  const limit = page.getByTestId("limit").filter({ visible: true });
  await expect(limit).toContainText(euros(LIMIT_UNSEEN));

  await rate(page, 2);
  await noteDefect(page, "Loose tiles", 48_000);
  await expect(limit).toContainText(euros(LIMIT_WITH_ROOF));

  await goToStep(page, "Facade");
  await rate(page, 4);
  await takePhotos(page, 1);

  await goToStep(page, "Windows");
  await noteDefect(page, "Single glazing", 20_000, "Later");
  await expect(limit).toContainText(euros(LIMIT_WITH_ROOF));

  await goToStep(page, "Cellar");
  await fillIn(page, { Comment: "The broker hurried us along" });
  await recordNote(page, 1);
  await noteDefect(page, "Damp walls", 12_000);
  await expect(limit).toContainText(euros(LIMITS.achievable));

  await goToStep(page, "Vacancies");
  await choose(page, `WE 03: ${said("Seen")}`);
  await expect(button(page, /^5 uploads/i)).toBeVisible();
  await finishViewing(page);
}

async function decideOnLimit(page) {
  await openTab(page, "Overview");
  await press(page, having("My limit · Achievable", euros(LIMITS.achievable)));
  for (const scenario of ["achievable", "target", "current"]) {
    if (scenario !== "achievable") await swipeTo(page, scenario);
    await expect(
      button(
        scenarioPage(page, scenario),
        having("My limit", euros(LIMITS[scenario])),
      ),
    ).toBeInViewport({ ratio: 1 });
  }
  await page.context().setOffline(false);
}

async function sendReportToBank(page) {
  await openTab(page, "Overview");
  await press(page, "Share");
  const { bytes } = await downloadBy(page, having("Deal report", "PDF"));
  const report = await pdfText(bytes);
  expect(report).toContain(`${said("Total cost")} | ${euros(1_039_000)}`);
  expect(report).toContain(`${said("Loan")} | ${euros(831_200)}`);
  for (const secret of [...Object.values(LIMITS).map(number), "hurried"])
    expect(report).not.toContain(secret);
  await goBack(page);
}

async function mailDefectsToBroker(page) {
  await press(page, having(BROKER.name, "Real estate agent"));
  await press(page, "E-mail");
  await fillIn(page, { Subject: "What we found" });
  await press(page, having("Attachment"));
  await press(page, having("Defect list"));
  const list = await pdfText((await downloadBy(page, "Send")).bytes);
  expect(list).toMatch(having("Loose tiles", euros(48_000), euros(80_000)));
  for (const secret of [...Object.values(LIMITS).map(number), "hurried"])
    expect(list).not.toContain(secret);
  await press(page, "OK");
  await expect(button(page, "E-mail")).toBeVisible();
  await goBack(page);
}

async function tradeOffers(page) {
  for (const offer of [
    { Amount: number(820_000) },
    { Amount: number(875_000) },
    { Amount: number(850_000), Conditions: "Subject to financing" },
  ]) {
    await press(page, "Add offer");
    await fillIn(page, offer);
    await press(page, "Save");
  }
  await press(page, `Try ${euros(875_000)} in Calculation`);
  await expect(keyFigure(page, `Factor ${number(18.66)}`)).toBeVisible();
  await goBack(page);
}

async function waitUntilSent(page) {
  await openTab(page, "More");
  await expect(shown(page, "Nothing is waiting")).toBeVisible();
  await expect(shown(page, "Up to date")).toBeVisible();
}

async function findTheDeal(page) {
  await expect(button(page, `${said("New")}, 2`)).toBeVisible();
  await press(page, `${said("Offer")}, 1`);
  const deal = card(column(page, "Offer"), "Lindenstraße 12");
  await expect(deal).toContainText(euros(LIMITS.achievable));
  await expect(deal.getByTestId("cover")).toBeVisible();

  await deal.click();
  for (const row of [
    [euros(890_000), "Asking price"],
    [euros(875_000), "Seller's offer", `${euros(8_176)} above my limit`],
    [euros(850_000), "My offer", `${euros(16_824)} below my limit`],
    ["Rated poor: Roof"],
    ["Damp walls", euros(12_000)],
  ])
    await expect(button(page, having(...row))).toBeVisible();

  await openTab(page, "Activities");
  await expect(page.getByRole("article")).toHaveText([
    having("Moved from Viewed to Offer"),
    having("Shared the defect list"),
    having("What we found"),
    having("Shared the deal report"),
    having("Moved from Viewing planned to Viewed"),
    having("2 of 8 rated"),
    having("Moved from New to Viewing planned"),
  ]);
  await goBack(page);
}

async function findByWords(page) {
  for (const [word, match] of [
    ["dear", having("Far too dear", "Am Markt 5")],
    ["financing", having("Subject to financing", "Lindenstraße 12")],
    ["pump", having(HEARD)],
  ]) {
    await page.getByRole("searchbox").fill(word);
    await expect(button(page, match)).toBeVisible();
  }
  await press(page, having(HEARD));
  await expect(field(page, "Comment")).toHaveValue(/hurried/);
}

for (const tag of ["de-DE", "en-IE"]) {
  test.describe(tag, () => {
    test.use({ locale: tag });

    test("a buyer's week, from four offers to a counter-offer, is all there on a second device", async ({
      page,
      secondDevice,
    }) => {
      test.slow();
      locale = tag;
      const links = await catchLinks(page);
      const login = await register(page);
      await setAssumptions(page);

      await screenFourOffers(page);
      await rejectTheDearest(page);
      await setTargets(page);
      await planViewing(page);

      await tourOffline(page);
      await decideOnLimit(page);

      await sendReportToBank(page);
      await mailDefectsToBroker(page);
      expect(await links()).toEqual([expect.stringContaining(BROKER.email)]);
      await tradeOffers(page);
      await waitUntilSent(page);

      await signIn(secondDevice, login);
      await findTheDeal(secondDevice);
      await findByWords(secondDevice);
    });
  });
}
