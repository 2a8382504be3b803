import { pdfText } from "../core/test/support/pdfText.js";
import { usualDeal } from "../core/test/support/reportDeals.js";
import {
  deviceWith,
  signIn as signInByApi,
} from "../server/test/support/api.js";
import { picture } from "../server/test/support/samples.js";
import { startTileServer } from "../server/test/support/tileServer.js";
import { unzip } from "../server/test/support/unzip.js";
import { BROKER, newLink } from "../test/support/crmEdits.js";
import {
  newContact,
  newDefect,
  newProperty,
  newUnit,
} from "../test/support/edits.js";
import { scenarioPage, unfold } from "./support/calculation.js";
import { downloadBy } from "./support/files.js";
import { catchLinks } from "./support/otherApps.js";
import { seedAccount } from "./support/seed.js";
import {
  addProperty,
  agree,
  button,
  fillIn,
  goBack,
  openTab,
  press,
  shown,
  signIn,
  tryDemo,
} from "./support/steps.js";
import { test as base, expect } from "./support/test.js";

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async serverSettings({}, use) {
    const tiles = await startTileServer();
    await use({ MAP_TILE_URL: tiles.tileUrl });
    await tiles.close();
  },
});

test.use({ serviceWorkers: "allow" });

const withoutId = ({ id, ...fields }) => fields;

/** The usual deal on the server, with a photo of the building and one of a defect. */
async function openDeal(page, server) {
  const deal = usualDeal();
  const property = newProperty(withoutId(deal.property));
  const propertyId = property.id;
  const defect = newDefect({ propertyId });
  const contact = newContact(BROKER);
  const photos = [{ propertyId }, { defectId: defect.id }].map((owner) => ({
    entity: "Media",
    id: crypto.randomUUID(),
    fields: { ...owner, kind: "photo" },
  }));
  const login = await seedAccount(server, [
    property,
    ...deal.units.map((unit) => newUnit({ ...withoutId(unit), propertyId })),
    {
      entity: "CalcInputs",
      id: propertyId,
      fields: { ...deal.inputs, propertyId },
    },
    defect,
    ...photos,
    contact,
    newLink(property, contact),
  ]);

  const api = deviceWith(
    server,
    (await signInByApi(server, login.email, login.password)).body,
  );
  const files = [];
  for (const { id, fields } of photos) {
    files.push(await picture("jpeg", 400));
    expect(
      (await api.upload(files.at(-1), { viewingId: undefined, ...fields, id }))
        .status,
    ).toBe(201);
  }
  await signIn(page, login);
  await press(page, /^Eckhaus Lindenstraße,/);
  return files;
}

const picturesIn = (bytes) =>
  bytes.toString("latin1").split("/Subtype /Image").length - 1;
const numberIn = (text) =>
  Number(text.replace("−", "-").replace(/[^\d.-]/g, ""));

// By its label on the screen, its label in the report.
const PER_SCENARIO = {
  "Annual rent": "Annual rent",
  Factor: "Factor",
  "Gross yield": "Gross yield",
  "Net yield": "Net yield",
  "Debt service": "Debt service per month",
  "Cash flow": "Cash flow per month",
  "Debt cover": "Debt cover",
  "Cash on equity": "Cash on equity",
};
const OF_DEAL = {
  "Total cost": "Total cost",
  Loan: "Loan",
  "Loan to price": "Loan to price",
  "Remaining debt": "Remaining debt after the fixed-rate years",
};

async function readScreen(page, scenario, labels) {
  const figures = {};
  for (const label of labels) {
    const row = scenarioPage(page, scenario)
      .getByRole("button")
      .filter({ has: page.getByText(label, { exact: true }) })
      .last();
    figures[label] = numberIn(
      /−?€?[\d,.]+%?(?=\D*$)/.exec(await row.innerText())[0],
    );
  }
  return figures;
}

test("the deal report has the figures of the Calculation tab, the photos and the map", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await press(page, "Share");
  const { name, bytes } = await downloadBy(page, /^Deal report/);
  expect(name).toMatch(/^Deal report Eckhaus Lindenstraße [\d-]+\.pdf$/);
  expect(picturesIn(bytes)).toBeGreaterThanOrEqual(3);
  const text = await pdfText(bytes);
  expect(text).toContain("Map © OpenStreetMap contributors");
  expect(text).toContain("Bäckerei Işık & Łukasiewicz");
  const printed = (labels, column) =>
    Object.fromEntries(
      Object.entries(labels).map(([onScreen, label]) => {
        const [, cells] = new RegExp(`(?:^| \\| )${label} \\| (.*)`, "m").exec(
          text,
        );
        return [onScreen, numberIn(cells.split(" | ")[column])];
      }),
    );

  await goBack(page);
  await openTab(page, "Calculation");
  await unfold(page, "Standard", "Refinancing", "What a bank asks");
  expect(await readScreen(page, "current", Object.keys(OF_DEAL))).toEqual(
    printed(OF_DEAL, 0),
  );
  for (const [column, scenario] of [
    "Current",
    "Target",
    "Achievable",
  ].entries()) {
    await openTab(page, scenario);
    await expect
      .poll(() =>
        readScreen(page, scenario.toLowerCase(), Object.keys(PER_SCENARIO)),
      )
      .toEqual(printed(PER_SCENARIO, column));
  }
  await openTab(page, "Activities");
  await expect(shown(page, "Shared the deal report")).toBeVisible();
});

test("offline in the demo, after a restart, every report is made, in German too", async ({
  page,
  context,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await tryDemo(page);
  await addProperty(page, { Title: "=Łódź/Şişli" });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await context.setOffline(true);
  await page.reload();

  await press(page, "Share");
  await page.getByRole("radio", { name: "Deutsch" }).click();
  const report = await downloadBy(page, /^Deal report/);
  expect(report.name).toMatch(/^Objektbericht =Łódź Şişli /);
  expect(await pdfText(report.bytes)).toMatch(
    /=Łódź\/Şişli\n.*Kaufpreis \| 300\.000 €/s,
  );
  expect(
    await pdfText((await downloadBy(page, /^Defect list/)).bytes),
  ).toContain("Mängelliste");
  expect(
    Object.keys(await unzip((await downloadBy(page, /^Workbook/)).bytes)),
  ).toContain("xl/workbook.xml");

  await press(page, /^Summary/);
  await expect(shown(page, /^The summary is copied/)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
    "Kaufpreis: 300.000",
  );
});

test("an e-mail's attachment is downloaded, since a mailto link cannot carry it", async ({
  page,
  server,
}) => {
  const links = await catchLinks(page);
  await openDeal(page, server);
  await page.goto("/contacts");
  await press(page, /^Jürgen Müller/);
  await press(page, /^mueller@example.com/);
  await fillIn(page, { Subject: "Mängel" });
  await press(page, /^Attachment/);
  await press(page, /^Defect list/);

  const { bytes } = await downloadBy(page, "Send");
  expect(await pdfText(bytes)).toContain("Roof leaks | €95,000");
  expect(picturesIn(bytes)).toBe(1);
  await expect(
    shown(page, /Attach Defect list .* to the message yourself/),
  ).toBeVisible();
  await expect(shown(page, "Shared the defect list")).toBeVisible();
  expect(await links()).toEqual([expect.stringMatching(/^mailto:/)]);
});

test("Delete account offers the export first, which holds the records and every file", async ({
  page,
  server,
}) => {
  const photos = await openDeal(page, server);
  await page.goto("/more");
  await press(page, /^Delete account/);
  await agree(page, "Export first");
  const { name, bytes } = await downloadBy(page, "Export my data");
  expect(name).toMatch(/\.zip$/);

  const files = await unzip(bytes);
  const { Unit, Media } = JSON.parse(files["Records.json"]);
  expect(Unit).toHaveLength(14);
  expect(Media.map(({ file }) => files[file])).toEqual(
    expect.arrayContaining(photos),
  );
  for (const { file } of Media)
    expect(file).toMatch(/^Properties\/Eckhaus Lindenstraße\/Photos\//);
  await expect(shown(page, "Your export is ready")).toBeVisible();
  await expect(button(page, "Save it again")).toBeVisible();
});
