import { LIMITS, newId } from "@acquisition-crm/core";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import {
  agree,
  fillIn,
  goBack,
  launchDemo,
  launchSignedIn,
  press,
  relaunch,
  seed,
  stored,
} from "./support/app";
import { somePhoto } from "./support/phone/camera";
import { gps } from "./support/phone/location";
import { picker } from "./support/phone/picker";
import { databaseFiles } from "./support/phone/sqlite";
import {
  goToStep,
  later,
  openViewings,
  rate,
  resumeViewing,
  startViewing,
  takePhotos,
} from "./support/viewingSteps";

async function doubleTap(name) {
  const button = await screen.findByRole("button", { name });
  await act(async () => {
    fireEvent.press(button);
    fireEvent.press(button);
  });
  return button;
}

test("eight steps lead to a summary, and Finish moves a planned card to Viewed", async () => {
  await launchSignedIn();
  await openViewings({ stage: "viewingPlanned" });
  await startViewing();
  await rate(4);
  await fillIn({ Comment: "New tiles" });
  await press("Next");
  await rate(1);
  for (let step = 2; step <= 8; step += 1) {
    expect(screen.getByText(`Step ${step} of 8`)).toBeOnTheScreen();
    await press("Next");
  }
  expect(screen.getByText("New tiles")).toBeOnTheScreen();
  await doubleTap("Finish");

  await screen.findByText("Finished viewing");
  expect(await stored("Viewing")).toMatchObject([
    { status: "done", finishedAt: expect.any(String) },
  ]);
  expect(await stored("Property")).toMatchObject([{ stage: "viewed" }]);
  expect((await stored("Activity")).map(({ text }) => text).sort()).toEqual([
    "Moved from Viewing planned to Viewed",
    "Viewing finished: 2 of 8 rated, average 2.5 of 5",
  ]);
});

test("Finish leaves a card in another stage alone, and the viewing still takes photos", async () => {
  await launchDemo();
  await openViewings({ stage: "offer" });
  await startViewing();
  await press("Summary");
  await press("Finish");
  await press(/Finished viewing/);
  await screen.findByRole("heading", { name: "Viewing report" });
  await press(/^Notes/);
  await takePhotos(1);

  expect(await stored("Property")).toMatchObject([{ stage: "offer" }]);
  expect(await stored("Media")).toMatchObject([{ questionKey: "notes" }]);
  expect(screen.queryByRole("button", { name: "Finish" })).toBeNull();
});

test("a finished viewing reads as a report, which names the poor ratings first", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  for (const [question, rating] of [
    ["Roof", 2],
    ["Facade", 3],
    ["Cellar", 1],
  ]) {
    await goToStep(question);
    await rate(rating);
  }
  await press("Summary");
  await press("Finish");
  await press(/Finished viewing/);

  await screen.findByText("Rated poor");
  expect(screen.getByText("Cellar, Roof")).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Take photo" })).toBeNull();
});

test("a Finish that cannot be saved says so and can be repeated", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  await press("Summary");
  jest
    .spyOn(databaseFiles.get("demo.db"), "runAsync")
    .mockRejectedValueOnce(new Error("The disk is full."));
  await press("Finish");
  await screen.findByText(/^Not saved. This device is full/);

  await press("Finish");
  expect(await stored("Viewing")).toMatchObject([{ status: "done" }]);
});

test("“Start viewing” tapped twice makes one viewing", async () => {
  await launchDemo();
  await openViewings();
  const start = await doubleTap("Start viewing");
  await screen.findByText("Step 1 of 8");
  // A slower second tap lands while the viewing slides in.
  await act(async () => fireEvent.press(start));

  expect(await stored("Viewing")).toHaveLength(1);
});

test("killed at step 4 with the picker open, it resumes with everything and asks for no position", async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await rate(2);
  await takePhotos(1);
  await goToStep("Heating");
  await rate(5);
  await fillIn({ Comment: "Gas, from 2019" });
  picker.pick = () => later().promise;
  await press("Gallery");

  gps.calls = [];
  picker.pending = [await somePhoto(1), await somePhoto(2)];
  await relaunch();
  await screen.findByText("2 photos added to Heating");
  await resumeViewing();

  await screen.findByText("Step 4 of 8");
  expect(screen.getByDisplayValue("Gas, from 2019")).toBeOnTheScreen();
  expect(screen.getByRole("radio", { name: /^5 of 5/ })).toBeChecked();
  expect(screen.getByRole("tab", { name: "Roof, rated 2" })).toBeOnTheScreen();
  const [{ id }, ...others] = await stored("Viewing");
  const media = await stored("Media", { viewingId: id });
  expect(media.map(({ questionKey }) => questionKey).sort()).toEqual([
    "heating",
    "heating",
    "roof",
  ]);
  expect(others).toEqual([]);
  expect(gps.calls).toEqual([]);
});

test("tapping the chosen rating again leaves the step unrated and keeps its comment", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  await fillIn({ Comment: "Not seen" });
  await rate(3);
  await rate(3);

  const [answer] = await stored("Answer");
  expect([answer.rating ?? null, answer.comment]).toEqual([null, "Not seen"]);
});

test("a comment past the limit stays in view, with the reason", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  const pasted = "a".repeat(LIMITS.longText + 5);
  await fillIn({ Comment: pasted });

  expect(screen.getByText(/^Too long/)).toBeOnTheScreen();
  expect(screen.getByLabelText("Comment").props.value).toBe(pasted);
  expect((await stored("Answer"))[0].comment).toHaveLength(LIMITS.longText);
});

test("deleting a viewing asks first, and takes its answers and photos along", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  await rate(3);
  await takePhotos(1);
  await press("Summary");
  await press("Delete viewing");
  await agree("Delete");

  await screen.findByText("No viewings yet");
  expect([await stored("Answer"), await stored("Media")]).toEqual([[], []]);
});

test("of 300 photos, only those near the screen are mounted", async () => {
  await launchDemo();
  await openViewings();
  await startViewing();
  await goBack();
  const [{ id: viewingId }] = await stored("Viewing");
  const fields = { viewingId, kind: "photo", questionKey: "roof" };
  await seed(
    ...Array.from({ length: 300 }, () => ({
      entity: "Media",
      id: newId(),
      fields,
    })),
  );
  await press(/Resume viewing/);

  await waitFor(() => screen.getByText("300 photos"));
  expect(screen.getAllByLabelText(/^Roof photo/).length).toBeLessThan(30);
});
