// The Calculation tab, as a finger uses it.
import { expect } from "@playwright/test";
import { SCENARIOS } from "#core";
import { newProperty, newUnit } from "../../test/support/edits.js";
import { seedAccount } from "./seed.js";
import { openTab, press, signIn } from "./steps.js";
import { centreOf, dragFinger } from "./touch.js";
import { said } from "./words.js";

export const scenarioPage = (page, scenario) =>
  page.getByTestId(`${scenario} page`);

export async function openCalculation(page, login, title = "Lindenstraße 12") {
  await signIn(page, login);
  await press(page, new RegExp(`^${title},`));
  await openTab(page, "Calculation");
  await expect(scenarioPage(page, "target")).toBeAttached();
}

/** Opens a property priced 300,000 with two flats at 625, and targets of 700. Gives the login. */
export async function openDeal(page, server) {
  const deal = newProperty();
  const flats = ["Flat 1", "Flat 2"].map((label) =>
    newUnit({ propertyId: deal.id, label, targetRent: 700 }),
  );
  const login = await seedAccount(server, [deal, ...flats]);
  await openCalculation(page, login);
  return login;
}

/** A real touch swipe at height `y` to a neighbouring page, which waits until that is at rest. */
export async function swipeTo(page, scenario, { y = 300, midway } = {}) {
  const edges = [page.viewportSize().width - 20, 20].map((x) => ({ x, y }));
  const pages = Object.keys(SCENARIOS);
  const from = await page
    .getByRole("tab", {
      name: new RegExp(`^(${Object.values(SCENARIOS).join("|")})$`),
    })
    .evaluateAll((tabs) =>
      tabs.findIndex((tab) => tab.ariaSelected === "true"),
    );
  if (pages.indexOf(scenario) < from) edges.reverse();
  await dragFinger(page, ...edges, { midway });
  const left = pages[from];
  await expect(scenarioPage(page, left)).toHaveCSS(
    "content-visibility",
    "hidden",
  );
  await expect(scenarioPage(page, scenario)).toBeInViewport({ ratio: 0.99 });
}

/** Drags the slider's thumb from the middle of its track. */
export async function slideBy(page, dx, dy = 0) {
  const from = await centreOf(page.getByRole("slider"));
  await dragFinger(page, from, { x: from.x + dx, y: from.y + dy });
}

/** Opens sections by their titles. */
export async function unfold(page, ...titles) {
  for (const title of titles)
    await page
      .getByRole("button", {
        name: new RegExp(`^${said(title)}`),
        expanded: false,
      })
      .click();
}

/** Opens every section, and the parts of the ancillary costs. */
export async function unfoldAll(page) {
  await unfold(
    page,
    "Standard",
    "Refinancing",
    "Rents per month",
    "Works",
    "What a bank asks",
    "Remaining useful life",
    "Allocation",
  );
  await press(page, "Work out");
}
