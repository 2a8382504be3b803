// What a screen of the tour shows only after a tap: sheets, dialogs, pickers, folds and errors.
import { expect } from "@playwright/test";
import { scenarioPage, swipeTo, unfoldAll } from "./calculation.js";
import {
  agree,
  button,
  choose,
  field,
  fillIn,
  goBack,
  openTab,
  press,
} from "./steps.js";

const RENT_ROLL = [
  "Wohnung\tFläche\tMiete\tSoll-Miete\tMieter",
  "Flat 1\t95\t1.300,00\t1.500,00\tAdler",
  "WE 2\t61,5\tfolgt\t700,00\tBach",
].join("\n");

const question = (opener, title) => async (page, look) => {
  await press(page, opener);
  await look("question", title);
  await agree(page, "Cancel");
};

/** By a stop's name. Each calls `look(name, text)`, with a text that shows once the scene is there. */
export const SCENES = {
  async SignIn(page, look) {
    await press(page, "Forgot password?");
    await press(page, "Sign in");
    await look("refused", "Ask the person who runs your server");
  },

  async Board(page, look) {
    await press(page, "Compare in a table");
    await look("table", "Cash flow");
    await press(page, "Show as board");
    await page.getByRole("searchbox").fill("linden");
    await choose(page, /Elsewhere|Weitere/);
    await look("people found", "People");
    await page.getByRole("searchbox").fill("spring");
    await look("texts found", "Notes, tasks and more");
    await page.getByRole("searchbox").fill("xyz");
    await look("nothing found", "Nothing matches your search");
    await press(page, "Clear search");
    await press(page, "Move to…");
    await expect(button(page, "Move down")).toBeInViewport();
    await look("stage sheet", "With a reason");
  },

  async Tasks(page, look) {
    await page.getByRole("radio").last().click();
    await look("done", "No done tasks yet");
  },

  More: question("Delete account", "Delete your account?"),
  Overview: question("Delete property", "Delete this property?"),
  RecentlyDeleted: question(
    /^(Delete for good|Endgültig löschen):/,
    "Delete for good?",
  ),
  Photo: question("Delete photo", "Delete this photo?"),

  async Calculation(page, look) {
    await press(page, /^(My limit|Mein Limit) ·/);
    await look("formula", "Current rents");
    await press(page, "Close");
    await press(page, "Lower the price");
    await unfoldAll(page);
    await look("unfolded", "Transfer tax");
    for (const scenario of ["target", "achievable"]) {
      await swipeTo(page, scenario, { y: 130 });
      await expect(scenarioPage(page, scenario)).toBeInViewport({ ratio: 1 });
      await look(scenario, "Transfer tax");
    }
  },

  async PropertyEdit(page, look) {
    await press(page, /^(Country|Land):/);
    await look("picker", "Andorra");
    await press(page, "Close");
    await fillIn(page, {
      Title: "",
      "Purchase price": "viel",
      "Year built": "17",
    });
    await press(page, "Save");
    await look("refused", "Required");
  },

  async RentRollImport(page, look) {
    await field(page, "Or paste cells").fill(RENT_ROLL);
    await press(page, "Show preview");
    await look("preview", "Columns");
  },

  async Viewing(page, look) {
    await openTab(page, "Vacancies");
    await look("flats", "No access");
    await press(page, "Summary");
    await look("summary", "Started");
  },

  async TaskEdit(page, look) {
    await fillIn(page, { Title: "Ask again" });
    await goBack(page);
    await look("question", "Discard your changes?");
    await agree(page, "Discard");
  },
};
