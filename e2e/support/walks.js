// Ways through everything that the app can show. Each awaits `inspect(name)` at every sight.
import { expect } from "@playwright/test";
import { seedAccount } from "./seed.js";
import { DEALS } from "./standingDeals.js";
import {
  addProperty,
  agree,
  button,
  goBack,
  openTab,
  press,
  shown,
  signIn,
  tryDemo,
} from "./steps.js";
import { tour } from "./tour.js";
import { SCENES } from "./tourScenes.js";
import {
  finishViewing,
  rate,
  startViewing,
  takePhotos,
} from "./viewingSteps.js";
import { said } from "./words.js";

const looking = (page, inspect, place) => async (name, text) => {
  await expect(shown(page, text).first()).toBeVisible();
  await inspect(`${place}: ${name}`);
};

const everyScreen = ({ page, server }, inspect) =>
  tour(page, server, async ({ name }) => {
    await inspect(name);
    await SCENES[name]?.(page, looking(page, inspect, name));
  });

async function firstSteps({ page }, inspect) {
  const look = looking(page, inspect, "Demo");
  async function lookAtTab(name, text) {
    await openTab(page, name);
    await look(name, text);
  }
  async function lookAtForm(opener, text = "Save") {
    await press(page, opener);
    await look(opener, text);
    await goBack(page);
  }

  await tryDemo(page);
  await lookAtTab("Contacts", "No contacts yet");
  await lookAtForm("Add contact");
  await lookAtTab("Tasks", "No open tasks");
  await lookAtForm("Add task");
  await lookAtTab("More", "Leave demo");
  await lookAtForm("Recently deleted", "Nothing was deleted recently");
  await lookAtTab("Board", "No properties yet – add your first");
  await lookAtForm("Add property");

  await addProperty(page, { City: "Leipzig" });
  await look("Overview", "Delete property");
  await lookAtForm("Plan viewing");
  await lookAtForm("Add offer");
  await lookAtForm("Add defect", "What is wrong");
  await lookAtTab("Units", "No units yet");
  await lookAtForm("Add unit");
  await lookAtTab("Calculation", "Standard");
  await lookAtTab("Contacts", "No contacts linked yet");
  await lookAtTab("Activities", "No activities yet");
  await lookAtTab("Viewings", "No viewings yet");

  await startViewing(page);
  await look("first step", "Step 1 of 8");
  await rate(page, 2);
  await takePhotos(page, 2);
  await press(page, "Record");
  await look("recording", /^0:0[1-9]$/);
  await press(page, "Stop");
  await look("voice note", "Sign in to transcribe");
  await lookAtForm("On this device only", "Uploads");
  await finishViewing(page);
  await press(page, new RegExp(said("Finished viewing")));
  await look("report", "Viewing report");
  await press(page, "Delete viewing");
  await agree(page, "Delete");
  await expect(button(page, "Start viewing")).toBeVisible();
  await look("notice", "Undo");
}

async function threeDeals({ page, server }, inspect) {
  const look = looking(page, inspect, "Deals");
  const edits = Object.values(DEALS).flatMap((deal) => deal.edits);
  await signIn(page, await seedAccount(server, edits));
  await press(page, `${said("Offer")}, 2`);
  await look("cards", "Lindenstraße 12");
  await press(page, "Compare in a table");
  await look("table", "Cash flow");
  await openTab(page, "Tasks");
  await look("tasks", "Second viewing");

  for (const [name, { propertyId }] of Object.entries(DEALS)) {
    await page.goto(`/properties/${propertyId}/overview`);
    await look(name, "Delete property");
  }
  await openTab(page, "Units");
  await look("units", "Flat 1");
  await openTab(page, "Calculation");
  await look("calculation", "Standard");
  await SCENES.Calculation(page, look);
  await openTab(page, "Contacts");
  await press(page, "Link contact");
  await look("contact picker", "New contact");
}

export const WALKS = {
  "every screen, sheet and dialog": everyScreen,
  "the first steps in the demo": firstSteps,
  "a bare, a usual and a crowded deal": threeDeals,
};
