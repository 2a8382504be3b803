import {
  openCalculation,
  openDeal,
  scenarioPage,
  slideBy,
  swipeTo,
  unfold,
} from "./support/calculation.js";
import {
  addProperty,
  addUnits,
  button,
  field,
  fillIn,
  keyFigure,
  openTab,
  press,
  register,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { centreOf, dragFinger } from "./support/touch.js";

const RED = "rgb(179, 38, 30)";

const figure = (page, label) => button(page, new RegExp(`^${label}`)).last();
const scrollOf = (page, scenario) =>
  page.getByTestId(`${scenario} sections`).evaluate((view) => view.scrollTop);

test("check 3: the Calculation tab's figures follow a rent, with no save", async ({
  page,
}) => {
  await register(page);
  await addProperty(page);
  await addUnits(page, [{ "Current rent": "625" }, { Area: "60" }]);
  await openTab(page, "Calculation");
  await unfold(page, "Standard", "Rents per month");
  await fillIn(page, {
    "Ancillary costs": "10",
    "Current rent of Unit 2": "625",
  });

  await expect(keyFigure(page, "Factor 20.0")).toBeInViewport();
  await expect(keyFigure(page, "Gross yield 4.55%")).toBeInViewport();
});

test("check 4: a swipe shows the target scenario", async ({ page, server }) => {
  await openDeal(page, server);
  await expect(keyFigure(page, "Factor 20.0")).toBeInViewport();
  await swipeTo(page, "target");

  await expect(keyFigure(page, "Factor 17.86")).toBeInViewport();
  await expect(keyFigure(page, "Factor 20.0")).toHaveCount(0);
});

test("check 5: refinancing gives the loan and a negative cash flow in red", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Refinancing");
  await fillIn(page, { Equity: "30,000", Interest: "4", Repayment: "2" });

  await expect(figure(page, "Loan")).toContainText("€300,000");
  await expect(figure(page, "Debt service")).toContainText("€1,500");
  await expect(keyFigure(page, "Cash flow −€250").getByText("−€250")).toHaveCSS(
    "color",
    RED,
  );
});

test("check 6: a house of 1970 has 24 years left in 2026", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Remaining useful life");
  await expect(figure(page, "Remaining life")).toBeInViewport({ ratio: 1 });
  await fillIn(page, { "Year built": "1970", "Valuation year": "2026" });
  await expect(figure(page, "Remaining life")).toContainText("24 years");
});

test("the pages follow the finger, and a swipe moves nothing up or down", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Refinancing");
  await dragFinger(
    page,
    { x: 100, y: 700 },
    { x: 110, y: 300 },
    { midway: () => page.waitForTimeout(300) },
  );
  await field(page, "Interest").scrollIntoViewIfNeeded();
  await expect(scenarioPage(page, "current")).toBeInViewport({ ratio: 0.99 });
  const before = await field(page, "Interest").boundingBox();

  await swipeTo(page, "target", {
    async midway() {
      for (const scenario of ["current", "target"])
        await expect(scenarioPage(page, scenario)).toBeInViewport();
    },
  });
  await expect
    .poll(() => field(page, "Interest").boundingBox())
    .toEqual(before);
  expect(await scrollOf(page, "target")).toBeGreaterThan(300);
});

test("“4”, “,”, “0”, a swipe, then “5” reads 4,05, and a tap on a tab keeps the focus too", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Refinancing");
  await field(page, "Interest").tap();
  await page.keyboard.type("4,0", { delay: 50 });
  await swipeTo(page, "target");
  await page.keyboard.type("5");
  await expect(field(page, "Interest")).toHaveValue("4,05");

  await page.getByRole("tab", { name: "Current" }).tap();
  await expect(scenarioPage(page, "current")).toBeInViewport({ ratio: 0.99 });
  await page.keyboard.type("5");
  await expect(field(page, "Interest")).toHaveValue("4,055");
  await expect(page.locator("body")).not.toContainText(/NaN|Infinity/);
});

test("the Tab key passes over the page that is out of view", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await figure(page, "What a bank asks").focus();
  await page.keyboard.press("Tab");
  await expect(page.getByRole("tab", { name: "Overview" })).toBeFocused();
});

test("after a tap, a new number replaces the old one", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Rents per month");
  await field(page, "Current rent of Flat 1").tap();
  await page.keyboard.type("875");
  await expect(keyFigure(page, "Factor 16.67")).toBeVisible();
});

test("a swipe that starts on a field turns the page", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Rents per month");
  await field(page, "Current rent of Flat 1").hover();
  const from = await centreOf(field(page, "Current rent of Flat 1"));
  await dragFinger(page, from, { ...from, x: 20 });
  await expect(keyFigure(page, "Factor 17.86")).toBeInViewport();
});

test("the slider moves the price and not the page, and a scroll across its track moves no price", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await slideBy(page, -60, -8);
  const offer = Number(
    (await field(page, "What-if price").inputValue()).replace(",", ""),
  );
  expect(offer).toBeGreaterThan(200_000);
  expect(offer).toBeLessThan(240_000);
  await expect(scenarioPage(page, "current")).toBeInViewport({ ratio: 0.99 });
  expect(await scrollOf(page, "current")).toBe(0);

  await press(page, "Reset");
  const { x, y } = await centreOf(page.getByRole("slider"));
  await dragFinger(page, { x: x + 80, y }, { x: x + 80, y: y - 80 });
  expect(await scrollOf(page, "current")).toBeGreaterThan(0);
  await expect(keyFigure(page, "Factor 20.0")).toBeInViewport();
});

test("typed values outlast a reload and reach another device, but “300.000” does not", async ({
  page,
  server,
  secondDevice,
}) => {
  const login = await openDeal(page, server);
  await unfold(page, "Refinancing");
  await fillIn(page, { Equity: "30000", Interest: "3,5" });
  await field(page, "Equity").fill("");
  await page.keyboard.type("300.000");
  await expect(page.getByRole("alert")).toContainText("ambiguous");
  await page.reload();
  await unfold(page, "Refinancing");
  await expect(field(page, "Equity")).toHaveValue("30,000");

  await openCalculation(secondDevice, login);
  await expect(async () => {
    await secondDevice.reload();
    await expect(keyFigure(secondDevice, "Cash flow −€125")).toBeVisible({
      timeout: 3000,
    });
  }).toPass();
});

test("the key figures and the field stay in view when the keyboard takes half the screen", async ({
  page,
  server,
}) => {
  await openDeal(page, server);
  await unfold(page, "Allocation");
  await page.setViewportSize({ width: 390, height: 420 });
  await field(page, "Land share").tap();
  await expect(field(page, "Land share")).toBeInViewport({ ratio: 1 });
  await expect(keyFigure(page, "Factor 20.0")).toBeInViewport({ ratio: 1 });
});
