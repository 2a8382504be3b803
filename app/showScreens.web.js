// The database's worker needs this thread now and then while it starts, so the app's code runs in
// short steps. Each only loads early what the last one would load anyway.
const STEPS = [
  () => require("./platformSetup"),
  () => require("@react-navigation/native"),
  () => require("@react-navigation/bottom-tabs"),
  () => require("./index.js"),
];

export async function showScreens() {
  for (const step of STEPS) {
    step();
    await new Promise((resolve) => setTimeout(resolve));
  }
}
