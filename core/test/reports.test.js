import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { test } from "node:test";
import fc from "fast-check";
import sharp from "sharp";
import { yearlySchedule } from "../src/finance/schedule.js";
import { calculate } from "../src/index.js";
import {
  REPORT_FILES,
  dealSummary,
  safeName,
  suggestedPhotoIds,
} from "../src/reports/index.js";
import { gatherPhotos } from "../src/reports/pictures.js";
import { holds, readCases } from "./support/cases.js";
import { pdfPages, pdfText } from "./support/pdfText.js";
import { emptyDeal, usualDeal } from "./support/reportDeals.js";

const RIGHT_MARGIN = 595.28 - 48;

const smallJpeg = () =>
  sharp(randomBytes(48 * 3), { raw: { width: 8, height: 6, channels: 3 } })
    .jpeg()
    .toBuffer();

const device = (overrides) => ({
  encode: (_id, sizes) => Promise.all(sizes.map(smallJpeg)),
  map: async () => null,
  ...overrides,
});

const make = (kind, deal, options, overrides) =>
  REPORT_FILES[kind](deal, { language: "en", ...options }, device(overrides));
const pagesOf = async (...report) => pdfPages((await make(...report)).bytes);
const textOf = async (...report) => pdfText((await make(...report)).bytes);
const picturesIn = ({ bytes }) =>
  Buffer.from(bytes).toString("latin1").split("/Subtype /Image").length - 1;

function assertHas(lines, ...wanted) {
  for (const line of wanted)
    assert.ok(
      lines.includes(line),
      `"${line}" is not in:\n${lines.join("\n")}`,
    );
}

const elevenFlats = () => ({
  ...emptyDeal(),
  ...structuredClone(readCases("offers")[1].deal),
});

function labelled(deal) {
  deal.property.title = "Lindenhof";
  deal.units.forEach((unit, index) =>
    Object.assign(unit, { id: `${index}`, label: `${index + 1}` }),
  );
  return deal;
}

test("page one has the expected figures of each scenario, in both languages", async () => {
  const deal = labelled(elevenFlats());
  const [english] = await pagesOf("dealReport", deal);
  assertHas(
    english.lines,
    "Year built | 1908 | Purchase price | €1,800,000",
    "Current | Target | Achievable",
    "Factor | 21.49 | 15.42 | 16.33",
    "Gross yield | 4.15% | 5.79% | 5.46%",
    "Cash flow per month | −€1,996.30 | €748.70 | €209.70",
    "Debt cover | 0.75 | 1.10 | 1.03",
  );
  assert.match(english.lines.join("\n"), /Total cost \| €2,017,260/);

  const [german] = await pagesOf("dealReport", deal, {
    language: "de",
    locale: "en-US",
  });
  assertHas(
    german.lines,
    "Ist | Soll | Erzielbar",
    "Faktor | 21,49 | 15,42 | 16,33",
  );
  assert.match(
    german.lines.at(-1),
    / \d+\. \p{L}+\.? \d{4} \| Seite 1 von \d$/u,
  );
});

test("the later pages have the rent roll, the schedule, the works, the condition and the assumptions", async () => {
  const lines = (await textOf("dealReport", usualDeal())).split("\n");
  assertHas(
    lines,
    "WE 1 | Residential | 48.50 | 397.70 | 8.20 | 557.75 | 457.35",
    "Total | 922.20 | 7,998.08 | 10,756.80 | 9,634.37",
    "1 | 75,112.68 | 48,975.12 | 26,137.56 | 1,257,840.44",
    "2 | Gaskessel von 1994 | Heating | €38,500",
    "Total | €133,500",
    "Roof | 2 of 5 | 5 Jan 2027",
    "Interest | 3.85%",
    "Repayment | Default | 2%",
    "Rent loss | Default | 2%",
  );
});

test("a remaining life is given only while age alone leaves one", async () => {
  const deal = usualDeal();
  assert.doesNotMatch(await textOf("dealReport", deal), /Remaining useful/);
  deal.property.yearBuilt = 1972;
  assert.match(await textOf("dealReport", deal), /by age alone \| 25 years/);
});

test("a loan's years add up to the loan, and meet the remaining debt", () => {
  for (const { deal } of readCases("offers")) {
    const figures = calculate(deal, "current");
    const years = yearlySchedule(figures);
    const repaid = years.reduce((sum, { repayment }) => sum + repayment, 0);
    const left = years.at(-1)?.debt ?? 0;
    assert.equal((repaid + left).toFixed(2), figures.loan.toFixed(2));
    assert.equal(
      years[figures.assumed.fixedYears - 1]?.debt ?? 0,
      figures.remainingDebt,
    );
  }
});

test("the limit, the criteria and private notes are there only when switched on", async () => {
  const deal = usualDeal();
  const limit = calculate(deal, "achievable").limit.toLocaleString("en");
  const limits = new RegExp(`${limit}|My limit|Break-even|19\\.70|237\\.00`);

  const photoIds = suggestedPhotoIds(deal);
  const reportWith = (switches) =>
    textOf("dealReport", deal, { photoIds, ...switches });

  const plain = await reportWith({});
  assert.doesNotMatch(plain, limits);
  assert.doesNotMatch(plain, /SECRET/);
  assert.doesNotMatch(dealSummary(deal, { language: "en" }), limits);

  const withLimit = await reportWith({ withLimit: true });
  assert.match(withLimit, new RegExp(`My limit .*${limit}`));
  assert.doesNotMatch(withLimit, /SECRET/);

  const withNotes = await reportWith({ withNotes: true });
  assert.equal(withNotes.match(/SECRET/g).length, 4);
  assert.doesNotMatch(withNotes, limits);
  assert.doesNotMatch(withNotes, /51\.98|12\.45/);
});

test("the defect list has each defect with its place, photos and cost, and the sum", async () => {
  const file = await make("defectList", usualDeal());
  assertHas(
    (await pdfText(file.bytes)).split("\n"),
    "Lindenstraße 12, 04177 Leipzig",
    "1 | Dach undicht an der Gaube, Ziegel lose | Roof | €95,000",
    "3 | Schimmel im Bad | WE 3 | €4,200",
    "4 | Feuchte Kellerwand | Cellar | —",
    "Total | €137,700",
    "1 defect has no cost yet and is not in the total.",
  );
  assert.equal(picturesIn(file), 3);
});

test("a unit that has left the rent roll still names its defect, note and photo", async () => {
  const deal = usualDeal();
  deal.deletedUnits = deal.units.splice(2, 1);
  assert.match(await textOf("defectList", deal), /Schimmel im Bad \| WE 3 /);

  const options = { withNotes: true, photoIds: ["kitchen"] };
  const lines = (await textOf("dealReport", deal, options)).split("\n");
  assert.deepEqual(
    lines.filter((line) => line.includes("WE 3")),
    [
      "1 | Schimmel im Bad | WE 3 | €4,200",
      "WE 3 | SECRET: the tenant wants to leave",
      "WE 3",
    ],
  );
});

test("the defect list is the same whatever the buyer's figures, notes and switches are", async () => {
  const deal = usualDeal();
  const { street, number, postcode, city, country } = deal.property;
  const bare = {
    property: { street, number, postcode, city, country },
    units: deal.units.map(({ id, label }) => ({ id, label })),
    defects: deal.defects.map(({ when, ...defect }) => defect),
    media: deal.media
      .filter(({ kind }) => kind === "photo")
      .map(({ id, kind, defectId }) => ({ id, kind, defectId })),
  };
  const everything = {
    withLimit: true,
    withNotes: true,
    photoIds: deal.media.map(({ id }) => id),
  };
  const [full, reduced] = [
    await make("defectList", deal, everything),
    await make("defectList", bare),
  ];

  assert.equal(await pdfText(full.bytes), await pdfText(reduced.bytes));
  assert.deepEqual(
    [full.name, picturesIn(full)],
    [reduced.name, picturesIn(reduced)],
  );
});

test("the summary is a few lines", () => {
  assert.equal(
    dealSummary(labelled(elevenFlats()), {
      language: "en",
      withLimit: true,
    }).replaceAll("\xa0", " "),
    `Lindenhof
Year built: 1908 · Flats: 12 · Garages and parking spaces: 1 · Vacant units: 1 · Lettable area: 840 m² · Plot area: 600 m²

Purchase price: €1,800,000
Total cost: €2,017,260

Current: factor 21.49, gross yield 4.15%, cash flow −€1,996.30 per month
Target: factor 15.42, gross yield 5.79%, cash flow €748.70 per month
Achievable: factor 16.33, gross yield 5.46%, cash flow €209.70 per month

My limit (Achievable): €1,837,423`,
  );
});

test("an empty deal gives reports with no false figure", async () => {
  const text = await textOf("dealReport", emptyDeal(), {
    withLimit: true,
    withNotes: true,
  });
  assert.match(text, /No units have been entered/);
  assert.doesNotMatch(text, /NaN|Infinity|undefined|null|−/);
  assert.match(
    await textOf("defectList", emptyDeal()),
    /No defects have been noted/,
  );
});

test("a table that breaks repeats its header, loses no row, and each page has its number", async () => {
  const pages = await pagesOf("dealReport", usualDeal(200));
  const withUnits = pages.filter(({ lines }) =>
    lines.some((line) => /^WE \d+ /.test(line)),
  );
  assert.ok(withUnits.length >= 4);
  for (const { lines } of withUnits)
    assertHas(
      lines,
      "Unit | Type | Area (m²) | Current | per m² | Target | Achievable",
    );
  assert.equal(
    withUnits
      .flatMap(({ lines }) => lines)
      .filter((line) => /^WE \d+ /.test(line)).length,
    198,
  );
  pages.forEach(({ lines }, index) =>
    assert.ok(lines.at(-1).endsWith(`Page ${index + 1} of ${pages.length}`)),
  );
});

test("any name prints, and the longest texts wrap inside the page", async () => {
  const deal = usualDeal();
  deal.property.title =
    "Zażółć gęślą jaźń, İğneada Şişli 🏠 漢字\u0007 Cafe\u0301";
  deal.units[0].label = "W".repeat(300);
  deal.defects[1].title = "X".repeat(300);
  deal.answers[0].comment = `${"word ".repeat(3500)}END`;

  for (const kind of ["dealReport", "defectList"]) {
    const pages = await pagesOf(kind, deal, { withNotes: true });
    const text = pages.flatMap(({ lines }) => lines).join("\n");
    assert.equal(text.match(/X/g).length, 300);
    for (const { right } of pages) assert.ok(right <= RIGHT_MARGIN, `${right}`);
    if (kind === "defectList") continue;
    assert.match(
      pages[0].lines[1],
      /^Zażółć gęślą jaźń, İğneada Şişli .*Café$/,
    );
    assert.equal(text.match(/word/g).length, 3500);
    assert.match(text, /END/);
  }
});

test("page one stands alone at its fullest, with the cover and the map's credit", async () => {
  const deal = usualDeal();
  deal.property.title = "Mehrfamilienhaus ".repeat(7).trim();
  deal.property.precision = "town";
  const options = {
    language: "de",
    withLimit: true,
    photoIds: suggestedPhotoIds(deal),
  };
  const file = await make("dealReport", deal, options, { map: smallJpeg });
  const [first, second] = await pdfPages(file.bytes);

  assert.match(first.lines.join("\n"), /© OpenStreetMap/);
  assert.match(second.lines[0], /^Mieterliste/);
  assert.deepEqual(options.photoIds, ["front", "roof", "boiler", "tiles1"]);
  assert.equal(picturesIn(file), 6);
});

test("a photo that cannot be had is named as missing, and the next one is the cover", async () => {
  const encode = async (id, sizes) => {
    if (id === "front") throw new Error("offline");
    return device().encode(id, sizes);
  };
  const file = await make(
    "dealReport",
    usualDeal(),
    { photoIds: ["front", "roof", "deleted"], withNotes: true },
    { encode },
  );
  assert.deepEqual([file.missing, picturesIn(file)], [1, 2]);
  assert.match(
    await pdfText(file.bytes),
    /This photo was not available\.\nFacade: Straßenseite/,
  );
});

test("80 photos that compress badly still fit a mail, and report their progress", async () => {
  const encode = async (_id, sizes) =>
    sizes.map(({ pixels }) => new Uint8Array(pixels / 2));
  const seen = [];
  const { pictures } = await gatherPhotos(
    Array.from({ length: 80 }, (_, index) => `p${index}`),
    {
      hasCover: true,
      encode,
      onProgress: ({ done }) => seen.push(done),
    },
  );
  assert.equal(Object.keys(pictures).length, 81);
  assert.ok(
    Object.values(pictures).reduce((sum, { length }) => sum + length, 0) <=
      6_500_000,
  );
  assert.deepEqual(seen, [...Array(81).keys()]);
});

test("a cancelled report stops at once and gives no file", async () => {
  const controller = new AbortController();
  const asked = [];
  const encode = (id, sizes) => (
    asked.push(id),
    controller.abort(),
    device().encode(id, sizes)
  );
  assert.equal(
    await make(
      "defectList",
      usualDeal(),
      {},
      { encode, signal: controller.signal },
    ),
    null,
  );
  assert.deepEqual(asked, ["tiles1"]);
});

test("no title makes a path or breaks a file name", async () => {
  const deal = emptyDeal();
  deal.property.title = '../..\\a:b*"50%"#?\n';
  assert.match(
    (await make("workbook", deal)).name,
    /^Workbook \.\. \.\. a b 50 \d{4}-\d\d-\d\d\.xlsx$/,
  );

  holds(fc.string({ unit: "binary", maxLength: 200, size: "max" }), (text) => {
    const name = safeName(text);
    assert.doesNotMatch(name, /[\\/:*?"<>|\p{Cc}\p{Cs}]|^[. ]|[. ]$/u);
    assert.ok(Buffer.byteLength(name) <= 200);
  });
});
