import { test as base, expect } from "@playwright/test";
import { i18n, spokenLanguage } from "#core";
import { startTestServer } from "../../server/test/support/testServer.js";
import { PHONE } from "./chromium.js";

// The browser itself logs every request that fails or is refused, as offline tests intend.
const FAILED_REQUEST =
  /^Failed to load resource|^Service Worker registration blocked/;

export function collectComplaints(page, complaints) {
  page.on("pageerror", (error) => complaints.push(error.stack));
  page.on("console", (message) => {
    const isComplaint = ["error", "warning"].includes(message.type());
    if (isComplaint && !FAILED_REQUEST.test(message.text()))
      complaints.push(message.text());
  });
}

/** Each test has a real server of its own, and fails if the browser's console is not clean. */
export const test = base.extend({
  serverSettings: [{}, { option: true }],
  serverStandIns: [{}, { option: true }],

  async server({ serverSettings, serverStandIns }, use) {
    const server = await startTestServer(
      { WEB_DIR: process.env.WEB_DIR, ...serverSettings },
      serverStandIns,
    );
    await use(server);
    await server.close();
  },

  baseURL: ({ server }, use) => use(server.url),

  async page({ page, locale }, use) {
    i18n.activate(spokenLanguage(locale.split("-")));
    const complaints = [];
    collectComplaints(page, complaints);
    await use(page);
    expect(complaints).toEqual([]);
  },

  /** A page in another browser profile, with nothing stored. */
  async secondDevice({ browser, server, locale }, use) {
    const context = await browser.newContext({
      ...PHONE,
      locale,
      baseURL: server.url,
    });
    await use(await context.newPage());
    await context.close();
  },
});

export { expect };
