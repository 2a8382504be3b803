// What a person does in a viewing, by the names that they see.
import { act, screen } from "@testing-library/react-native";
import { newProperty } from "../../../test/support/edits";
import { navigation, openTab, press, pressOn, seed } from "./app";
import { audio } from "./phone/audio";

/** From the Board to the Viewings tab of a new property, whose id it gives. */
export async function openViewings(fields) {
  const property = newProperty(fields);
  await seed(property);
  await act(async () =>
    navigation.navigate("Property", { propertyId: property.id }),
  );
  await openTab("Viewings");
  return property.id;
}

export async function startViewing() {
  await press("Start viewing");
  await screen.findByText("Step 1 of 8");
}

/** From the Board, as after a restart. */
export async function resumeViewing() {
  await press(/^Lindenstraße 12/);
  await openTab("Viewings");
  await press(/Resume viewing/);
}

export const goToStep = (question) => press(new RegExp(`^${question}`), "tab");

export const rate = (rating) => press(new RegExp(`^${rating} of 5`), "radio");

export const shutter = () =>
  screen.findByRole("button", { name: "Capture", disabled: false });

/** Opens the camera, takes the photos, waits until they are stored, and returns to the step. */
export async function takePhotos(count) {
  await press("Take photo");
  const capture = await shutter();
  const before = parseInt(screen.getByText(/^\d+ photos?$/).props.children);
  for (let shot = 0; shot < count; shot += 1) await pressOn(capture);
  await screen.findByText(new RegExp(`^${before + count} photos?$`));
  await press("Done");
}

/** Starts a recording and lets it run for that long. */
export async function recordFor(ms) {
  await press("Record");
  await screen.findByRole("button", { name: "Stop" });
  await act(async () => audio.recording.reach(ms));
}

export async function recordNote(ms) {
  await recordFor(ms);
  await press("Stop");
  await screen.findByRole("button", { name: "Record" });
}

/** Gives `{ promise, resolve }`, for an answer of the phone that comes when the test says so. */
export function later() {
  let resolve;
  const promise = new Promise((settle) => (resolve = settle));
  return { promise, resolve: (value) => act(async () => resolve(value)) };
}
