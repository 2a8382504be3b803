// What a person does on the screens, by the names that they see.
import { expect } from "@playwright/test";
import { newLogin } from "../../test/support/device.js";
import { said } from "./words.js";

export const button = (page, name) =>
  page.getByRole("button", {
    name: said(name),
    exact: typeof name === "string",
  });

export const field = (page, name) =>
  page.getByRole("textbox", { name: said(name), exact: true });

export const press = (page, name) => button(page, name).click();

export const choose = (page, name) =>
  page.getByRole("radio", { name: said(name), exact: true }).click();

/** Screens lower in the stack stay in the DOM, so this looks only at what can be seen. */
export const shown = (page, text) =>
  page
    .getByText(said(text), { exact: typeof text === "string" })
    .filter({ visible: true });

export const openTab = (page, name) =>
  page.getByRole("tab", { name: said(name) }).click();

export const goBack = (page) =>
  page
    .getByRole("link", { name: /back|zurück/i })
    .or(button(page, /(back|zurück)$/i))
    .first()
    .click();

export const agree = (page, action) =>
  button(page.getByTestId("confirm"), action).click();

export async function fillIn(page, texts) {
  for (const [name, text] of Object.entries(texts))
    await field(page, name).fill(text);
}

async function enter(page, action, { email, password }) {
  await page.goto("/");
  await press(page, action);
  await fillIn(page, { "E-mail": email, Password: password });
  await press(page, action);
  await expect(button(page, "Add property")).toBeVisible();
}

/** Creates an account, and gives its login. */
export async function register(page, login = newLogin()) {
  await enter(page, "Create account", login);
  return login;
}

export const signIn = (page, login) => enter(page, "Sign in", login);

export async function tryDemo(page) {
  await page.goto("/");
  await press(page, "Try demo");
  await expect(button(page, "Add property")).toBeVisible();
}

/** From the Board to the new property's Overview. */
export async function addProperty(page, texts) {
  await press(page, "Add property");
  await fillIn(page, {
    Title: "Lindenstraße 12",
    "Purchase price": "300000",
    ...texts,
  });
  await press(page, "Save");
  await expect(button(page, "Delete property")).toBeVisible();
}

/** From any tab of a property to its Units tab, with one unit for each set of texts. */
export async function addUnits(page, units) {
  await openTab(page, "Units");
  await press(page, "Add unit");
  for (const [index, texts] of units.entries()) {
    await expect(field(page, "Current rent")).toHaveValue("");
    await fillIn(page, texts);
    await press(page, index < units.length - 1 ? "Save and add next" : "Save");
  }
  await expect(button(page, "Add unit")).toBeVisible();
}

export const card = (page, title) =>
  page.getByRole("group", { name: title, exact: true });

export const column = (page, stage) =>
  page.getByRole("group", { name: said(`${stage} column`), exact: true });

/** A figure of the key figures bar, such as "Factor 20.0". */
export const keyFigure = (page, name) =>
  page.getByRole("group", {
    name: name.replace(/^[a-z ]*[a-z]/i, said),
    exact: true,
  });
