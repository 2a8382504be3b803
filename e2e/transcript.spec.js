import { fileURLToPath } from "node:url";
import { launchOptions } from "./support/chromium.js";
import {
  addProperty,
  fillIn,
  press,
  register,
  shown,
  signIn,
  tryDemo,
} from "./support/steps.js";
import { expect, test } from "./support/test.js";
import { recordNote, startViewing } from "./support/viewingSteps.js";

const SPEECH = fileURLToPath(
  new URL("../server/test/fixtures/speech-en.wav", import.meta.url),
);

test.use({
  permissions: ["microphone"],
  launchOptions: launchOptions(`--use-file-for-fake-audio-capture=${SPEECH}`),
});

async function recordInNewViewing(page, seconds) {
  await addProperty(page);
  await startViewing(page);
  await recordNote(page, seconds);
}

test.describe("with the real model", () => {
  test.use({ serverSettings: { SPEECH_MODEL: "" } });

  test("check 9: a 10-second note gets its transcript, and its state becomes done", async ({
    page,
  }) => {
    test.slow();
    await register(page);
    const pulledAsDone = page.waitForResponse(
      async (reply) =>
        reply.url().includes("/sync/pull") &&
        (await reply.text()).includes('"transcriptState":"done"'),
      { timeout: 240_000 },
    );
    await recordInNewViewing(page, 10);
    await expect(shown(page, "Transcribing…")).toBeVisible();
    await pulledAsDone;

    const transcript = shown(page, /roof was replaced.*cellar.*walls are damp/);
    await expect(transcript).toBeVisible();
    await page.reload();
    await expect(transcript).toBeVisible();
  });

  test("a note on a defect, recorded offline, plays with its transcript on a second device", async ({
    page,
    context,
    secondDevice,
  }) => {
    test.slow();
    const login = await register(page);
    await addProperty(page);
    await startViewing(page);
    await context.setOffline(true);
    await press(page, "Add defect");
    await recordNote(page, 5);
    await fillIn(page, { "What is wrong": "Old tiles" });
    await expect(shown(page, "Transcribed after the upload")).toBeVisible();
    await context.setOffline(false);
    const said = /roof was replaced/;
    await expect(shown(page, said)).toBeVisible({ timeout: 240_000 });

    await signIn(secondDevice, login);
    await press(secondDevice, /^Lindenstraße 12/);
    await press(secondDevice, /^Old tiles/);
    await expect(shown(secondDevice, said)).toBeVisible();
    await press(secondDevice, "Play voice note 1");
    await expect(shown(secondDevice, /^0:0[1-9] \/ 0:\d\d$/)).toBeVisible();
  });
});

test("a server without speech gives “Transcript unavailable”, and Retry asks again", async ({
  page,
}) => {
  await register(page);
  await recordInNewViewing(page, 1);
  await expect(shown(page, "Transcript unavailable")).toBeVisible();

  const asked = page.waitForResponse("**/transcribe");
  await press(page, "Retry");
  expect((await asked).status()).toBe(202);
  await expect(shown(page, "Transcript unavailable")).toBeVisible();
});

test("a note in the demo plays after a reload, and is not transcribed", async ({
  page,
}) => {
  const mediaCalls = [];
  page.on("request", (request) => {
    if (request.url().includes("/media")) mediaCalls.push(request.url());
  });
  await tryDemo(page);
  await recordInNewViewing(page, 2);
  await page.reload();
  await expect(shown(page, "Sign in to transcribe")).toBeVisible();

  await press(page, "Play voice note 1");
  await expect(shown(page, /^0:0[1-9] \/ 0:0[2-9]$/)).toBeVisible();
  await expect(shown(page, /^0:0[2-9]$/)).toBeVisible();
  expect(mediaCalls).toEqual([]);
});
