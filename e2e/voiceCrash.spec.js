import { SAMPLE_RATE } from "../server/speech/audio.js";
import { deviceWith, signIn } from "../server/test/support/api.js";
import { create, fixture } from "../server/test/support/samples.js";
import { readAudio, saveScratch } from "../server/test/support/speech.js";
import { storedIn } from "./support/browserStores.js";
import { addProperty, press, register, shown } from "./support/steps.js";
import { expect, test } from "./support/test.js";
import {
  WITH_CAMERA_AND_MICROPHONE,
  goToStep,
  recordNote,
  startViewing,
} from "./support/viewingSteps.js";

test.use(WITH_CAMERA_AND_MICROPHONE);

const slicesIn = (page) => storedIn(page, "recordings", "slices");

async function crash(page) {
  const session = await page.context().newCDPSession(page);
  session.send("Page.crash").catch(() => {});
  await page.waitForEvent("crash");
}

for (const [how, end] of [
  ["crashes", crash],
  ["is closed", (page) => page.close()],
])
  test(`a tab that ${how} while recording loses less than a second`, async ({
    page,
    context,
    server,
  }) => {
    const login = await register(page);
    await addProperty(page);
    await startViewing(page);
    await goToStep(page, "Cellar");
    const url = page.url();
    await press(page, "Record");
    await expect(page.getByRole("timer")).toContainText("0:04");
    await end(page);

    const next = await context.newPage();
    const uploaded = next.waitForResponse("**/media");
    await next.goto(url);
    await expect(shown(next, /cut short.*saved under Cellar/)).toBeVisible();
    const { id } = await (await uploaded).json();
    const device = deviceWith(
      server,
      (await signIn(server, login.email, login.password)).body,
    );
    const samples = await readAudio(
      await saveScratch((await device.download(id)).body),
    );
    expect(samples.length / SAMPLE_RATE).toBeGreaterThan(3);

    await next.reload();
    await press(next, "Play voice note 1");
    await expect(shown(next, /^0:0[1-9] \/ 0:0[3-9]$/)).toBeVisible();
    await expect(shown(next, /^0:0[3-9]$/)).toBeVisible();
    await expect(shown(next, /^Voice note \d/)).toHaveCount(1);
    expect(await slicesIn(next)).toBe(0);
  });

test("a note that ends well leaves no slices behind", async ({ page }) => {
  await register(page);
  await addProperty(page);
  await startViewing(page);
  await recordNote(page, 2);
  await expect.poll(() => slicesIn(page)).toBe(0);
});

test("a phone's AAC that breaks off plays in the browser", async ({
  page,
  server,
}) => {
  const login = await register(page);
  await addProperty(page);
  await startViewing(page);
  const device = deviceWith(
    server,
    (await signIn(server, login.email, login.password)).body,
  );
  const viewingId = new URL(page.url()).pathname.split("/").at(-1);
  const { body } = await device.upload(
    fixture("speech-de.aac").subarray(0, 20_000),
    { kind: "voice", viewingId },
  );
  await device.save(
    create("Media", {
      id: body.id,
      viewingId,
      kind: "voice",
      questionKey: "roof",
      durationMs: 3000,
    }),
  );

  await page.reload();
  await press(page, "Play voice note 1");
  await expect(shown(page, /^0:0[1-9] \/ 0:03$/)).toBeVisible();
  await expect(shown(page, "0:03")).toBeVisible();
  await expect(shown(page, /cannot be played/)).toHaveCount(0);
});
